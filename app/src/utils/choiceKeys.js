import { Platform } from 'react-native';

const isWeb = Platform.OS === 'web';
const STEPS = { ArrowLeft: -1, ArrowUp: -1, ArrowRight: 1, ArrowDown: 1 };
const ENDS = { Home: 0, End: -1 };

function choose(event) {
  const { key, target, currentTarget, altKey, ctrlKey, metaKey } = event;
  if ((key in STEPS || key in ENDS) && !(altKey || ctrlKey || metaKey)) {
    const choices = [...currentTarget.children];
    const index = ENDS[key] ?? choices.indexOf(target) + STEPS[key];
    const next = choices.at(index % choices.length);
    event.preventDefault();
    next.focus();
    next.click();
  }
}

/** Props for a row of tabs or radios: in a browser the arrow keys, Home and End choose among its children. */
export const ARROWS_CHOOSE = isWeb ? { onKeyDown: choose } : {};

/** The `tabIndex` of one of them. Tab stops once in the row; on Android -1 would hide it from a keyboard. */
export const tabStop = (isStop) => (isWeb && !isStop ? -1 : 0);
