import { makeStyles } from '../../../theme';

export default makeStyles(({ space }) => ({
  chips: { rowGap: 0 },
  flushRow: { marginHorizontal: -space.md },
}));
