import { useEffect } from 'react';
import Animated, {
  Easing,
  useAnimatedStyle,
  useSharedValue,
  withTiming,
} from 'react-native-reanimated';

import { useTheme } from '../../theme';
import { useIsLeaving } from '../Presence';

/** Comes to its place from the opacity and offset in `from`, and fades as it goes back. */
export default function Sliding({ from, style, children }) {
  const isLeaving = useIsLeaving();
  const { x = 0, y = 0 } = from;
  const opacity = isLeaving ? 0 : (from.opacity ?? 1);
  const { motion } = useTheme();

  const away = useSharedValue(1);
  useEffect(() => {
    away.value = withTiming(Number(isLeaving), {
      duration: motion.brief,
      easing: Easing.out(Easing.cubic),
    });
  }, [away, isLeaving, motion]);
  const travel = useAnimatedStyle(() => ({
    opacity: 1 - away.value * (1 - opacity),
    transform: [{ translateX: away.value * x }, { translateY: away.value * y }],
  }));

  return <Animated.View style={[style, travel]}>{children}</Animated.View>;
}
