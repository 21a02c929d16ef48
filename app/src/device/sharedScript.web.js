// Expo gathers whatever two later screens share into one script, and loads it at launch.
// scripts/web/sharedScript.js takes it out of the page; this fetches it ahead of the first screen.
import 'expo';

const shared = document.querySelector('meta[name=shared-script]')?.content;
const load = globalThis.__loadBundleAsync;

// The development server does not split the app.
if (shared) {
  // In turn, because Expo takes a screen to be ready as soon as its own script has run.
  globalThis.__loadBundleAsync = (path) => load(shared).then(() => load(path));
}
