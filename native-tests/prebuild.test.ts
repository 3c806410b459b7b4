import assert from 'node:assert/strict';
import { spawnSync } from 'node:child_process';
import {
  cpSync,
  existsSync,
  mkdirSync,
  mkdtempSync,
  readFileSync,
  rmSync,
  symlinkSync,
  writeFileSync,
} from 'node:fs';
import { availableParallelism, tmpdir } from 'node:os';
import { join, resolve } from 'node:path';
import { after, describe, test } from 'node:test';

import plistModule from '@expo/plist';
import configPlugins from 'expo/config-plugins.js';

import { environmentWith, runExpo } from './expo';

const PROJECT_FILES = ['package.json', 'src/package.json', 'app.config.ts', 'plugins', 'assets'];
const IOS = 'ios/MarineWeather';
const ANDROID = 'android/app/src/main';
const folder = mkdtempSync(join(tmpdir(), 'marine-prebuild-'));
after(() => rmSync(folder, { recursive: true }));

const KEYS = {
  GOOGLE_MAPS_IOS_API_KEY: 'ios-key',
  GOOGLE_MAPS_ANDROID_API_KEY: 'android-key',
  GOOGLE_SERVICES_PLIST: join(folder, 'GoogleService-Info.plist'),
  GOOGLE_SERVICES_JSON: join(folder, 'google-services.json'),
};
writeFileSync(KEYS.GOOGLE_SERVICES_PLIST, '<plist version="1.0"><dict/></plist>');
writeFileSync(KEYS.GOOGLE_SERVICES_JSON, '{}');

const EVERY_MIX = Object.entries(KEYS).reduce(
  (mixes, [name, value]) => mixes.flatMap((mix) => [mix, { ...mix, [name]: value }]),
  [{}],
);

const RELEASE = {
  RELEASE_BUILD: '1',
  EXPO_PUBLIC_API_URL: 'https://127.0.0.1',
  SUPPORT_URL: 'https://127.0.0.1/contact',
};

function copyApp() {
  const cwd = mkdtempSync(join(folder, 'app-'));
  for (const path of PROJECT_FILES) cpSync(path, join(cwd, path), { recursive: true });
  symlinkSync(resolve('node_modules'), join(cwd, 'node_modules'));
  return cwd;
}

/** Generates both native projects in a copy of the app. */
async function prebuild(settings) {
  const cwd = copyApp();
  const { stdout, stderr } = await runExpo(['prebuild', '--no-install'], { settings, cwd });
  // A plugin that cannot make its change only warns, with this mark.
  assert.doesNotMatch(stdout + stderr, /»/);

  const read = (path) => readFileSync(join(cwd, path), 'utf8');
  const { manifest } = await configPlugins.XML.parseXMLAsync(
    read(`${ANDROID}/AndroidManifest.xml`),
  );
  const plist = structuredClone(plistModule.default.parse(read(`${IOS}/Info.plist`)));
  const androidKey = manifest.application[0]['meta-data'].find(
    ({ $ }) => $['android:name'] === 'com.google.android.geo.API_KEY',
  );
  const mapsKeys = [plist.GMSApiKey, androidKey?.$['android:value']];
  return { read, has: (path) => existsSync(join(cwd, path)), manifest, plist, mapsKeys };
}

async function linkedPackages(platform, settings) {
  const args = ['react-native-config', '--json', '--platform', platform];
  const { stdout } = await runExpo(args, { settings, program: 'autolinking' });
  return Object.keys(JSON.parse(stdout).dependencies);
}

