// Generates the Android and iOS projects in a copy, and checks what they ask of a phone.
import assert from 'node:assert/strict';
import { execFileSync } from 'node:child_process';
import {
  cpSync,
  existsSync,
  mkdtempSync,
  readdirSync,
  readFileSync,
  rmSync,
  statSync,
  symlinkSync,
} from 'node:fs';
import { tmpdir } from 'node:os';
import { join, resolve } from 'node:path';

const MAX_BYTECODE_BYTES = 9_000_000;
const BYTECODE_FOLDER = 'dist/_expo/static/js/android';

function prebuild(copy) {
  for (const path of ['package.json', 'app.json', 'scripts/build', 'src/assets/brand']) {
    cpSync(path, join(copy, path), { recursive: true });
  }
  symlinkSync(resolve('node_modules'), join(copy, 'node_modules'));
  execFileSync('npx', ['expo', 'prebuild', '--no-install'], { cwd: copy, stdio: 'pipe' });
}

function checkAndroid(folder) {
  const read = (path) => readFileSync(join(folder, path), 'utf8');
  const manifest = read('app/src/main/AndroidManifest.xml');
  const asked = manifest
    .match(/<uses-permission [^>]+>/g)
    .filter((tag) => !tag.includes('tools:node="remove"'))
    .map((tag) => tag.match(/permission\.(\w+)/)[1]);
  assert.deepEqual(asked.sort(), ['POST_NOTIFICATIONS', 'VIBRATE']);
  const opens = manifest
    .match(/<intent-filter.*?<\/intent-filter>/gs)
    .find((filter) => /action\.VIEW.*android:scheme="content"/s.test(filter));
  for (const type of ['pdf', 'sheet', 'document', 'csv', 'json', 'zip']) {
    assert.match(opens, new RegExp(`android:mimeType="[^"]+${type}"`));
  }
  assert.match(opens, /category\.DEFAULT/);
  assert.match(manifest, /android:allowBackup="false"/);
  assert.match(read('gradle.properties'), /^AsyncStorage_db_size_in_MB=\d+$/m);
  assert.match(read('gradle.properties'), /@notifee\/react-native\/android\/libs/);
  assert.ok(existsSync(join(folder, 'app/src/main/res/drawable/ic_notification.png')));
  // Only expo-system-ui writes this. Without it the system's pickers turn dark in a light app.
  assert.match(read('app/src/main/res/values/strings.xml'), /user_interface_style"[^>]*>light</);
}

function checkIos(folder) {
  const project = readdirSync(folder).find((name) => existsSync(join(folder, name, 'Info.plist')));
  const read = (name) => readFileSync(join(folder, project, name), 'utf8');
  const plist = read('Info.plist');
  assert.doesNotMatch(plist, /UsageDescription|UIBackgroundModes|LSApplicationQueriesSchemes/);
  assert.match(plist, /<key>RCTAsyncStorageExcludeFromBackup<\/key>\s*<true\/>/);
  assert.match(plist, /CFBundleDocumentTypes.*com\.adobe\.pdf.*public\.zip-archive/s);
  // The app moves a file that it is handed, which is safe only for a copy.
  assert.match(plist, /<key>LSSupportsOpeningDocumentsInPlace<\/key>\s*<false\/>/);
  // Built with Xcode 27, an app without scenes crashes at launch.
  assert.match(plist, /UIApplicationSceneManifest.*EXExpoAppSceneDelegate/s);
  assert.match(read('AppDelegate.swift'), /ExpoReactNativeFactoryProvider/);
}

const copy = mkdtempSync(join(tmpdir(), 'prebuild-'));
try {
  prebuild(copy);
  checkAndroid(join(copy, 'android'));
  checkIos(join(copy, 'ios'));
} finally {
  rmSync(copy, { recursive: true });
}
console.log('The Android manifest and the iOS property list ask only for what the app uses.');

assert.ok(existsSync(BYTECODE_FOLDER), 'Run "npm run build" first.');
const { size } = statSync(join(BYTECODE_FOLDER, readdirSync(BYTECODE_FOLDER)[0]));
console.log(`The Android bytecode has ${size.toLocaleString('en')} bytes.`);
assert.ok(size <= MAX_BYTECODE_BYTES, 'The Android bytecode is too large.');
