// What can be checked of the native projects without Android's SDK or Xcode.
import assert from 'node:assert/strict';
import { execFile } from 'node:child_process';
import { cpSync, existsSync, mkdirSync, mkdtempSync, readFileSync, rmSync } from 'node:fs';
import { createRequire } from 'node:module';
import path from 'node:path';
import { after, before, test } from 'node:test';
import { promisify } from 'node:util';
import { darkColors, lightColors } from '../../phone/src/theme/tokens.js';
import { EXPO_ENV, inRoot, tool } from '../../scripts/shell.js';
import { filesUnder } from '../../scripts/stamps.js';

const require = createRequire(import.meta.url);
const { XML } = require('expo/config-plugins');
const { default: plist } = require('@expo/plist');

const MODULES = {
  link: inRoot('link/android'),
  surfaces: inRoot('watch/modules/wear-surfaces/android'),
};
const SETTINGS = {
  phone: ['package.json', 'app.json', 'plugins', 'assets'],
  watch: ['package.json', 'app.config.cjs', 'plugins'],
};

let copies;

const run = async ([command, args], cwd) =>
  (await promisify(execFile)(command, args, { cwd, env: { ...process.env, ...EXPO_ENV } })).stdout;
const linkedOn = (platform, app) =>
  run(
    tool(
      'expo-modules-autolinking/bin/expo-modules-autolinking.js',
      'resolve',
      '--platform',
      platform,
      '--json',
    ),
    inRoot(app),
  );
const inIosApp = (file) => read(path.join(copies, 'phone/ios/StartupWorkspace', file));
const generated = (app, file) => path.join(copies, app, 'android', file);
const read = (file) => readFileSync(file, 'utf8');
const attribute = (element, name) => element.$[`android:${name}`];
const namesOf = (elements = []) => elements.map((element) => attribute(element, 'name'));
const metaDataOf = (element) =>
  Object.fromEntries(
    element['meta-data'].map((one) => [attribute(one, 'name'), attribute(one, 'value')]),
  );
const actionsOf = (element) => element['intent-filter'].flatMap(({ action }) => namesOf(action));
const kotlinOf = (module) => filesUnder(`${module}/src/main/java`).map(read).join('\n');

async function manifestIn(folder) {
  const { manifest } = await XML.readXMLAsync({ path: `${folder}/src/main/AndroidManifest.xml` });
  const permissions = (manifest['uses-permission'] ?? []).filter(
    ({ $ }) => $['tools:node'] !== 'remove',
  );
  return { ...manifest, application: manifest.application[0], permissions: namesOf(permissions) };
}

// In a copy, so that a developer's own native folders stay as they are.
before(async () => {
  mkdirSync(inRoot('.cache'), { recursive: true });
  copies = mkdtempSync(inRoot('.cache/prebuild-'));
  for (const [app, files] of Object.entries(SETTINGS)) {
    for (const file of files)
      cpSync(inRoot(app, file), path.join(copies, app, file), { recursive: true });
  }
  const prebuild = (app, platform) =>
    run(
      tool('expo/bin/cli', 'prebuild', '--platform', platform, '--no-install'),
      path.join(copies, app),
    );
  await Promise.all([prebuild('phone', 'all'), prebuild('watch', 'android')]);
});
after(() => rmSync(copies, { recursive: true }));

test('the two apps share a package name and a debug key, under different version codes', () => {
  const [phone, watch] = ['phone', 'watch'].map((app) => ({
    id: /applicationId '(.+)'/.exec(read(generated(app, 'app/build.gradle')))[1],
    versionCode: /versionCode (\d+)/.exec(read(generated(app, 'app/build.gradle')))[1],
    key: readFileSync(generated(app, 'app/debug.keystore')),
  }));
  assert.deepEqual([watch.id, watch.key], [phone.id, phone.key]);
  assert.notEqual(watch.versionCode, phone.versionCode);
});

test('both apps sign a release with the user’s key, in place of the template’s', () => {
  for (const app of ['phone', 'watch']) {
    const script = read(generated(app, 'app/build.gradle'));
    const ownKey = script.indexOf(read(inRoot('phone/plugins/releaseKey.gradle')));
    assert.ok(ownKey > script.lastIndexOf('signingConfigs.debug'), app);
  }
});

