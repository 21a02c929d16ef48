import { activateKeepAwakeAsync, deactivateKeepAwake } from 'expo-keep-awake';

let holds = 0;
const ignore = () => {};

/** Keeps the screen from going idle, which would suspend the app, until the result is called. */
export default function keepAwake() {
  holds += 1;
  // The phones keep a set of tags, so a shared one would be released by its first holder.
  const tag = `hold-${holds}`;
  // A browser may refuse, on low battery for one.
  const held = activateKeepAwakeAsync(tag).catch(ignore);
  return () => {
    held.then(() => deactivateKeepAwake(tag)).catch(ignore);
  };
}
