import { StyleSheet } from 'react-native';

export const CHART_HEIGHT = 180;

export const styles = StyleSheet.create({
  header: { gap: 14 },
  subjects: { gap: 16 },
  chart: { height: CHART_HEIGHT },
});
