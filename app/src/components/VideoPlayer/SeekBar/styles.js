import { makeStyles } from '../../../theme';

const TRACK = 4;
const THUMB = 14;

export default makeStyles(({ colors, radius, size }) => ({
  target: {
    flex: 1,
    minHeight: size.target,
    justifyContent: 'center',
    cursor: 'pointer',
  },
  track: {
    height: TRACK,
    borderRadius: radius.pill,
    backgroundColor: colors.outline,
    pointerEvents: 'none',
  },
  played: {
    height: TRACK,
    borderRadius: radius.pill,
    backgroundColor: colors.brand,
  },
  mark: {
    position: 'absolute',
    width: 3,
    height: TRACK,
    backgroundColor: colors.black,
  },
  thumb: {
    position: 'absolute',
    top: (TRACK - THUMB) / 2,
    marginLeft: -THUMB / 2,
    width: THUMB,
    height: THUMB,
    borderRadius: radius.pill,
    backgroundColor: colors.brand,
  },
}));
