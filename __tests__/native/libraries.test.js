import { execFileSync } from 'child_process';
import { readdirSync } from 'fs';
import { join, relative } from 'path';
import { checkThat, MANIFEST, ROOT } from '../support/phoneProjects';

const SQLITE = 'node_modules/react-native-sqlite-storage';
const HAPTICS = 'node_modules/react-native-haptic-feedback/android/src/main/java';
const VIBRATIONS = `${HAPTICS}/com/mkuczera/haptic/vibrateFactory`;
const RELEASE_MANIFEST = 'android/app/src/release/AndroidManifest.xml';
const DEBUG_MANIFEST = 'android/app/src/debug/AndroidManifest.xml';

// Gradle and CocoaPods run this same command to learn what to link.
const linked = JSON.parse(execFileSync(process.execPath, ['node_modules/react-native/cli.js', 'config'], { cwd: ROOT }))
  .dependencies;

const isNative = (name) => readdirSync(join(ROOT, 'node_modules', name)).some((file) => file.endsWith('.podspec'));

checkThat('autolinking lists every native library for both phones', (files) => {
  const { dependencies } = JSON.parse(files.text('package.json'));
  const native = Object.keys(dependencies).filter((name) => name !== 'react-native' && isNative(name));
  const onBoth = Object.values(linked).filter(({ platforms }) => platforms.android && platforms.ios);
  expect(onBoth.map(({ name }) => name).sort()).toEqual(native.sort());
}, [['package.json', '"react-native-svg"', '"react-native-web"']]);

checkThat('the patches are applied', (files) => {
  const changes = files.under('patches', /\.patch$/).flatMap((patch) => files.text(patch).split(/^diff --git a\//m).slice(1));
  for (const change of changes) {
    const [path] = change.split(' ', 1);
    for (const hunk of change.split(/^@@.*\n/m).slice(1)) {
      expect(files.text(path)).toContain(hunk.replace(/^-.*\n/gm, '').replace(/^./gm, ''));
    }
  }
}, [
  [`${SQLITE}/platforms/android/build.gradle`, 'mavenCentral()', 'jcenter()'],
  [`${SQLITE}/platforms/android/src/main/java/org/pgsqlite/SQLitePlugin.java`, 'openFlags, keepFile', 'openFlags'],
  ['node_modules/react-native-fs/RNFSManager.m', '(NSInteger)length', '(NSInteger *)length'],
]);

checkThat('Android plays haptics as media, which turning off Touch feedback does not mute', (files) => {
  // A short vibration that names no usage counts as touch feedback.
  const usages = files.under(HAPTICS, /\.java$/).filter((path) => files.text(path).includes('.vibrate('))
    .map((path) => files.matches(path, /setUsage\(([^)]*)\)/g).join());
  expect([...new Set(usages)]).toEqual(['VibrationAttributes.USAGE_MEDIA']);
}, [
  [`${VIBRATIONS}/VibrateWithDuration.java`, 'USAGE_MEDIA', 'USAGE_TOUCH'],
  [`${VIBRATIONS}/VibrateWithCreatePredefined.java`, '.setUsage(VibrationAttributes.USAGE_MEDIA)', ''],
]);

/** What the app's manifests and those of its libraries merge to. */
function permissionsOf(files, buildManifest) {
  const libraries = Object.values(linked).map(({ platforms }) => relative(ROOT, platforms.android.sourceDir))
    .flatMap((folder) => files.under(folder, /main\/AndroidManifest\w*\.xml$/));
  const entries = [buildManifest, MANIFEST, ...libraries].flatMap((path) => files.elements(path, 'uses-permission'));
  const nameOf = (entry) => entry.getAttribute('android:name').replace('android.permission.', '');
  const removed = entries.filter((entry) => entry.getAttribute('tools:node') === 'remove').map(nameOf);
  return [...new Set(entries.map(nameOf))].filter((name) => !removed.includes(name)).sort();
}

checkThat('an Android release may only vibrate and ask for a coarse position', (files) => {
  expect(permissionsOf(files, RELEASE_MANIFEST)).toEqual(['ACCESS_COARSE_LOCATION', 'VIBRATE']);
  expect(permissionsOf(files, DEBUG_MANIFEST)).toEqual(['ACCESS_COARSE_LOCATION', 'INTERNET', 'VIBRATE']);
}, [
  [RELEASE_MANIFEST, ' tools:node="remove"', ''],
  [MANIFEST, 'FINE_LOCATION" tools:node="remove"', 'FINE_LOCATION"'],
  [MANIFEST, 'WRITE_EXTERNAL_STORAGE', 'CAMERA'],
  ['node_modules/react-native-haptic-feedback/android/src/main/AndroidManifest.xml', 'VIBRATE', 'WAKE_LOCK'],
]);
