import { StyleSheet } from 'react-native';

export const styles = StyleSheet.create({
  // Side by side where both fit, and stacked under large text.
  halfButton: { flexGrow: 1, flexBasis: 130, minWidth: 130 },
  // The buttons' tall targets would otherwise widen the card's spacing.
  planHead: { marginVertical: -8, marginRight: -10 },
  setDate: { marginVertical: -6 },
});
