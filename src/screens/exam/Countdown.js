import { useLayoutEffect, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { formatDuration } from '../../i18n/dates.js';
import { useActions } from '../../state/hooks.js';
import { colors } from '../../styles/colors.js';
import { shared } from '../../styles/shared.js';
import { AppText } from '../../components/AppText.js';
import { Icon } from '../../components/Icon.js';

const URGENT_MS = 5 * 60_000;

/** Holds the ticking time itself, so that nothing else redraws each second. */
export function Countdown({ exam }) {
  const { t } = useTranslation();
  const { readExamClock } = useActions();
  const [left, setLeft] = useState(exam.timeLeft);

  useLayoutEffect(() => {
    const read = () => setLeft(readExamClock());
    const timer = setInterval(read, 1000);
    read();
    return () => clearInterval(timer);
  }, [readExamClock]);

  const color = left <= URGENT_MS ? colors.red : colors.primary;
  const time = formatDuration(left);
  return (
    <View
      accessible
      role="timer"
      aria-label={t('exam.timeLeft', { time })}
      style={[shared.row, styles.timer]}
    >
      <Icon name="clock" size={18} color={color} />
      <AppText variant="strong" color={color} style={styles.digits}>
        {time}
      </AppText>
    </View>
  );
}

const styles = StyleSheet.create({
  timer: { gap: 6, paddingHorizontal: 8 },
  digits: { fontVariant: ['tabular-nums'] },
});