function assertPermissions({ manifest, plist }) {
  const permissions = (blocked) =>
    manifest['uses-permission']
      .filter(({ $ }) => ($['tools:node'] === 'remove') === blocked)
      .map(({ $ }) => $['android:name'].replace('android.permission.', ''))
      .sort();
  assert.deepEqual(permissions(false), [
    'ACCESS_COARSE_LOCATION',
    'ACCESS_FINE_LOCATION',
    'INTERNET',
    'POST_NOTIFICATIONS',
    'RECEIVE_BOOT_COMPLETED',
    'SCHEDULE_EXACT_ALARM',
    'VIBRATE',
  ]);
  for (const name of ['SYSTEM_ALERT_WINDOW', 'READ_EXTERNAL_STORAGE', 'WRITE_EXTERNAL_STORAGE']) {
    assert.ok(permissions(true).includes(name), name);
  }
  assert.deepEqual(
    Object.keys(plist)
      .filter((key) => key.endsWith('UsageDescription'))
      .sort(),
    [
      // The dev client's, which its own build phase removes from a release.
      'NSLocalNetworkUsageDescription',
      'NSLocationWhenInUseUsageDescription',
      'NSMotionUsageDescription',
    ],
  );
  assert.deepEqual([...plist.UIBackgroundModes].sort(), ['fetch', 'processing']);
  assert.equal(plist.BGTaskSchedulerPermittedIdentifiers.length, 1);
}

describe('prebuild', { concurrency: availableParallelism() }, () => {
  for (const keys of EVERY_MIX) {
    test(`with ${Object.keys(keys).join(', ') || 'no keys'}`, async () => {
      const project = await prebuild(keys);
      const { read, has, plist, mapsKeys } = project;
      const appDelegate = read(`${IOS}/AppDelegate.swift`);
      const gradle = read('android/app/build.gradle');
      const onlyWith = (key, signs) =>
        assert.deepEqual(
          signs,
          signs.map(() => key in keys),
          key,
        );

      assert.deepEqual(mapsKeys, [keys.GOOGLE_MAPS_IOS_API_KEY, keys.GOOGLE_MAPS_ANDROID_API_KEY]);
      onlyWith('GOOGLE_MAPS_IOS_API_KEY', [
        appDelegate.includes('GMSServices.provideAPIKey("ios-key")'),
        read('ios/Podfile').includes('react-native-maps/Google'),
      ]);
      onlyWith('GOOGLE_SERVICES_PLIST', [
        appDelegate.includes('FirebaseApp.configure()'),
        appDelegate.includes('import FirebaseCore'),
        has(`${IOS}/GoogleService-Info.plist`),
        read('ios/Podfile.properties.json').includes('RNFBApp'),
      ]);
      onlyWith('GOOGLE_SERVICES_JSON', [
        gradle.includes('com.google.gms.google-services'),
        gradle.includes('com.google.firebase.crashlytics'),
        has('android/app/google-services.json'),
      ]);

      assert.ok(plist.UIApplicationSceneManifest);
      assert.match(appDelegate, /ExpoReactNativeFactoryProvider/);
      assert.doesNotMatch(appDelegate, /startReactNative/);
      assertPermissions(project);
      assert.equal(read('package.json'), readFileSync('package.json', 'utf8'));
    });
  }

  test('a development build has both languages, its links and icon, and one key for both maps', async () => {
    const { read, has, plist, mapsKeys } = await prebuild({ GOOGLE_MAPS_API_KEY: 'shared' });
    assert.deepEqual(mapsKeys, ['shared', 'shared']);
    assert.deepEqual(plist.CFBundleLocalizations, ['en', 'zh-Hans']);
    const strings = (language) => read(`${IOS}/Supporting/${language}.lproj/InfoPlist.strings`);
    for (const key of [
      'CFBundleDisplayName',
      'NSLocationWhenInUseUsageDescription',
      'NSMotionUsageDescription',
    ]) {
      assert.ok(strings('en').includes(plist[key]), key);
      assert.match(strings('zh-Hans'), new RegExp(`${key}"? = "\\p{Script=Han}`, 'u'));
    }
    assert.match(read(`${ANDROID}/res/values-b+zh+Hans/strings.xml`), /海洋天气/);
    assert.ok(has(`${ANDROID}/res/drawable-xxxhdpi/notification_icon.png`));
    assert.equal(plist['UISupportedInterfaceOrientations~ipad'].length, 4);
    assert.ok(plist.CFBundleURLTypes[0].CFBundleURLSchemes.includes('marineweather'));
    assert.equal(plist.NSAppTransportSecurity.NSAllowsLocalNetworking, true);
  });

  test('a release allows no cleartext', async () => {
    const project = await prebuild({ ...RELEASE, ...KEYS, GOOGLE_MAPS_API_KEY: 'shared' });
    assertPermissions(project);
    assert.deepEqual(project.mapsKeys, ['ios-key', 'android-key']);
    assert.equal(project.manifest.application[0].$['android:usesCleartextTraffic'], 'false');
    assert.deepEqual(project.plist.NSAppTransportSecurity, {
      NSAllowsArbitraryLoads: false,
      NSAllowsLocalNetworking: false,
    });
  });

  test('the app is told which platform has which key', async () => {
    const { GOOGLE_MAPS_IOS_API_KEY, GOOGLE_SERVICES_JSON } = KEYS;
    const settings = { ...RELEASE, GOOGLE_MAPS_IOS_API_KEY, GOOGLE_SERVICES_JSON };
    const { extra } = JSON.parse((await runExpo(['config', '--json'], { settings })).stdout);
    assert.deepEqual(extra.googleMaps, { ios: true, android: false });
    assert.deepEqual(extra.crashReports, { ios: false, android: true });
    assert.equal(extra.supportUrl, RELEASE.SUPPORT_URL);
  });

  for (const [platform, file] of [
    ['ios', 'GOOGLE_SERVICES_PLIST'],
    ['android', 'GOOGLE_SERVICES_JSON'],
  ]) {
    test(`${platform} links the app's libraries, and Firebase only with its own file`, async () => {
      const without = await linkedPackages(platform, { ...KEYS, [file]: '' });
      for (const name of ['@notifee/react-native', 'react-native-maps', 'expo']) {
        assert.ok(without.includes(name), name);
      }
      assert.doesNotMatch(without.join(), /firebase/);
      const linked = await linkedPackages(platform, { [file]: KEYS[file] });
      assert.ok(linked.includes('@react-native-firebase/crashlytics'));
    });
  }
});

