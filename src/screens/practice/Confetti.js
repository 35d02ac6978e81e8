import { StyleSheet, useWindowDimensions, View } from 'react-native';
import ConfettiCannon from 'react-native-confetti-cannon';

import { colors } from '../../styles/colors.js';
import { COLUMN_WIDTH } from '../../styles/shared.js';
import { useReducedMotion } from './useReducedMotion.js';

const CONFETTI_COLORS = [colors.primary, colors.primaryLight, colors.yellow, colors.green];

export function Confetti() {
  const { width } = useWindowDimensions();
  if (useReducedMotion()) return null;
  return (
    <View aria-hidden testID="confetti" style={[StyleSheet.absoluteFill, styles.layer]}>
      <ConfettiCannon
        count={40}
        colors={CONFETTI_COLORS}
        origin={{ x: Math.min(width, COLUMN_WIDTH) / 2, y: -20 }}
        fadeOut
      />
    </View>
  );
}

const styles = StyleSheet.create({ layer: { overflow: 'hidden', pointerEvents: 'none' } });