test('the watch’s manifest declares a watch that needs its phone, and asks for little', async () => {
  const { application, permissions, ...manifest } = await manifestIn(generated('watch', 'app'));
  assert.deepEqual(namesOf(manifest['uses-feature']), ['android.hardware.type.watch']);
  assert.equal(metaDataOf(application)['com.google.android.wearable.standalone'], 'false');
  assert.equal(attribute(application, 'allowBackup'), 'false');
  assert.deepEqual(permissions, ['android.permission.INTERNET']);
  assert.deepEqual(namesOf(application.activity), ['.MainActivity']);

  const properties = read(generated('watch', 'gradle.properties'));
  assert.match(properties, /^android.minSdkVersion=30$/m);
  assert.match(properties, /^reactNativeArchitectures=armeabi-v7a,arm64-v8a$/m);
  const styles = read(generated('watch', 'app/src/main/res/values/styles.xml'));
  assert.match(styles, /"android:windowSwipeToDismiss">false</);
  assert.doesNotMatch(styles, /splashscreen_logo/);
});

test('the phone’s manifest is no watch’s, and asks only for what the app uses', async () => {
  const { application, permissions, ...manifest } = await manifestIn(generated('phone', 'app'));
  assert.ok(!namesOf(manifest['uses-feature']).includes('android.hardware.type.watch'));
  assert.equal(attribute(application, 'allowBackup'), 'false');
  assert.deepEqual(
    permissions.map((name) => name.split('.').at(-1)),
    ['CAMERA', 'INTERNET', 'SCHEDULE_EXACT_ALARM', 'USE_EXACT_ALARM', 'VIBRATE'],
  );
});

test('the Android app may use plain HTTP and a large cache, and drops ML Kit’s reports and downloads', async () => {
  const { application } = await manifestIn(generated('phone', 'app'));
  assert.equal(attribute(application, 'usesCleartextTraffic'), 'true');
  assert.match(read(generated('phone', 'gradle.properties')), /^AsyncStorage_db_size_in_MB=1024$/m);
  const removed = [...application.service, ...application['meta-data']].filter(
    ({ $ }) => $['tools:node'] === 'remove',
  );
  assert.deepEqual(
    namesOf(removed).map((name) => name.split('.').at(-1)),
    ['TransportBackendDiscovery', 'DEPENDENCIES'],
  );
});

test('the Android app has its icons, and the theme’s colours from its splash screen on', async () => {
  const resource = (file) => generated('phone', `app/src/main/res/${file}`);
  assert.match(read(resource('mipmap-anydpi-v26/ic_launcher.xml')), /<foreground.+<monochrome/s);
  for (const file of [
    'xxhdpi/notification_icon',
    'xxhdpi/splashscreen_logo',
    'night-xxhdpi/splashscreen_logo',
  ])
    assert.ok(existsSync(resource(`drawable-${file}.png`)), file);
  assert.match(read(resource('values/styles.xml')), /"colorAccent">@color\/colorPrimary</);
  for (const [folder, { page, primary }] of [
    ['values', lightColors],
    ['values-night', darkColors],
  ]) {
    const colors = read(resource(`${folder}/colors.xml`));
    assert.ok(colors.includes(`"splashscreen_background">${page}<`), folder);
    assert.ok(colors.includes(`"colorPrimary">${primary}<`), folder);
  }
});

test('the iOS app explains its three permissions, allows plain HTTP only nearby, and has no push', () => {
  const [info, entitlements] = ['Info.plist', 'StartupWorkspace.entitlements'].map((file) =>
    plist.parse(inIosApp(file)),
  );
  const reasons = Object.entries(info).filter(([key]) => key.endsWith('UsageDescription'));
  assert.deepEqual(
    reasons.map(([key]) => key.replace('UsageDescription', '')),
    ['NSCamera', 'NSLocalNetwork', 'NSPhotoLibrary'],
  );
  for (const [, reason] of reasons) assert.doesNotMatch(reason, /PRODUCT_NAME|Expo/);
  assert.deepEqual({ ...info.NSAppTransportSecurity }, { NSAllowsLocalNetworking: true });
  assert.deepEqual(Object.keys(entitlements), []);
});

test('the iOS app has a scene, and may turn sideways', () => {
  const info = plist.parse(inIosApp('Info.plist'));
  const [scene] =
    info.UIApplicationSceneManifest.UISceneConfigurations.UIWindowSceneSessionRoleApplication;
  assert.equal(scene.UISceneDelegateClassName, 'EXExpoAppSceneDelegate');
  assert.doesNotMatch(inIosApp('AppDelegate.swift'), /startReactNative/);
  assert.ok(info.UISupportedInterfaceOrientations.includes('UIInterfaceOrientationLandscapeLeft'));
});

test('the quick action becomes the capture link before either platform’s library sees it', () => {
  const library = kotlinOf(inRoot('node_modules/expo-quick-actions/android'));
  const [, action] = /UNIQ_ACTION_ID = (".+")/.exec(library);
  const link = '"startupworkspace://capture"';
  assert.match(
    kotlinOf(generated('phone', 'app')),
    new RegExp(`fun onCreate.+${action}.+${link}.+super.onCreate\\(null`, 's'),
  );
  assert.match(
    inIosApp('AppDelegate.swift'),
    new RegExp(`class AppDelegate.+performActionFor.+${link}.+class ReactNativeDelegate`, 's'),
  );
});

