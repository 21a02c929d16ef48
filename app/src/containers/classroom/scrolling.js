import { KEYBOARD_SCROLLS } from '../../utils/scrolling';

/** For a pane's ScrollView. */
export const SCROLLING = {
  keyboardShouldPersistTaps: 'handled',
  nestedScrollEnabled: true,
  ...KEYBOARD_SCROLLS,
};