describe('a documented command asks nothing and leaves package.json as it was', () => {
  function outputOf(command) {
    const cwd = copyApp();
    // The copy shares the checkout's packages, so its setup must install nothing.
    mkdirSync(join(cwd, 'scripts'));
    writeFileSync(join(cwd, 'scripts/install.mjs'), '');
    const env = environmentWith({ ANDROID_HOME: mkdtempSync(join(folder, 'no-sdk-')) });
    const { stdout, stderr } = spawnSync(command, { cwd, env, shell: true, encoding: 'utf8' });
    assert.match(stdout + stderr, /Finished prebuild/);
    assert.deepEqual(readFileSync(join(cwd, 'package.json')), readFileSync('package.json'));
    return stdout + stderr;
  }

  test('npm run android, until it needs the SDK', () => {
    assert.match(outputOf('npm run android'), /no-sdk-.*ENOENT/);
  });

  test('npm run ios, until it needs a Mac', { skip: process.platform === 'darwin' }, () => {
    assert.match(outputOf('npm run ios'), /only be built on macOS/);
  });

  const documented = readFileSync('docs/native.md', 'utf8').match(/npx expo prebuild[^`\n]*/g);
  for (const command of new Set([...documented])) test(command, () => void outputOf(command));
});

describe('a release that lacks a setting', { concurrency: true }, () => {
  for (const [name, value] of [
    ['EXPO_PUBLIC_API_URL', ''],
    ['EXPO_PUBLIC_API_URL', 'http://127.0.0.1'],
    ['SUPPORT_URL', ''],
  ]) {
    test(`is refused by prebuild: ${name}="${value}"`, () =>
      assert.rejects(
        prebuild({ ...RELEASE, [name]: value }),
        new RegExp(`A release build needs ${name}`),
      ));
  }

  test('is refused when Xcode or Gradle bundles it, even without RELEASE_BUILD', () => {
    const output = ['--bundle-output', join(folder, 'main.jsbundle')];
    return assert.rejects(
      runExpo(['export:embed', '--platform', 'android', '--dev', 'false', ...output]),
      /A release build needs EXPO_PUBLIC_API_URL/,
    );
  });
});
