import { makeStyles } from '../../../theme';

export default makeStyles(({ colors, radius, shadow, space }) => ({
  banner: {
    ...shadow.card,
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.md,
    padding: space.md,
    borderRadius: radius.card,
    backgroundColor: colors.brand,
  },
  live: { backgroundColor: colors.danger },
  words: { flex: 1 },
}));
