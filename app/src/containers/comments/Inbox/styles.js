import { makeStyles } from '../../../theme';

export default makeStyles(({ colors, space }) => ({
  tabs: { flexGrow: 1, flexWrap: 'nowrap' },
  place: {
    alignItems: 'center',
    marginBottom: space.xs,
    paddingHorizontal: space.md,
    paddingVertical: space.xs,
    borderBottomWidth: 1,
    borderBottomColor: colors.line,
  },
  link: { flexShrink: 1, justifyContent: 'center' },
  actions: {
    paddingHorizontal: space.md,
    paddingTop: space.xs,
    paddingBottom: space.md,
  },
}));
