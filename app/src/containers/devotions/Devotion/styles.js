import { makeStyles } from '../../../theme';

export default makeStyles(({ colors, radius, size, space }) => ({
  column: { width: '100%', maxWidth: size.column, alignSelf: 'center' },
  hero: { backgroundColor: colors.header },
  heading: { paddingTop: space.sm, paddingHorizontal: space.lg },
  series: { alignSelf: 'center', maxWidth: '100%' },
  page: { paddingTop: space.sm },
  next: {
    marginHorizontal: space.lg,
    marginBottom: space.md,
    borderWidth: 1,
    borderColor: colors.line,
    borderRadius: radius.card,
  },
  comments: { padding: space.lg, paddingTop: space.sm },
  locked: { padding: space.lg, gap: space.md },
}));
