import { family, textSize } from './textScale';

/** A weight is a family of its own: never set `fontWeight` or `fontStyle`. */
const font = {
  light: family('SourceSans3_300Light'),
  regular: family('SourceSans3_400Regular'),
  italic: family('SourceSans3_400Regular_Italic'),
  bold: family('SourceSans3_700Bold'),
  hand: family('AmaticSC_700Bold'),
};

const face = (fontFamily, size, lineHeight) => ({
  fontFamily,
  ...textSize(size, lineHeight),
});

const capitals = { letterSpacing: 1, textTransform: 'uppercase' };

/** Large type grows less than body text does, as the systems' own does, so that words still fit a line. */
const maxScale = {
  hero: 1.15,
  hand: 1.35,
  display: 1.3,
  title: 1.5,
  bar: 1.25,
  underBar: 1.5,
};

const large = (variant, fontFamily, [size, lineHeight]) => ({
  [variant]: { fontFamily, ...textSize(size, lineHeight, maxScale[variant]) },
});

export default {
  font,
  maxScale,
  type: {
    ...large('hero', font.hand, [48, 58]),
    ...large('hand', font.hand, [36, 44]),
    ...large('display', font.light, [32, 38]),
    ...large('title', font.light, [24, 30]),
    ...large('bar', font.regular, [20, 26]),
    ...large('underBar', font.regular, [12, 16]),
    heading: face(font.bold, 18, 24),
    reading: face(font.regular, 18, 28),
    body: face(font.regular, 16, 24),
    small: face(font.regular, 14, 20),
    caption: face(font.regular, 12, 16),
    button: { ...face(font.bold, 14, 20), ...capitals },
    label: { ...face(font.bold, 12, 16), ...capitals },
  },
  space: { xs: 4, sm: 8, md: 16, lg: 24, xl: 32, xxl: 48 },
  radius: { sm: 4, card: 8, sheet: 20, pill: 999 },
  size: { target: 44, button: 48, header: 56, column: 640, wide: 1200 },
  shadow: {
    card: { boxShadow: '0 1px 3px rgba(0, 30, 45, 0.14)' },
    raised: { boxShadow: '0 6px 24px rgba(0, 30, 45, 0.28)' },
  },
  motion: { brief: 180, gentle: 600 },
};
