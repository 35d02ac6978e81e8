import { useEffect } from 'react';
import { Animated, useAnimatedValue } from 'react-native';

/** Slides up as it appears. */
export function RisingView({ still, style, ...props }) {
  const translateY = useAnimatedValue(still ? 0 : 40);
  useEffect(() => {
    Animated.timing(translateY, { toValue: 0, duration: 160, useNativeDriver: true }).start();
  }, [translateY]);
  return <Animated.View style={[style, { transform: [{ translateY }] }]} {...props} />;
}
