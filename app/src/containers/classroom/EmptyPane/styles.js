import { makeStyles } from '../../../theme';

export default makeStyles(() => ({
  centred: { flexGrow: 1, justifyContent: 'center' },
}));
