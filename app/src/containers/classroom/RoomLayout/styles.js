import { makeStyles } from '../../../theme';

export default makeStyles(({ colors, space }) => ({
  fill: { flex: 1, minHeight: 0 },
  row: { flexDirection: 'row' },
  main: { flex: 1, minWidth: 0 },
  stage: { flexGrow: 0 },
  folded: { height: 0, overflow: 'hidden' },
  // Out of the flow while folded, so that it keeps its own height to be measured by.
  unbounded: { position: 'absolute', left: 0, right: 0 },
  // Four tabs then keep to one row at 320 wide.
  besideFold: { marginLeft: -space.xs, marginRight: -space.sm },
  fold: {
    justifyContent: 'center',
    borderBottomWidth: 1,
    borderBottomColor: colors.line,
  },
  side: {
    width: '46%',
    minWidth: 300,
    maxWidth: 460,
    borderLeftWidth: 1,
    borderLeftColor: colors.line,
  },
}));
