import { AndroidConfig } from 'expo/config-plugins';
import assert from 'node:assert/strict';
import { copyFileSync, existsSync, mkdirSync, readFileSync, symlinkSync } from 'node:fs';
import path from 'node:path';

import { checkPermissions } from './check-permissions';
import { runExpo } from './expo';
import { kotlinFiles, localModules } from './kotlin-sources';
import { libraryManifests } from './library-manifests';

type Manifest = AndroidConfig.Manifest.AndroidManifest;
type Application = AndroidConfig.Manifest.ManifestApplication;
type Activity = AndroidConfig.Manifest.ManifestActivity;

/** Generates the native project away from `android/`, which may hold someone's build. */
function prebuild(project: string): string {
  mkdirSync(project);
  for (const file of ['app.config.ts', 'package.json', 'react-native.config.js']) {
    copyFileSync(file, path.join(project, file));
  }
  for (const folder of ['assets', 'modules', 'node_modules', 'plugins']) {
    symlinkSync(path.resolve(folder), path.join(project, folder), 'junction');
  }
  runExpo('expo', ['prebuild', '--platform', 'android', '--no-install'], project);
  return path.join(project, 'android');
}

/** Whether Android would offer the app for an address. Only a browser's request is `browsable`. */
function opens(activity: Activity, scheme: string, type?: string, browsable = false): boolean {
  return (activity['intent-filter'] ?? []).some(({ action = [], category = [], data = [] }) => {
    const names = [...action, ...category].map(({ $ }) => $['android:name']);
    const types = data.flatMap(({ $ }) => $['android:mimeType'] ?? []);
    return (
      names.includes('android.intent.action.VIEW') &&
      names.includes('android.intent.category.DEFAULT') &&
      (!browsable || names.includes('android.intent.category.BROWSABLE')) &&
      data.some(({ $ }) => $['android:scheme'] === scheme) &&
      (type ? types.includes(type) || types.includes(type.replace(/\/.*/, '/*')) : !types.length)
    );
  });
}

function checkOpenWith(activity: Activity): void {
  for (const type of ['video/mp4', 'video/x-matroska', 'audio/x-mpegurl']) {
    for (const scheme of ['content', 'file']) {
      assert(opens(activity, scheme, type), `No "Open with" for ${scheme}: ${type}`);
      assert(!opens(activity, scheme, type, true), `A web page can open ${scheme}: addresses`);
    }
  }
  for (const scheme of ['http', 'https']) {
    assert(opens(activity, scheme, 'video/mp4', true), `No videos over ${scheme}`);
    assert(opens(activity, scheme, 'application/vnd.apple.mpegurl', true), `No HLS over ${scheme}`);
    assert(!opens(activity, scheme), 'The app offers itself as a web browser');
  }
  assert(opens(activity, 'rtsp', undefined, true), 'No RTSP addresses');
  assert(opens(activity, 'offlinevideo'), "The widget's link leads nowhere");
}

function checkPlayback(application: Application, { $: activity }: Activity): void {
  assert.equal(activity['android:supportsPictureInPicture'], 'true');
  assert.equal(activity['android:launchMode'], 'singleTask');
  for (const change of ['orientation', 'screenSize', 'smallestScreenSize', 'screenLayout']) {
    const isHandled = activity['android:configChanges']?.split('|').includes(change);
    assert(isHandled, `A change of ${change} restarts the player`);
  }
  const service = application.service?.find(
    ({ $ }) => $['android:foregroundServiceType'] === 'mediaPlayback',
  )?.$;
  assert.equal(service?.['android:exported'], 'false', 'There is no private playback service');
  const source = `${path.join(...service['android:name'].split('.'))}.kt`;
  const sources = localModules().flatMap((module) => kotlinFiles(module, 'main'));
  assert(
    sources.some((file) => file.endsWith(source)),
    `No module has ${source}`,
  );
}

function checkWidget({ receiver }: Application, main: string): void {
  const widget = receiver?.find(({ $ }) => $['android:name'] === '.widget.LastVideo');
  assert.match(JSON.stringify(widget), /android\.appwidget\.action\.APPWIDGET_UPDATE/);
  for (const file of [
    'java/app/offlinevideoplayer/widget/LastVideo.java',
    'res/xml/widgetprovider_lastvideo.xml',
  ]) {
    assert(existsSync(path.join(main, file)), `The widget lacks ${file}`);
  }
}

function checkNoBackup({ $: application }: Application, main: string): void {
  assert.equal(application['android:allowBackup'], 'false');
  const rules = application['android:dataExtractionRules']?.replace('@', 'res/');
  const text = readFileSync(path.join(main, `${rules}.xml`), 'utf8');
  for (const way of ['cloud-backup', 'device-transfer']) {
    assert.match(text, new RegExp(`<${way}>\\s*<exclude domain="root"`));
  }
}

/** Another app can open the player, and can reach nothing else: not the widget's picture either. */
function checkExported(manifests: Manifest[]): void {
  const exported = manifests
    .flatMap(({ manifest }) => manifest.application ?? [])
    .flatMap((application) => Object.values(application).flat() as { $?: Record<string, string> }[])
    .filter(({ $ }) => $?.['android:exported'] === 'true')
    .map(({ $ }) => $?.['android:name']);
  assert.deepEqual(exported, ['.MainActivity']);
}

function checkFreshLinks(main: string): void {
  assert.match(
    readFileSync(path.join(main, 'java/app/offlinevideoplayer/MainActivity.kt'), 'utf8'),
    /fun onCreate\([^}]*LAUNCHED_FROM_HISTORY[^}]*intent\.setData\(null\)[^}]*super\.onCreate/,
    'Reopening the app from Recents plays an old link',
  );
}

export async function checkManifest(scratch: string): Promise<void> {
  const android = prebuild(path.join(scratch, 'project'));
  const main = path.join(android, 'app/src/main');
  const { readAndroidManifestAsync, getMainApplicationOrThrow, getMainActivityOrThrow } =
    AndroidConfig.Manifest;
  const manifest = await readAndroidManifestAsync(path.join(main, 'AndroidManifest.xml'));
  const application = getMainApplicationOrThrow(manifest);
  const activity = getMainActivityOrThrow(manifest);

  checkPlayback(application, activity);
  checkOpenWith(activity);
  checkWidget(application, main);
  checkNoBackup(application, main);
  checkFreshLinks(main);
  // Without it, switches and text fields ignore the direction that the app gives them.
  assert.equal(application.$['android:supportsRtl'], 'true');
  // Without it, Android 10 lets no video be opened by its path.
  assert.equal(application.$['android:requestLegacyExternalStorage'], 'true');
  assert.equal(application.$['android:usesCleartextTraffic'], 'true');
  const libraries = await libraryManifests();
  checkExported([manifest, ...libraries]);
  checkPermissions(manifest, libraries);

  const properties = readFileSync(path.join(android, 'gradle.properties'), 'utf8');
  assert.match(properties, /^android\.minSdkVersion=26$/m);
  assert.match(properties, /^RNVideo_useExoplayerRtsp=true$/m);
  assert.match(properties, /^reactNativeArchitectures=armeabi-v7a,arm64-v8a$/m);
  assert.match(
    readFileSync(path.join(android, 'app/build.gradle'), 'utf8'),
    /^android \{\s*\/\/.*\s*splits \{\s*abi \{\s*enable true/m,
    'One APK holds every ABI',
  );
  console.log('The prebuilt manifest is as intended.');
}
