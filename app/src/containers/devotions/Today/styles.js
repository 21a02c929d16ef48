import { makeStyles } from '../../../theme';

export default makeStyles(({ colors, space }) => ({
  head: {
    flexDirection: 'row',
    alignItems: 'flex-start',
    paddingTop: space.lg,
    paddingLeft: space.lg,
    paddingRight: space.md,
  },
  heading: { flex: 1 },
  text: { cursor: 'auto' },
  comments: {
    paddingLeft: space.sm,
    borderTopWidth: 1,
    borderTopColor: colors.line,
  },
}));