test('ML Kit is linked only on Android, and Vision’s reader only on iOS', async () => {
  const [android, ios] = await Promise.all(
    ['android', 'apple'].map((platform) => linkedOn(platform, 'phone')),
  );
  const readersIn = (linked) => [/mlkit/i, /expo-text-extractor/].map((name) => name.test(linked));
  assert.deepEqual(readersIn(android), [true, false]);
  assert.deepEqual(readersIn(ios), [false, true]);
});

test('both apps link the Data Layer, and only the watch its tiles; the watch has no web view or dev client', async () => {
  const [phone, watch] = await Promise.all(
    ['phone', 'watch'].map((app) => linkedOn('android', app)),
  );
  for (const linked of [phone, watch])
    assert.match(linked, /app\.startupworkspace\.link\.WearLinkModule/);
  assert.match(watch, /app\.startupworkspace\.surfaces\.DictationModule/);
  assert.match(watch, /app\.startupworkspace\.surfaces\.CrownModule/);
  assert.doesNotMatch(phone, /surfaces/);
  // The camera's prebuilt library ignores `barcodeScannerEnabled`.
  assert.deepEqual(JSON.parse(phone).configuration.buildFromSource, ['expo-camera']);
  const packages = JSON.parse(watch).modules.map(({ packageName }) => packageName);
  assert.deepEqual(
    packages.filter((name) => /webview|log-box|dev-|updates/.test(name)),
    [],
  );
});

// Prebuild does not merge a module's own manifest, so those are read as they are.
test('the link listens for its own messages, and each side looks for what the other offers', async () => {
  const [service] = (await manifestIn(MODULES.link)).application.service;
  assert.deepEqual(
    actionsOf(service).map((name) => name.split('.').at(-1)),
    ['MESSAGE_RECEIVED', 'CAPABILITY_CHANGED'],
  );
  const messages = attribute(service['intent-filter'][0].data[0], 'pathPrefix');
  const paths = kotlinOf(MODULES.link).match(/(?<=_PATH = ")[^"]+/g);
  assert.deepEqual(
    paths.map((one) => one.startsWith(messages)),
    [true, true, true],
  );

  const [phone, watch] = ['values', 'values-watch'].map((folder) =>
    read(`${MODULES.link}/src/main/res/${folder}/wear.xml`).match(/(?<=>)startup\w+/g),
  );
  assert.deepEqual(phone, watch.toReversed());
  assert.notEqual(phone[0], watch[0]);
  assert.doesNotMatch(kotlinOf(MODULES.link), /DataClient|ChannelClient/);
});

test('the watch offers two tiles and two complications, which only the system may bind', async () => {
  const { service, receiver } = (await manifestIn(MODULES.surfaces)).application;
  const guardedBy = (name) =>
    service.filter(
      (one) => attribute(one, 'permission') === `com.google.android.wearable.permission.${name}`,
    );
  const [tiles, complications] = ['BIND_TILE_PROVIDER', 'BIND_COMPLICATION_PROVIDER'].map(
    guardedBy,
  );
  assert.deepEqual([service.length, tiles.length, complications.length], [4, 2, 2]);
  for (const tile of tiles)
    assert.deepEqual(actionsOf(tile), ['androidx.wear.tiles.action.BIND_TILE_PROVIDER']);
  for (const one of complications)
    assert.equal(
      metaDataOf(one)['android.support.wearable.complications.UPDATE_PERIOD_SECONDS'],
      '0',
    );
  assert.equal(attribute(receiver[0], 'exported'), 'false');
  assert.ok(kotlinOf(MODULES.link).includes(`"${actionsOf(receiver[0])[0]}"`));
});

test('every class and resource that a module names exists', async () => {
  for (const module of Object.values(MODULES)) {
    const kotlin = kotlinOf(module);
    const { service, receiver = [] } = (await manifestIn(module)).application;
    for (const name of namesOf([...service, ...receiver]))
      assert.match(kotlin, new RegExp(`^class ${name.split('.').at(-1)}\\b`, 'm'));

    const strings = filesUnder(`${module}/src/main/res/values`).map(read).join('\n');
    const source = kotlin + read(`${module}/src/main/AndroidManifest.xml`);
    for (const [, kind, name] of source.matchAll(/(?:\bR\.|@)(string|drawable)[./](\w+)/g)) {
      const isThere =
        kind === 'string'
          ? strings.includes(`name="${name}"`)
          : existsSync(`${module}/src/main/res/drawable/${name}.xml`);
      assert.ok(isThere, `${kind} ${name}`);
    }
  }
});
