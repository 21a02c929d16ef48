import { useEffect, useRef } from 'react';
import { StyleSheet, View } from 'react-native';

const styles = StyleSheet.create({ fill: { flex: 1 } });

/**
 * A screen that was left stays in the page. While it is `away` the keyboard cannot reach it, and
 * on its return the focus is where it was.
 */
export default function Backstage({ away, children }) {
  const lastFocused = useRef(null);
  const remember = ({ currentTarget, target }) => {
    if (currentTarget.contains(target)) {
      lastFocused.current = target;
    }
  };

  useEffect(() => {
    const { activeElement, body } = document;
    const isLost = activeElement === body || activeElement.closest('[inert]');
    // Focus in a field would raise a phone's keyboard.
    if (!away && isLost && !lastFocused.current?.matches('input, textarea')) {
      lastFocused.current?.focus({ preventScroll: true });
    }
  }, [away]);

  return (
    <View style={styles.fill} inert={away} onFocus={remember}>
      {children}
    </View>
  );
}
