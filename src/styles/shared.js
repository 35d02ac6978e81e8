import { StyleSheet } from 'react-native';

import { colors } from './colors.js';
import { fonts } from './fonts.js';

export const GUTTER = 16;
export const MIN_TARGET = 44;
export const HEADER_HEIGHT = 60;
export const COLUMN_WIDTH = 480;
/** The room that a tab's content leaves for the floating bar. */
export const TAB_BAR_CLEARANCE = 100;
export const RADIUS = { button: 8, option: 12, card: 20 };

export const typography = StyleSheet.create({
  display: { fontFamily: fonts.heading, fontSize: 28, lineHeight: 36, color: colors.heading },
  title: { fontFamily: fonts.heading, fontSize: 18, lineHeight: 26, color: colors.heading },
  heading: { fontFamily: fonts.heading, fontSize: 14, lineHeight: 21, color: colors.heading },
  question: { fontFamily: fonts.bold, fontSize: 18, lineHeight: 26, color: colors.heading },
  body: { fontFamily: fonts.regular, fontSize: 16, lineHeight: 23, color: colors.text },
  strong: { fontFamily: fonts.bold, fontSize: 16, lineHeight: 23, color: colors.text },
  small: { fontFamily: fonts.regular, fontSize: 14, lineHeight: 20, color: colors.muted },
  label: { fontFamily: fonts.bold, fontSize: 13, lineHeight: 18, color: colors.muted },
});

export const shared = StyleSheet.create({
  fill: { flex: 1, minWidth: 0 },
  shrink: { flexShrink: 1, minWidth: 0 },
  row: { flexDirection: 'row', alignItems: 'center', gap: 10 },
  wrap: { flexDirection: 'row', flexWrap: 'wrap', alignItems: 'center', gap: 10 },
  spread: { justifyContent: 'space-between' },
  stack: { gap: 10 },
  tight: { gap: 4 },
  closeRows: { rowGap: 0 },
  headerBar: { paddingHorizontal: GUTTER, paddingBottom: 8 },
  centredText: { textAlign: 'center' },
  card: {
    padding: GUTTER,
    gap: 10,
    borderRadius: RADIUS.card,
    backgroundColor: colors.surface,
    boxShadow: '0 2px 10px rgba(74, 12, 99, 0.12)',
  },
  input: {
    minHeight: 48,
    paddingHorizontal: 12,
    borderWidth: 1.5,
    borderColor: colors.outline,
    borderRadius: RADIUS.button,
    backgroundColor: colors.surface,
    fontFamily: fonts.regular,
    fontSize: 16,
    color: colors.text,
  },
});
