import { makeStyles } from '../../theme';

export default makeStyles(({ space }) => ({
  row: {
    flexDirection: 'row',
    alignItems: 'flex-start',
    gap: space.sm + space.xs,
    paddingHorizontal: space.md,
    paddingVertical: space.sm,
  },
  words: { flex: 1, minWidth: 0 },
  head: {
    flexDirection: 'row',
    alignItems: 'flex-start',
    gap: space.sm + space.xs,
  },
  byline: {
    flex: 1,
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    columnGap: space.sm,
  },
  name: { flexShrink: 1, maxWidth: '100%' },
  retry: { justifyContent: 'center' },
  menu: { marginHorizontal: -space.sm - space.xs },
}));
