import { makeStyles } from '../../theme';

export default makeStyles(({ colors, radius, shadow, space }) => ({
  actions: { paddingBottom: space.sm },
  dialog: { maxWidth: 420 },
  question: { padding: space.lg, paddingBottom: space.sm, gap: space.sm },
  answers: { padding: space.md },
  toastLane: {
    position: 'absolute',
    left: space.md,
    right: space.md,
    alignItems: 'center',
  },
  toast: {
    ...shadow.raised,
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.sm,
    maxWidth: '100%',
    paddingHorizontal: space.md,
    borderRadius: radius.card,
    backgroundColor: colors.inverse,
  },
  failed: { backgroundColor: colors.danger },
  message: { flexShrink: 1, paddingVertical: 12 },
  toastAction: {
    justifyContent: 'center',
    paddingHorizontal: space.xs,
    outlineOffset: -2,
  },
}));
