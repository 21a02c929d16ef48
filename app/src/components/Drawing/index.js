import { View } from 'react-native';
import Svg, { Path } from 'react-native-svg';

import { useTheme } from '../../theme';

import Strokes from './Strokes';
import pictures, { HALO } from './pictures';

export default function Drawing({ name, size = 168 }) {
  const { paints } = useTheme();
  return (
    <View aria-hidden>
      <Svg width={size} height={size} viewBox="0 0 120 120">
        <Path d={HALO} fill={paints.halo} />
        <Strokes shapes={pictures[name]} width={1.7} />
      </Svg>
    </View>
  );
}
