import { makeStyles } from '../../../theme';

export default makeStyles(({ colors, space }) => ({
  scroller: { flex: 1, outlineOffset: -2 },
  page: { flexGrow: 1, paddingHorizontal: space.md, paddingBottom: space.md },
  centred: { justifyContent: 'center' },
  unsent: { paddingTop: space.md },
  foot: { backgroundColor: colors.card },
  caution: { paddingHorizontal: space.md, paddingBottom: space.sm },
}));
