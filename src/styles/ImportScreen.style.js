import { StyleSheet } from 'react-native';

import { colors } from './colors.js';

export const styles = StyleSheet.create({
  samples: { flexGrow: 1, flexShrink: 1, flexBasis: 150, minWidth: 0 },
  cell: { color: colors.text },
  role: { flexGrow: 1, flexBasis: 150, maxWidth: '100%' },
  group: { paddingVertical: 2, borderTopWidth: 1, borderTopColor: colors.line },
  change: { paddingBottom: 10 },
});
