import { StyleSheet } from 'react-native';

export const styles = StyleSheet.create({
  next: { flexGrow: 1 },
});
