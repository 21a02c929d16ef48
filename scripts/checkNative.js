// Bundles the app for iOS and Android, generates both native projects, and checks that they ask
// for just the permissions that the app uses. It needs neither platform's SDK.
import assert from 'node:assert/strict';
import { execSync } from 'node:child_process';
import fs from 'node:fs';
import path from 'node:path';

import { expo, root } from './shell.js';

const USED = {
  android: {
    ACCESS_NETWORK_STATE: 'the offline banner',
    ACCESS_WIFI_STATE: 'the offline banner',
    CAMERA: 'the ticket scanner',
    FOREGROUND_SERVICE: 'a class with the screen locked',
    FOREGROUND_SERVICE_MEDIA_PLAYBACK: 'a class with the screen locked',
    INTERNET: 'the server',
    POST_NOTIFICATIONS: 'reminders',
    READ_CALENDAR: 'finding the calendar to add an event to',
    RECEIVE_BOOT_COMPLETED: 'reminders after a restart',
    SCHEDULE_EXACT_ALARM: 'reminders on time',
    VIBRATE: 'the haptic on Mark as read',
    WRITE_CALENDAR: 'adding an event',
  },
  ios: {
    NSCalendarsUsageDescription: 'adding an event, before iOS 17',
    NSCalendarsWriteOnlyAccessUsageDescription: 'adding an event',
    NSCameraUsageDescription: 'the ticket scanner',
    NSPhotoLibraryAddUsageDescription: 'saving a shared picture',
    NSPhotoLibraryUsageDescription: 'the profile photo',
    audio: 'a class with the screen locked',
    processing: 'the background refresh',
  },
};

// Prebuild rewrites package.json, so it works on a copy.
const project = path.join(root, '.prepared/native');
const read = (file) => fs.readFileSync(path.resolve(project, file), 'utf8');

/** The manifests that Gradle merges: the app's, and each linked library's. */
function androidManifests() {
  const linked = (command) =>
    JSON.parse(
      execSync(
        `npx --no-install expo-modules-autolinking ${command} -p android --json`,
        { cwd: path.join(root, 'app') },
      ),
    );
  const folders = [
    'android/app',
    ...linked('resolve').modules.flatMap(({ projects }) =>
      projects.map(({ sourceDir }) => sourceDir),
    ),
    ...Object.values(linked('react-native-config').dependencies).map(
      ({ platforms }) => platforms.android.sourceDir,
    ),
  ];
  return folders
    .map((folder) =>
      path.resolve(project, folder, 'src/main/AndroidManifest.xml'),
    )
    .filter(fs.existsSync)
    .map(read);
}

function androidPermissions() {
  const tags = androidManifests()
    .join('')
    .match(/<uses-permission[^>]*>/g);
  const nameOf = (tag) => tag.match(/android:name="[^"]*\.(\w+)"/)[1];
  const removed = tags
    .filter((tag) => tag.includes('tools:node="remove"'))
    .map(nameOf);
  return tags.map(nameOf).filter((name) => !removed.includes(name));
}

function iosPermissions() {
  const files = fs.readdirSync(path.join(project, 'ios'), { recursive: true });
  const contents = (ending) =>
    read(
      path.join(
        'ios',
        files.find((file) => file.endsWith(ending)),
      ),
    );
  const info = contents(`${path.sep}Info.plist`);
  const backgroundModes = info.match(
    /UIBackgroundModes<\/key>(.*?)<\/array>/s,
  )[1];
  return [
    ...info.match(/NS\w+UsageDescription/g),
    ...backgroundModes.match(/(?<=<string>)[^<]+/g),
    ...(contents('.entitlements').match(/aps-environment/) ?? []),
  ];
}

fs.rmSync(project, { recursive: true, force: true });
for (const name of ['package.json', 'app.config.js', 'assets']) {
  fs.cpSync(path.join(root, 'app', name), path.join(project, name), {
    recursive: true,
  });
}
expo(['prebuild', '--no-install'], {
  cwd: project,
  env: {
    EXPO_NO_GIT_STATUS: '1',
    EXPO_PUBLIC_SERVER_URL: 'https://example.org:8443',
    GOOGLE_IOS_URL_SCHEME: 'com.googleusercontent.apps.example',
  },
});

const sorted = (names) => [...new Set(names)].sort();
assert.deepEqual(
  { android: sorted(androidPermissions()), ios: sorted(iosPermissions()) },
  {
    android: sorted(Object.keys(USED.android)),
    ios: sorted(Object.keys(USED.ios)),
  },
);

// Android matches a link's host without its port.
const main = 'android/app/src/main';
assert.match(read(`${main}/AndroidManifest.xml`), /android:host="example.org"/);
assert.match(
  read(`${main}/res/values/strings.xml`),
  /supportsRTL"[^>]*>false</,
);

const output = '.expo/bundles';
expo([
  'export',
  '--platform',
  'ios',
  '--platform',
  'android',
  '--output-dir',
  output,
  ...(process.arch === 'x64' ? [] : ['--no-bytecode']),
]);
console.log(
  'Both bundles export, and both projects ask only for the permissions in use.',
);
