import { makeStyles } from '../../theme';

export default makeStyles(({ colors, radius, size }) => ({
  bar: {
    borderTopWidth: 1,
    borderTopColor: colors.line,
    backgroundColor: colors.card,
  },
  tabs: {
    flexDirection: 'row',
    alignSelf: 'center',
    width: '100%',
    maxWidth: size.column,
  },
  tab: {
    flex: 1,
    alignItems: 'center',
    justifyContent: 'center',
    gap: 1,
    minHeight: size.header,
    paddingVertical: 5,
    outlineOffset: -2,
  },
  icon: {
    alignItems: 'center',
    width: 54,
    paddingVertical: 2,
    borderRadius: radius.pill,
  },
  // With no label to make bold, so that colour is not the only sign.
  active: { backgroundColor: colors.wash },
}));
