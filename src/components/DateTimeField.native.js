import DateTimePicker from '@react-native-community/datetimepicker';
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
  // The picker's starting point; holding it in state keeps Android from reopening its dialog.
  const [picking, setPicking] = useState(null);
  const { icon, pattern, toDate, show } = MODES[mode];
  const title = value ? show(value) : t('common.choose');

  const toggle = () => setPicking(picking ? null : value ? toDate(value) : new Date(readClock()));
  const choose = (_, date) => {
    setPicking(Platform.OS === 'ios' ? date : null);
    onChange(format(date, pattern));
  };

  return (
    <View style={shared.tight}>
      <AppText variant="label">{label}</AppText>
      <Button
        variant="outlined"
        icon={icon}
        title={title}
        aria-label={`${label}: ${title}`}
        onPress={toggle}
      />
      {picking && (
        <DateTimePicker
          mode={mode}
          value={picking}
          display={Platform.OS === 'ios' ? 'spinner' : 'default'}
          onValueChange={choose}
          onDismiss={() => setPicking(null)}
        />
      )}
    </View>
  );
}
