import { makeStyles } from '../../../theme';

export default makeStyles(({ colors, space }) => ({
  sky: { backgroundColor: colors.dawn },
  name: { paddingTop: space.lg, paddingHorizontal: space.md },
  verse: { padding: space.lg, paddingBottom: space.sm },
  onward: { flex: 1 },
  choices: { padding: space.md },
}));
