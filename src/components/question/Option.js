import { memo } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { colors, statusLooks } from '../../styles/colors.js';
import { RADIUS, shared } from '../../styles/shared.js';
import { AppText } from '../AppText.js';
import { Icon } from '../Icon.js';
import { Tappable } from '../Tappable.js';

const lookOf = (border, ground, marker) =>
  StyleSheet.create({ box: { borderColor: border, backgroundColor: ground }, marker });
const revealedLook = ({ color, tint }) =>
  lookOf(color, tint, { borderColor: color, backgroundColor: color });

const LOOKS = {
  unselected: lookOf(colors.line, colors.surface, { borderColor: colors.outline }),
  selected: lookOf(colors.primary, colors.primaryTint, { borderColor: colors.primary }),
  correct: revealedLook(statusLooks.correct),
  wrong: revealedLook(statusLooks.wrong),
};

/** `status` is "correct" or "wrong" once the answer is revealed. Without `onSelect` it only shows. */
export const Option = memo(function Option({ index, text, selected, status, onSelect, ref }) {
  const { t } = useTranslation();
  const { color, icon } = statusLooks[status] ?? {};
  const look = LOOKS[status ?? (selected ? 'selected' : 'unselected')];
  const note = status && t(selected ? `option.picked_${status}` : 'option.rightAnswer');
  return (
    <Tappable
      ref={ref}
      role="radio"
      aria-checked={selected}
      aria-label={note ? `${text}. ${note}` : text}
      accessibilityLanguage="de"
      disabled={!onSelect}
      onPress={() => onSelect(index)}
      style={[styles.option, look.box]}
    >
      <View style={[styles.marker, look.marker]}>
        {status && <Icon name={icon} size={16} color={colors.onPrimary} />}
        {!status && selected && <View style={styles.dot} />}
      </View>
      <View style={shared.fill}>
        <AppText german>{text}</AppText>
        {note && (
          <AppText variant="label" color={color}>
            {note}
          </AppText>
        )}
      </View>
    </Tappable>
  );
});

const styles = StyleSheet.create({
  option: {
    minHeight: 56,
    flexDirection: 'row',
    alignItems: 'center',
    gap: 12,
    paddingVertical: 8,
    paddingHorizontal: 12,
    borderWidth: 2,
    borderRadius: RADIUS.option,
  },
  marker: {
    width: 24,
    height: 24,
    alignItems: 'center',
    justifyContent: 'center',
    borderWidth: 2,
    borderRadius: 12,
  },
  dot: { width: 12, height: 12, borderRadius: 6, backgroundColor: colors.primary },
});
