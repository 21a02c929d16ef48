import { makeStyles } from '../../../theme';

export default makeStyles(({ colors, radius, space }) => ({
  viewfinder: {
    width: '100%',
    aspectRatio: 16 / 9,
    borderRadius: radius.card,
    overflow: 'hidden',
    backgroundColor: colors.black,
  },
  half: { width: 'auto', flexGrow: 1, flexBasis: 124 },
  flushRow: { marginHorizontal: -space.md, marginBottom: -space.sm },
  setting: {
    padding: space.sm,
    paddingLeft: space.md,
    borderRadius: radius.card,
    backgroundColor: colors.fill,
  },
  settingWords: { minWidth: 0 },
}));
