import { makeStyles } from '../../../theme';

export default makeStyles(({ colors, size, space }) => ({
  nameplate: {
    padding: space.md,
    paddingTop: space.sm,
    paddingBottom: space.lg,
    backgroundColor: colors.header,
  },
  column: {
    alignSelf: 'center',
    width: '100%',
    maxWidth: size.column,
    paddingVertical: space.lg,
  },
  google: { borderTopWidth: 1, borderTopColor: colors.line },
  googleButton: { padding: space.md, paddingTop: 0 },
}));
