import { useEffect } from 'react';
import { View } from 'react-native';
import Animated, {
  Easing,
  interpolate,
  useAnimatedStyle,
  useSharedValue,
  withSpring,
  withTiming,
} from 'react-native-reanimated';

import AppText from '../../../components/AppText';
import Glyph from '../../../components/Glyph';
import { useTheme } from '../../../theme';
import useAnnouncement from '../../../utils/useAnnouncement';

import useStyles from './styles';

const RAYS = Array.from({ length: 12 }, (_, index) => index * 30);

/**
 * The brief celebration. It floats over the screen and lets every touch through. With reduced
 * motion Reanimated goes straight to the last frame.
 */
export default function Cheer({ title, caption, duration }) {
  const styles = useStyles();
  const { motion } = useTheme();
  const arrived = useSharedValue(0);
  const risen = useSharedValue(0);
  const opacity = useSharedValue(1);

  useEffect(() => {
    arrived.value = withSpring(1, { damping: 14, stiffness: 220, mass: 0.8 });
    risen.value = withTiming(1, {
      duration: motion.gentle,
      easing: Easing.out(Easing.cubic),
    });
    const leaving = setTimeout(() => {
      opacity.value = withTiming(0, { duration: motion.brief });
    }, duration - motion.brief);
    return () => clearTimeout(leaving);
  }, [arrived, risen, opacity, motion, duration]);

  useAnnouncement(`${title} ${caption}`);

  const card = useAnimatedStyle(() => ({
    opacity: opacity.value,
    transform: [{ scale: interpolate(arrived.value, [0, 1], [0.6, 1]) }],
  }));
  const rays = useAnimatedStyle(() => ({
    opacity: risen.value,
    transform: [
      { scale: interpolate(risen.value, [0, 1], [0.5, 1]) },
      { rotate: `${(risen.value - 1) * 45}deg` },
    ],
  }));

  return (
    <View style={styles.over}>
      <Animated.View role="status" testID="cheer" style={[styles.card, card]}>
        <View aria-hidden style={styles.sun}>
          <Animated.View style={[styles.centre, rays]}>
            {RAYS.map((angle) => (
              <View
                key={angle}
                style={[
                  styles.ray,
                  {
                    transform: [{ rotate: `${angle}deg` }, { translateY: -48 }],
                  },
                ]}
              />
            ))}
          </Animated.View>
          <View style={styles.disc}>
            <Glyph name="check-bold" size={36} color="onSun" />
          </View>
        </View>
        <AppText variant="hero" color="onHeader" center>
          {title}
        </AppText>
        <AppText color="onHeader" center>
          {caption}
        </AppText>
      </Animated.View>
    </View>
  );
}
