import { makeStyles } from '../../../theme';

export default makeStyles(({ colors, radius, size }) => ({
  listen: {
    width: size.button,
    height: size.button,
    borderWidth: 1.5,
    borderRadius: radius.pill,
    borderColor: colors.brand,
  },
  mark: { flex: 1 },
  rate: { justifyContent: 'center' },
}));
