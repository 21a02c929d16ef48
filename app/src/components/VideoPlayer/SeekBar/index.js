import { useRef, useState } from 'react';
import { View } from 'react-native';

import { formatDuration } from '../../../utils/format';

import useStyles from './styles';

const STEP_SECONDS = 15;
const DIRECTIONS = {
  increment: 1,
  decrement: -1,
  ArrowRight: 1,
  ArrowLeft: -1,
  ArrowUp: 1,
  ArrowDown: -1,
};
const ACTIONS = [{ name: 'increment' }, { name: 'decrement' }];

/** A position in seconds, with a notch at each of `marks`. `onChange` is called on letting go. */
export default function SeekBar({ label, value, max, marks = [], onChange }) {
  const styles = useStyles();
  const box = useRef({ left: 0, width: 1 });
  const [dragged, setDragged] = useState(null);
  const shown = dragged ?? value;

  const within = (seconds) => Math.max(0, Math.min(max, seconds));
  const share = (seconds) => `${max ? (100 * within(seconds)) / max : 0}%`;
  const valueAt = ({ nativeEvent }) =>
    within((max * (nativeEvent.pageX - box.current.left)) / box.current.width);
  const step = (name) =>
    DIRECTIONS[name] &&
    onChange(within(value + DIRECTIONS[name] * STEP_SECONDS));

  return (
    <View
      accessible
      role="slider"
      tabIndex={0}
      aria-label={label}
      aria-valuemin={0}
      aria-valuemax={Math.round(max)}
      aria-valuenow={Math.round(shown)}
      aria-valuetext={formatDuration(shown)}
      accessibilityActions={ACTIONS}
      onAccessibilityAction={({ nativeEvent }) => step(nativeEvent.actionName)}
      onKeyDown={({ nativeEvent }) => step(nativeEvent.key)}
      style={styles.target}
      onLayout={({ nativeEvent }) =>
        (box.current.width = nativeEvent.layout.width)
      }
      onStartShouldSetResponder={() => max > 0}
      onResponderTerminationRequest={() => false}
      onResponderGrant={(event) => {
        box.current.left =
          event.nativeEvent.pageX - event.nativeEvent.locationX;
        setDragged(valueAt(event));
      }}
      onResponderMove={(event) => setDragged(valueAt(event))}
      onResponderRelease={(event) => {
        setDragged(null);
        onChange(valueAt(event));
      }}
      onResponderTerminate={() => setDragged(null)}
    >
      <View style={styles.track}>
        <View style={[styles.played, { width: share(shown) }]} />
        {marks.map((mark, index) => (
          <View key={index} style={[styles.mark, { left: share(mark) }]} />
        ))}
        <View style={[styles.thumb, { left: share(shown) }]} />
      </View>
    </View>
  );
}
