// The browser does this itself, which keeps Reanimated out of the script that launch loads.
import { useLayoutEffect, useRef } from 'react';
import { View } from 'react-native';

import { useTheme } from '../../theme';
import { useReducedMotion } from '../../theme/motion';
import { useIsLeaving } from '../Presence';

const EASE_OUT_CUBIC = 'cubic-bezier(0.33, 1, 0.68, 1)';

export default function Sliding({ from, style, children }) {
  const { opacity = 1, x = 0, y = 0 } = from;
  const { motion } = useTheme();
  const isStill = useReducedMotion();
  const isLeaving = useIsLeaving();
  const view = useRef(null);

  useLayoutEffect(() => {
    if (!isStill) {
      const transform = `translate(${x}px, ${y}px)`;
      view.current.animate(
        isLeaving
          ? [{ offset: 1, opacity: 0, transform }]
          : [{ offset: 0, opacity, transform }],
        {
          duration: motion.brief,
          easing: EASE_OUT_CUBIC,
          fill: isLeaving ? 'forwards' : 'none',
        },
      );
    }
  }, [isLeaving, isStill, opacity, x, y, motion]);

  return (
    <View ref={view} style={style}>
      {children}
    </View>
  );
}
