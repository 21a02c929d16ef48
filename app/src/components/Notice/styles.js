import { makeStyles } from '../../theme';

export default makeStyles(({ colors, radius, space }) => ({
  notice: {
    flexDirection: 'row',
    gap: space.sm,
    paddingHorizontal: space.md,
    paddingVertical: 12,
    borderRadius: radius.card,
  },
  strip: {
    outlineOffset: -2,
    justifyContent: 'center',
    borderRadius: 0,
  },
  words: { flexShrink: 1, gap: space.sm },
  info: { backgroundColor: colors.pale },
  warning: { backgroundColor: colors.warning },
  danger: { backgroundColor: colors.dangerWash },
  quiet: { backgroundColor: colors.quiet },
}));
