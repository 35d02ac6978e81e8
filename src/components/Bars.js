import { useDeferredValue } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import Bar from 'react-native-progress/Bar';

import { colors, statusLooks } from '../styles/colors.js';
import { shared } from '../styles/shared.js';
import { AppText } from './AppText.js';
import { Icon } from './Icon.js';

function Fill({ value, total, height, ...props }) {
  return (
    <Bar
      progress={total === 0 ? 0 : value / total}
      width={null}
      height={height}
      borderWidth={0}
      borderRadius={height / 2}
      animated={false}
      {...props}
    />
  );
}

export function ProgressBar({ value, total, label, trackColor = colors.line }) {
  // The library draws twice for each change, which should not hold up the tap that caused it.
  const drawn = useDeferredValue(value);
  return (
    <View
      accessible
      role="progressbar"
      aria-label={label}
      aria-valuemin={0}
      aria-valuemax={total}
      aria-valuenow={value}
    >
      <Fill
        value={drawn}
        total={total}
        height={14}
        color={colors.yellow}
        unfilledColor={trackColor}
      />
    </View>
  );
}

/** The three-part bar of a `tally`, with its figures spelt out below. */
export function StatusBars({ counts }) {
  const { t } = useTranslation();
  const { total, answered, correct } = counts;
  return (
    <View style={styles.statusBars}>
      <View aria-hidden>
        <Fill
          value={answered}
          total={total}
          height={12}
          color={colors.red}
          unfilledColor={colors.line}
        />
        <Fill
          value={correct}
          total={total}
          height={12}
          color={colors.green}
          style={styles.overlay}
        />
      </View>
      <View style={[shared.wrap, shared.closeRows]}>
        {Object.entries(statusLooks).map(([status, { color, icon }]) => (
          <View key={status} style={[shared.row, shared.tight]}>
            <Icon name={icon} size={14} color={color} />
            <AppText variant="small">{t(`count.${status}`, { amount: counts[status] })}</AppText>
          </View>
        ))}
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  statusBars: { gap: 6 },
  overlay: { position: 'absolute', left: 0, right: 0 },
});
