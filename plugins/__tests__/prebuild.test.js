/** @jest-environment node */
const { XML } = require('expo/config-plugins');
const { execFileSync } = require('node:child_process');
const fs = require('node:fs');
const { tmpdir } = require('node:os');
const { join, resolve } = require('node:path');

const ROOT = resolve(__dirname, '../..');
const MAIN = 'android/app/src/main';
const IOS = 'ios/TripBudget';

// Gradle fetches these libraries, so their manifests are not on disk. Each is listed with the
// permissions that it is known to add.
const MAVEN_PERMISSIONS = {
  'com.android.billingclient:billing': ['com.android.vending.BILLING'],
  'com.android.installreferrer:installreferrer': [
    'com.google.android.finsky.permission.BIND_GET_INSTALL_REFERRER_SERVICE',
  ],
  'com.google.firebase:firebase-messaging': [
    'android.permission.ACCESS_NETWORK_STATE',
    'android.permission.WAKE_LOCK',
    'com.google.android.c2dm.permission.RECEIVE',
  ],
  'me.leolin:ShortcutBadger': [
    'android.permission.READ_APP_BADGE',
    'com.sec.android.provider.badge.permission.READ',
    'com.sec.android.provider.badge.permission.WRITE',
  ],
};

let project;

const expo = (bin, ...args) =>
  execFileSync(process.execPath, [join(ROOT, 'node_modules/expo/bin', bin), ...args], {
    cwd: project,
    encoding: 'utf8',
    stdio: 'pipe',
    env: { ...process.env, CI: '1', EXPO_OFFLINE: '1', EXPO_NO_TELEMETRY: '1' },
  });
const readXml = (path) => XML.parseXMLAsync(fs.readFileSync(resolve(project, path), 'utf8'));
const plistKeys = async (path) => (await readXml(path)).plist.dict[0].key ?? [];

async function permissionsIn(path) {
  const { manifest } = await readXml(path);
  return ['uses-permission', 'uses-permission-sdk-23']
    .flatMap((tag) => manifest[tag] ?? [])
    .map(({ $ }) => ({ name: $['android:name'], removed: $['tools:node'] === 'remove' }));
}

function linkedAndroidLibraries() {
  const ask = (command) =>
    JSON.parse(expo('autolinking', command, '--platform', 'android', '--json'));
  return [
    join(ROOT, 'node_modules/react-native/ReactAndroid'),
    ...ask('resolve').modules.flatMap(({ projects }) => projects.map(({ sourceDir }) => sourceDir)),
    ...Object.values(ask('react-native-config').dependencies).map(
      ({ platforms }) => platforms.android.sourceDir,
    ),
  ];
}

beforeAll(() => {
  project = fs.mkdtempSync(join(tmpdir(), 'prebuild-'));
  for (const path of [
    'app.json',
    'package.json',
    'assets/images',
    'locales',
    'modules',
    'plugins',
  ]) {
    fs.cpSync(join(ROOT, path), join(project, path), { recursive: true });
  }
  fs.symlinkSync(join(ROOT, 'node_modules'), join(project, 'node_modules'));
  const template = join(ROOT, 'node_modules/expo/template.tgz');
  expo('cli', 'prebuild', '--no-install', '--template', template);
});

afterAll(() => fs.rmSync(project, { recursive: true, force: true }));

describe('Android', () => {
  test("holds only the permissions in use, with the libraries' own merged in", async () => {
    const own = await permissionsIn(`${MAIN}/AndroidManifest.xml`);
    const merged = new Set([
      ...own.map(({ name }) => name),
      ...Object.values(MAVEN_PERMISSIONS).flat(),
    ]);
    for (const library of linkedAndroidLibraries()) {
      const manifest = join(library, 'src/main/AndroidManifest.xml');
      if (!fs.existsSync(manifest)) continue;
      for (const { name } of await permissionsIn(manifest)) merged.add(name);
    }
    for (const { name, removed } of own) if (removed) merged.delete(name);

    expect([...merged].sort()).toEqual([
      'android.permission.ACCESS_NETWORK_STATE',
      'android.permission.CAMERA',
      'android.permission.INTERNET',
      'android.permission.POST_NOTIFICATIONS',
      'android.permission.RECEIVE_BOOT_COMPLETED',
      'android.permission.SCHEDULE_EXACT_ALARM',
      'android.permission.VIBRATE',
      'com.android.vending.BILLING',
    ]);
  });

  test('keeps every domain out of cloud backup and device transfer', async () => {
    const { $ } = (await readXml(`${MAIN}/AndroidManifest.xml`)).manifest.application[0];
    expect($['android:allowBackup']).toBe('false');

    const file = `${MAIN}/res/${$['android:dataExtractionRules'].slice(1)}.xml`;
    const rules = (await readXml(file))['data-extraction-rules'];
    const domains = ['root', 'file', 'database', 'sharedpref'];
    const everything = [...domains, 'external', ...domains.map((domain) => `device_${domain}`)];
    const excluded = [{ exclude: everything.map((domain) => ({ $: { domain, path: '.' } })) }];
    expect(rules).toEqual({ 'cloud-backup': excluded, 'device-transfer': excluded });
  });

  test('has no Google services file, so the Firebase that expo-notifications links stays idle', () => {
    expect(fs.readdirSync(join(project, 'android/app'))).not.toContain('google-services.json');
  });
});

describe('iOS', () => {
  test('has no entitlement', async () => {
    expect(await plistKeys(`${IOS}/TripBudget.entitlements`)).toEqual([]);
  });

  test('explains photos and the camera, and neither runs in the background nor shares its files', async () => {
    const keys = await plistKeys(`${IOS}/Info.plist`);
    const access = /UsageDescription|UIBackgroundModes|UIFileSharingEnabled/;
    expect(keys.filter((key) => access.test(key)).sort()).toEqual([
      'NSCameraUsageDescription',
      'NSPhotoLibraryUsageDescription',
    ]);
  });

  test.each(['de', 'es', 'fr', 'ja', 'pt'])('asks for photos and the camera in %s', (language) => {
    const path = join(project, IOS, 'Supporting', `${language}.lproj`, 'InfoPlist.strings');
    expect(
      fs
        .readFileSync(path, 'utf8')
        .match(/NS\w+(?="? = ".+";)/g)
        .sort(),
    ).toEqual(['NSCameraUsageDescription', 'NSPhotoLibraryUsageDescription']);
  });

  test('has the scene life cycle, without which a build from Xcode 27 ends at launch', () => {
    const read = (name) => fs.readFileSync(join(project, IOS, name), 'utf8');
    expect(read('Info.plist')).toMatch(
      /UISceneDelegateClassName<\/key>\s*<string>EXExpoAppSceneDelegate</,
    );
    expect(read('AppDelegate.swift')).toContain('ExpoAppDelegate, ExpoReactNativeFactoryProvider');
  });

  test('declares no tracking and no collected data', () => {
    const manifest = fs.readFileSync(join(project, IOS, 'PrivacyInfo.xcprivacy'), 'utf8');
    expect(manifest).toMatch(/<key>NSPrivacyTracking<\/key>\s*<false\/>/);
    expect(manifest).toMatch(/<key>NSPrivacyCollectedDataTypes<\/key>\s*<array\/>/);
  });

  test('links the subscriber that excludes Documents from backups at launch', () => {
    const { modules } = JSON.parse(expo('autolinking', 'resolve', '--platform', 'apple', '--json'));
    const subscribers = modules.flatMap(({ appDelegateSubscribers }) => appDelegateSubscribers);
    expect(subscribers).toContain('BackupExclusionSubscriber');
  });
});
