import assert from 'node:assert/strict';
import { existsSync, readFileSync } from 'node:fs';
import path from 'node:path';
import { AndroidConfig } from 'expo/config-plugins';
import { TEST_BUILD_NUMBER } from './prebuild';
import { REPOSITORY_ROOT } from './run-expo';

const { readAndroidManifestAsync, getMainActivityOrThrow, getMainApplicationOrThrow } =
  AndroidConfig.Manifest;

const EXPECTED_PERMISSIONS = [
  'ACCESS_COARSE_LOCATION',
  'ACCESS_FINE_LOCATION',
  'ACCESS_NETWORK_STATE',
  'ACCESS_WIFI_STATE',
  'CAMERA',
  // From Android 14, expo-screen-capture registers a callback at launch that throws without it.
  'DETECT_SCREEN_CAPTURE',
  'INTERNET',
  'POST_NOTIFICATIONS',
  'RECEIVE_BOOT_COMPLETED',
  'SCHEDULE_EXACT_ALARM',
  'USE_BIOMETRIC',
  // On Android 10, androidx.biometric can query the older fingerprint service.
  'USE_FINGERPRINT',
  'VIBRATE',
  'WAKE_LOCK',
].map((name) => `android.permission.${name}`);

/** Gradle merges these into the app's manifest. Manifests inside Maven artifacts are not visible here. */
function listLibraryManifestPaths(): string[] {
  const { packages } = JSON.parse(readFileSync(path.join(REPOSITORY_ROOT, 'package-lock.json'), 'utf8'));
  return Object.keys(packages)
    .map((packagePath) => path.join(REPOSITORY_ROOT, packagePath, 'android/src/main/AndroidManifest.xml'))
    .filter(existsSync);
}

function checkAppSources(appDirectory: string): void {
  const gradleScript = readFileSync(path.join(appDirectory, 'build.gradle'), 'utf8');
  assert.match(gradleScript, new RegExp(`versionCode ${TEST_BUILD_NUMBER}$`, 'm'));
  assert.match(gradleScript, /storePassword = System\.getenv\('HOLDALL_KEYSTORE_PASSWORD'\)/);
  // The last assignment takes effect.
  assert.equal(
    gradleScript.match(/\S*signingConfig\b.*/g)?.at(-1),
    'buildTypes.release.signingConfig = signingConfigs.release',
  );
  // The libraries read the intent in `super.onCreate`.
  const activity = readFileSync(path.join(appDirectory, 'src/main/java/app/holdall/MainActivity.kt'), 'utf8');
  assert.match(
    activity,
    /if \(savedInstanceState != null \|\| isFromHistory\) \{\s+intent = [^]+super\.onCreate\(/,
  );
  assert.match(activity, /fun onCreate\([^]+widenTextFileType\(intent\)[^]+super\.onCreate\(/);
  assert.match(activity, /widenTextFileType\(intent\)\s+super\.onNewIntent\(/);
}

function checkPdfView(appDirectory: string): void {
  const readAppFile = (relativePath: string) => readFileSync(path.join(appDirectory, relativePath), 'utf8');
  const findViewerVersion = (gradleScript: string) => /:AndroidPdfViewer:([\d.]+)/.exec(gradleScript)?.[1];
  assert.equal(
    findViewerVersion(readAppFile('build.gradle')),
    findViewerVersion(readFileSync(require.resolve('react-native-pdf/android/build.gradle'), 'utf8')),
    "the app's AndroidPdfViewer version differs from react-native-pdf's; review with-synchronized-pdf-view.js",
  );
  assert.match(
    readAppFile('src/main/java/app/holdall/MainApplication.kt'),
    /\.packages\.apply \{[^}]+add\(com\.github\.barteksc\.pdfviewer\.SynchronizedPdfPackage\(\)\)/,
  );
  assert.match(
    readAppFile('src/main/java/com/github/barteksc/pdfviewer/SynchronizedPdfPackage.java'),
    /isIdle\.block\(\);[^]+super\.recycle\(\)/,
  );
}

export async function checkAndroidProject(projectDirectory: string): Promise<void> {
  checkAppSources(path.join(projectDirectory, 'android/app'));
  checkPdfView(path.join(projectDirectory, 'android/app'));
  const appManifest = await readAndroidManifestAsync(
    path.join(projectDirectory, 'android/app/src/main/AndroidManifest.xml'),
  );
  const manifests = [
    appManifest,
    ...(await Promise.all(listLibraryManifestPaths().map(readAndroidManifestAsync))),
  ];
  const declarations = manifests
    .flatMap(({ manifest }) => manifest['uses-permission'] ?? [])
    .map(({ $ }) => $);
  const permissions = new Set(declarations.map((attributes) => attributes['android:name']));
  for (const attributes of declarations) {
    if (attributes['tools:node'] === 'remove') permissions.delete(attributes['android:name']);
  }
  assert.deepEqual([...permissions].sort(), EXPECTED_PERMISSIONS);
  assert.equal(getMainApplicationOrThrow(appManifest).$['android:allowBackup'], 'false');

  function assertIntentFilter(action: string, attribute: string, value: string) {
    const isDeclared = getMainActivityOrThrow(appManifest)['intent-filter']?.some(
      (filter) =>
        filter.action?.some(({ $ }) => $['android:name'] === `android.intent.action.${action}`) &&
        filter.data?.some(({ $ }) => $[`android:${attribute}`] === value),
    );
    assert.ok(isDeclared, `no ${action} intent filter has ${attribute} ${value}`);
  }
  assertIntentFilter('SEND', 'mimeType', 'image/*');
  assertIntentFilter('SEND', 'mimeType', 'text/plain');
  assertIntentFilter('VIEW', 'pathPattern', '.*\\\\.tripfolder');
  for (const mimeType of [
    'application/octet-stream',
    'application/zip',
    'application/pdf',
    'application/vnd.apple.pkpass',
    'application/vnd.google-earth.kmz',
    'application/gpx+xml',
    'text/calendar',
    'message/rfc822',
  ]) {
    assertIntentFilter('VIEW', 'mimeType', mimeType);
    assertIntentFilter('SEND', 'mimeType', mimeType);
    assertIntentFilter('SEND_MULTIPLE', 'mimeType', mimeType);
  }
}
