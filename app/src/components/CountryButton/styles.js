import { makeStyles } from '../../theme';

export default makeStyles(({ space }) => ({
  button: {
    flexDirection: 'row',
    alignItems: 'center',
    paddingLeft: space.sm + space.xs,
  },
  search: { marginHorizontal: space.md },
}));
