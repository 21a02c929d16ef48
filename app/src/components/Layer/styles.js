import { makeStyles } from '../../theme';

export default makeStyles(({ colors, radius, shadow, size, space }) => ({
  cover: { position: 'absolute', top: 0, right: 0, bottom: 0, left: 0 },
  leaving: { pointerEvents: 'none' },
  scrim: { backgroundColor: colors.scrim },
  frame: { flex: 1 },
  bottomFrame: { justifyContent: 'flex-end', alignItems: 'center' },
  centerFrame: {
    justifyContent: 'center',
    alignItems: 'center',
    paddingHorizontal: space.md,
  },
  panel: {
    ...shadow.raised,
    flexShrink: 1,
    width: '100%',
    overflow: 'hidden',
    backgroundColor: colors.card,
  },
  bottom: {
    maxWidth: size.column,
    borderTopLeftRadius: radius.sheet,
    borderTopRightRadius: radius.sheet,
  },
  center: { maxWidth: 520, marginBottom: space.lg, borderRadius: radius.sheet },
  left: { flex: 1, width: '86%', maxWidth: 360 },
  title: {
    flexDirection: 'row',
    alignItems: 'flex-start',
    paddingTop: 12,
    paddingBottom: space.xs,
    paddingLeft: space.md,
    paddingRight: space.sm,
  },
  words: { flex: 1, paddingVertical: 7 },
}));
