import Feather from '@expo/vector-icons/Feather';
import { StyleSheet, Text } from 'react-native';

import { colors } from '../styles/colors.js';

/**
 * Decoration only: the text or label beside an icon says what it means. It is plain text, since
 * App.js loads the font and the package's own component would check that for every icon.
 */
export function Icon({ name, size = 20, color = colors.primary }) {
  return (
    <Text aria-hidden allowFontScaling={false} style={[styles.icon, { fontSize: size, color }]}>
      {String.fromCodePoint(Feather.glyphMap[name])}
    </Text>
  );
}

const styles = StyleSheet.create({
  icon: { fontFamily: Feather.getFontFamily(), userSelect: 'none' },
});
