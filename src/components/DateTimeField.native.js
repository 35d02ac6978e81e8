import DateTimePicker, { DateTimePickerAndroid } from '@react-native-community/datetimepicker';
import { format } from 'date-fns/format';
import { parseISO } from 'date-fns/parseISO';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { Platform, View } from 'react-native';

import { formatDay } from '../i18n/dates.js';
import { useActions } from '../state/hooks.js';
import { shared } from '../styles/shared.js';
import { AppText } from './AppText.js';
import { Button } from './Button.js';

const MODES = {
  date: {
    icon: 'calendar',
    pattern: 'yyyy-MM-dd',
    toDate: parseISO,
    show: (day) => formatDay(parseISO(day)),
  },
  time: {
    icon: 'clock',
    pattern: 'HH:mm',
    toDate: (time) => parseISO(`2000-01-01T${time}`),
    show: String,
  },
};

/** The system's picker: a dialog on Android, wheels below the button on iOS. */
export function DateTimeField({ mode, label, value, onChange }) {
  const { t } = useTranslation();
  const { readClock } = useActions();
  const [showsWheels, setShowsWheels] = useState(false);
  const { icon, pattern, toDate, show } = MODES[mode];
  const title = value ? show(value) : t('common.choose');
  const choose = (_, date) => onChange(format(date, pattern));

  function open() {
    const start = value ? toDate(value) : new Date(readClock());
    if (Platform.OS === 'android') {
      // As a component, the dialog would go back to its start on each redraw.
      DateTimePickerAndroid.open({ mode, value: start, onValueChange: choose });
      return;
    }
    // The wheels report a date only when they are turned.
    if (!value) choose(null, start);
    setShowsWheels(!value || !showsWheels);
  }

  return (
    <View style={shared.tight}>
      <AppText variant="label">{label}</AppText>
      <Button
        variant="outlined"
        icon={icon}
        title={title}
        aria-label={`${label}: ${title}`}
        onPress={open}
      />
      {showsWheels && value && (
        <DateTimePicker
          mode={mode}
          value={toDate(value)}
          display="spinner"
          onValueChange={choose}
        />
      )}
    </View>
  );
}
