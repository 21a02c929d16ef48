import path from 'node:path';

import { expo, root } from '../shell.js';
import deferSharedScript from '../web/sharedScript.js';

export default {
  name: 'web',
  doing: 'Building the web app…',
  inputs: [
    'package-lock.json',
    'core',
    'app/app.config.js',
    'app/metro.config.js',
    'app/generated',
    'app/index.js',
    'app/assets',
    'app/public',
    'app/src',
    'app/web',
    'scripts/web',
  ],
  variables: ['EXPO_PUBLIC_BUGSNAG_KEY'],
  outputs: ['app/dist/sw.js'],
  async run() {
    expo(['export', '--platform', 'web', '--output-dir', 'dist']);
    const dist = path.join(root, 'app/dist');
    await deferSharedScript(dist);
    const { default: makeOffline } = await import('../web/offline.js');
    await makeOffline(dist);
  },
};
