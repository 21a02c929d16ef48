import { makeStyles } from '../../../theme';

export default makeStyles(({ radius }) => ({
  row: { flexGrow: 1 },
  still: { width: 112, borderRadius: radius.sm },
}));
