import { StyleSheet, View } from 'react-native';

/** Slides up as it appears. A CSS animation costs the browser no script on each frame. */
export function RisingView({ still, style, ...props }) {
  return <View style={[style, !still && styles.rising]} {...props} />;
}

const styles = StyleSheet.create({
  rising: {
    animationDuration: '160ms',
    animationKeyframes: { from: { transform: 'translateY(40px)' } },
  },
});
