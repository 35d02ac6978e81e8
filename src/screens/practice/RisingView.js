import { useLayoutEffect, useState } from 'react';
import { Animated, Platform } from 'react-native';

const RISE = { toValue: 0, duration: 160, useNativeDriver: true };
const DISTANCE = 40;

/** Slides up each time it is shown. In a browser, which lacks the native driver, it simply appears. */
export function RisingView({ still, style, ...props }) {
  const [translateY] = useState(() => new Animated.Value(0));
  useLayoutEffect(() => {
    if (still || Platform.OS === 'web') return;
    translateY.setValue(DISTANCE);
    Animated.timing(translateY, RISE).start();
  }, [still, translateY]);
  return <Animated.View style={[style, { transform: [{ translateY }] }]} {...props} />;
}
