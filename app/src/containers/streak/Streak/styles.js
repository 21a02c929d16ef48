import { makeStyles } from '../../../theme';

export default makeStyles(({ colors, size, space }) => ({
  body: {
    alignSelf: 'center',
    width: '100%',
    maxWidth: size.column,
    gap: space.md,
    padding: space.md,
  },
  calendar: { paddingHorizontal: space.sm, paddingVertical: space.sm },
  last: { borderTopWidth: 1, borderTopColor: colors.line },
}));
