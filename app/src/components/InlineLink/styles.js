import { makeStyles } from '../../theme';

export default makeStyles(({ colors }) => ({
  link: { textDecorationLine: 'underline' },
  brand: { color: colors.brand },
}));
