import { makeStyles } from '../../../theme';

export default makeStyles(({ colors, space }) => ({
  foot: { borderTopWidth: 1, borderTopColor: colors.line },
  pinned: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.sm,
    paddingLeft: space.md,
    paddingRight: space.sm,
    borderBottomWidth: 1,
    borderBottomColor: colors.line,
    backgroundColor: colors.fill,
  },
  pinnedWords: { flex: 1, maxHeight: 60, marginVertical: space.sm },
}));
