import { makeStyles } from '../../../theme';

export default makeStyles(({ colors, size, space }) => ({
  fill: { flex: 1 },
  list: {
    flexGrow: 0,
    flexShrink: 0,
    borderBottomWidth: 1,
    borderBottomColor: colors.line,
  },
  chips: { gap: space.sm, paddingHorizontal: space.md, paddingVertical: 2 },
  chapter: {
    width: '100%',
    maxWidth: size.column + space.xxl,
    alignSelf: 'center',
    gap: space.sm,
    paddingTop: space.md,
    paddingBottom: space.xxl + space.md,
  },
  around: { paddingHorizontal: space.md + space.xs },
  marked: {
    padding: space.md,
    paddingVertical: space.sm + space.xs,
    borderLeftWidth: space.xs,
    borderLeftColor: colors.sky,
    backgroundColor: colors.wash,
  },
  faint: { color: colors.muted },
  strong: { color: colors.heading },
}));
