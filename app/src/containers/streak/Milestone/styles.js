import { makeStyles } from '../../../theme';

export default makeStyles(({ colors, space }) => ({
  sky: { backgroundColor: colors.dawn },
  name: { paddingTop: space.lg, paddingHorizontal: space.md },
  verse: { padding: space.lg, paddingBottom: space.sm },
  ruled: { borderTopWidth: 1, borderTopColor: colors.line },
  onward: { flex: 1 },
  choices: { padding: space.md },
}));
