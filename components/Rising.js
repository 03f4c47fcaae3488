// Rises and fades in when it appears, unless the system asks for less motion.
import { useEffect } from 'react';
import Animated, { useAnimatedStyle, useSharedValue, withTiming } from 'react-native-reanimated';

import { ENTRANCE } from '../constants/durations';

export function Rising({ style, ...props }) {
  const progress = useSharedValue(0);
  // withTiming follows the system's reduced-motion setting by default.
  useEffect(() => progress.set(withTiming(1, { duration: ENTRANCE })), [progress]);
  const entrance = useAnimatedStyle(() => ({
    opacity: progress.get(),
    transform: [{ translateY: (1 - progress.get()) * 20 }],
  }));
  return <Animated.View style={[style, entrance]} {...props} />;
}
