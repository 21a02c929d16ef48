import { makeStyles } from '../../theme';

export default makeStyles(({ colors, size }) => ({
  target: {
    minWidth: size.target,
    minHeight: size.target,
    outlineColor: colors.brand,
  },
  pressed: { opacity: 0.65 },
  disabled: { opacity: 0.45 },
}));
