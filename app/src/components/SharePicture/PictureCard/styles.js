import { makeStyles } from '../../../theme';

/** Sizes in the picture are points at this width, and scale with it. */
export const DESIGN_WIDTH = 360;

export default makeStyles(({ colors, font }) => ({
  picture: { backgroundColor: colors.header, overflow: 'hidden' },
  words: { flex: 1, justifyContent: 'center' },
  line: { color: colors.onHeader, textAlign: 'center' },
  sentence: { fontFamily: font.light },
  caption: { fontFamily: font.hand },
  foot: { backgroundColor: colors.deep },
  signature: { fontFamily: font.bold, letterSpacing: 0.5 },
}));
