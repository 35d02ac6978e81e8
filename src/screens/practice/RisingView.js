import { useEffect, useState } from 'react';
import { Animated, Platform } from 'react-native';

const RISE = { toValue: 0, duration: 160, useNativeDriver: true };
const HAS_NATIVE_DRIVER = Platform.OS !== 'web';

/** Slides up as it appears. In a browser, which lacks the native driver, it simply appears. */
export function RisingView({ still, style, ...props }) {
  const [translateY] = useState(() => new Animated.Value(HAS_NATIVE_DRIVER && !still ? 40 : 0));
  useEffect(() => {
    if (HAS_NATIVE_DRIVER) Animated.timing(translateY, RISE).start();
  }, [translateY]);
  return <Animated.View style={[style, { transform: [{ translateY }] }]} {...props} />;
}
