import { StyleSheet } from 'react-native';

import { GUTTER } from './shared.js';

export const styles = StyleSheet.create({
  mark: { width: 72, height: 72, marginVertical: -10 },
  row: { flexDirection: 'row', alignItems: 'center', padding: 0, gap: 0 },
  choice: { flex: 1, padding: GUTTER, paddingVertical: 14 },
});
