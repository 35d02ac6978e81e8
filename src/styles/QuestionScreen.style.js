import { StyleSheet } from 'react-native';

export const styles = StyleSheet.create({
  position: { paddingHorizontal: 8 },
});
