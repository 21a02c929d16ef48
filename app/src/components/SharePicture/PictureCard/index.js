import { Text, View } from 'react-native';

import { ThemeProvider, useTheme } from '../../../theme';
import Sunrise from '../../Sunrise';

import useStyles, { DESIGN_WIDTH } from './styles';

export const PICTURE_SHAPE = 4 / 5;

/** The largest size, in points, at which a sentence of this length fits above the hills. */
const fitted = (sentence) =>
  Math.min(32, Math.floor(Math.sqrt(90_000 / sentence.length)));

/**
 * A picture to share, drawn `width` wide: one sentence over the sunrise. It looks the same in
 * every theme and at every text size.
 */
export default function PictureCard(props) {
  return (
    <ThemeProvider palette="light">
      <Picture {...props} />
    </ThemeProvider>
  );
}

function Picture({ ref, width, sentence, caption, signature, growth = 1 }) {
  const styles = useStyles();
  const { space } = useTheme();
  const unit = width / DESIGN_WIDTH;
  const line = (size, style) => ({
    allowFontScaling: false,
    style: [
      styles.line,
      style,
      { fontSize: size * unit, lineHeight: size * unit * 1.25 },
    ],
  });
  return (
    <View
      ref={ref}
      collapsable={false}
      accessible
      role="img"
      aria-label={`${sentence} ${caption}`}
      style={[styles.picture, { width, height: width / PICTURE_SHAPE }]}
    >
      <View
        style={[
          styles.words,
          {
            gap: space.sm * unit,
            paddingTop: space.lg * unit,
            paddingHorizontal: space.xl * unit,
          },
        ]}
      >
        <Text {...line(fitted(sentence), styles.sentence)}>{sentence}</Text>
        <Text {...line(28, styles.caption)}>{caption}</Text>
      </View>
      <Sunrise sky={false} growth={growth} height={132 * unit} />
      <View style={[styles.foot, { padding: space.sm * unit }]}>
        <Text numberOfLines={1} {...line(10, styles.signature)}>
          {signature}
        </Text>
      </View>
    </View>
  );
}
