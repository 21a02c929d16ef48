import { G, Path } from 'react-native-svg';

import { useTheme } from '../../theme';

/** Draws `[outline, paint?]` pairs in ink, as a pen would, each filled with its paint. */
export default function Strokes({ shapes, width = 2, ...rest }) {
  const { paints } = useTheme();
  return (
    <G
      stroke={paints.ink}
      strokeWidth={width}
      strokeLinecap="round"
      strokeLinejoin="round"
      {...rest}
    >
      {shapes.map(([outline, paint], index) => (
        <Path key={index} d={outline} fill={paints[paint] ?? 'none'} />
      ))}
    </G>
  );
}
