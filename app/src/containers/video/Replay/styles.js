import { makeStyles } from '../../../theme';

export default makeStyles(({ colors, size, space }) => ({
  column: {
    width: '100%',
    maxWidth: size.column,
    alignSelf: 'center',
    paddingBottom: space.lg,
  },
  chapters: { paddingBottom: space.lg },
  section: { paddingHorizontal: space.md, paddingTop: space.lg },
  flush: { marginHorizontal: -space.md },
  current: { backgroundColor: colors.fill },
  chat: { flexGrow: 1, paddingVertical: space.sm },
}));
