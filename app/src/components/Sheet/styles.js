import { makeStyles } from '../../theme';

export default makeStyles(({ space }) => ({
  tall: { flex: 1 },
  shrink: { flexShrink: 1 },
  padded: { padding: space.md, paddingTop: space.sm, gap: space.md },
  footer: { padding: space.md, paddingTop: space.sm, gap: space.sm },
}));
