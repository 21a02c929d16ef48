import { makeStyles } from '../../theme';

export default makeStyles(({ colors, size, space }) => ({
  row: { flexDirection: 'row', flexWrap: 'wrap', backgroundColor: colors.card },
  track: {
    borderRadius: size.target / 2 + 1,
    borderWidth: 1,
    borderColor: colors.idle,
  },
  strip: {
    justifyContent: 'center',
    borderBottomWidth: 1,
    borderBottomColor: colors.line,
  },
  option: {
    flexGrow: 1,
    maxWidth: '100%',
    justifyContent: 'center',
    paddingHorizontal: space.sm + space.xs,
  },
  segment: { borderRadius: size.target / 2 },
  chosenSegment: { backgroundColor: colors.brand },
  tab: {
    outlineOffset: -6,
    paddingTop: 3,
    paddingHorizontal: space.xs,
    borderBottomWidth: 3,
    borderBottomColor: 'transparent',
  },
  wideTab: { maxWidth: size.column / 3 },
  chosenTab: { borderBottomColor: colors.brand },
}));
