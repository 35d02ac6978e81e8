import { useEffect, useState } from 'react';
import { Animated, Platform } from 'react-native';

const RISE = { toValue: 0, duration: 160, useNativeDriver: Platform.OS !== 'web' };

/** Slides up as it appears. */
export function RisingView({ still, style, ...props }) {
  const [translateY] = useState(() => new Animated.Value(still ? 0 : 40));
  useEffect(() => Animated.timing(translateY, RISE).start(), [translateY]);
  return <Animated.View style={[style, { transform: [{ translateY }] }]} {...props} />;
}
