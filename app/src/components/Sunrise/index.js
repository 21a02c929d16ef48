import { memo } from 'react';
import { View } from 'react-native';
import Svg, { Circle, G, Path } from 'react-native-svg';

import { useTheme } from '../../theme';
import Strokes from '../Drawing/Strokes';

import { CLOUDS, FOREGROUND, HILLS, LIFE, sun, VIEW_BOX } from './scene';

const PEN = 1.5;

/**
 * As `growth` goes from 0 to 1 the sun climbs, and trees, flowers and birds appear. `ground` is the
 * role of the colour below the picture, which then rises into it as a nearest hill.
 */
function Sunrise({ growth = 0.5, height = 200, sky = true, ground, style }) {
  const { colors, paints } = useTheme();
  const grown = Math.min(1, Math.max(0, growth));
  const life = LIFE.slice(0, 1 + Math.round(grown * (LIFE.length - 1))).flat();
  return (
    <View
      aria-hidden
      style={[
        { height, overflow: 'hidden' },
        sky && { backgroundColor: colors.dawn },
        style,
      ]}
    >
      <Svg
        width="100%"
        height="100%"
        viewBox={VIEW_BOX}
        preserveAspectRatio="xMidYMax slice"
      >
        <G transform={`translate(0 ${128 - grown * 42})`}>
          <Circle r={84} fill={paints.pale} opacity={0.12} />
          <Circle r={66} fill={paints.pale} opacity={0.2} />
          <Strokes shapes={sun(grown)} width={PEN} />
        </G>
        <Strokes shapes={[...CLOUDS, ...HILLS, ...life]} width={PEN} />
        {ground && <Path d={FOREGROUND} fill={colors[ground]} />}
      </Svg>
    </View>
  );
}

export default memo(Sunrise);
