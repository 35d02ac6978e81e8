import { StyleSheet } from 'react-native';

import { colors } from '../styles/colors.js';
import { RADIUS, shared } from '../styles/shared.js';
import { AppText } from './AppText.js';
import { Icon } from './Icon.js';
import { Tappable } from './Tappable.js';

const look = (backgroundColor, borderColor, ink) => ({
  ...StyleSheet.create({ box: { backgroundColor, borderColor } }),
  ink,
});

const LOOKS = {
  filled: look(colors.primary, colors.primary, colors.onPrimary),
  outlined: look('transparent', colors.primary, colors.primary),
  plain: look('transparent', 'transparent', colors.primary),
  onPrimary: look('transparent', 'transparent', colors.onPrimary),
  bright: look(colors.yellow, colors.yellow, colors.heading),
  danger: look(colors.red, colors.red, colors.onPrimary),
  caution: look('transparent', 'transparent', colors.red),
  disabled: look(colors.line, colors.line, colors.muted),
};

export function Button({ title, icon, variant = 'filled', style, ...props }) {
  const { box, ink } = LOOKS[props.disabled ? 'disabled' : variant];
  return (
    <Tappable aria-label={title} style={[styles.button, box, style]} {...props}>
      {icon && <Icon name={icon} size={18} color={ink} />}
      <AppText variant="strong" color={ink} style={[shared.shrink, shared.centredText]}>
        {title}
      </AppText>
    </Tappable>
  );
}

export function IconButton({ icon, label, color, ...props }) {
  return (
    <Tappable aria-label={label} style={styles.iconButton} {...props}>
      <Icon name={icon} size={22} color={props.disabled ? colors.outline : color} />
    </Tappable>
  );
}

const styles = StyleSheet.create({
  button: {
    minHeight: 48,
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'center',
    gap: 8,
    paddingVertical: 8,
    paddingHorizontal: 12,
    borderWidth: 2,
    borderRadius: RADIUS.button,
  },
  iconButton: { alignItems: 'center', justifyContent: 'center' },
});
