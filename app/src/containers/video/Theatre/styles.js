import { makeStyles } from '../../../theme';

export default makeStyles(({ colors }) => ({
  theatre: { backgroundColor: colors.black },
  screen: { width: '100%', alignSelf: 'center' },
}));
