import { execFileSync } from 'node:child_process';
import { cpSync, mkdirSync, mkdtempSync, readFileSync, rmSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';
import plist from '@expo/plist';
import { Platform } from 'react-native';

const APP = join(__dirname, '..');
const BUILD = join(APP, '../../build');

let project: string;

// A copy inside the workspace, because prebuild rewrites package.json and needs the installed modules.
beforeAll(() => {
  mkdirSync(BUILD, { recursive: true });
  project = mkdtempSync(join(BUILD, 'prebuild-'));
  for (const name of ['app.config.ts', 'package.json', 'assets'])
    cpSync(join(APP, name), join(project, name), { recursive: true });
});

afterAll(() => rmSync(project, { recursive: true }));

function expo(args: string[], settings = {}) {
  const env = {
    ...process.env,
    EXPO_OFFLINE: '1',
    EXPO_NO_TELEMETRY: '1',
    CI: '1',
    APP_RELEASE: '1',
    EXPO_PUBLIC_SERVER_URL: 'https://stamps.example',
    EXPO_PUBLIC_GOOGLE_IOS_CLIENT_ID: '123-abc.apps.googleusercontent.com',
    ...settings,
  };
  execFileSync(process.execPath, [require.resolve('expo/bin/cli'), ...args], { cwd: project, env, stdio: 'pipe' });
}

const read = (path: string) => readFileSync(join(project, path), 'utf8');

function checkIos() {
  const info = plist.parse(read('ios/Groundstamp/Info.plist'));
  expect(
    Object.keys(info)
      .filter((key) => key.endsWith('UsageDescription'))
      .sort(),
  ).toEqual([
    'NSCalendarsFullAccessUsageDescription',
    'NSCalendarsUsageDescription',
    'NSLocationWhenInUseUsageDescription',
    'NSMotionUsageDescription',
    'NSPhotoLibraryAddUsageDescription',
    'NSRemindersFullAccessUsageDescription',
    'NSRemindersUsageDescription',
  ]);
  // Expo's stock wording would claim uses that the app does not have.
  expect(JSON.stringify(info)).not.toContain('Allow $(PRODUCT_NAME)');
  expect(info.NSMotionUsageDescription).toContain('never asks');
  expect(info.ITSAppUsesNonExemptEncryption).toBe(false);
  expect(info.UILaunchStoryboardName).toBe('SplashScreen');
  expect(read('ios/Groundstamp/SplashScreen.storyboard')).toContain('image="SplashScreenLogo"');
  expect(read('ios/Groundstamp/Images.xcassets/AppIcon.appiconset/Contents.json')).toContain('1024x1024@1x.png');
  expect(info.NSLocationWhenInUseUsageDescription).toContain('only while the app is open');
  expect(info.UIBackgroundModes).toBeUndefined();
  expect({ ...info.NSAppTransportSecurity }).toEqual({ NSAllowsArbitraryLoads: false, NSAllowsLocalNetworking: true });
  expect(info.CFBundleURLTypes.flatMap((type: any) => type.CFBundleURLSchemes)).toEqual(
    expect.arrayContaining(['groundstamp', 'com.googleusercontent.apps.123-abc']),
  );
  expect(read('ios/Groundstamp/Groundstamp.entitlements')).toContain('com.apple.developer.applesignin');
  expect(read('ios/Groundstamp.xcodeproj/project.pbxproj')).toMatch(/PRODUCT_BUNDLE_IDENTIFIER = "?app\.groundstamp/);

  const privacy = plist.parse(read('ios/Groundstamp/PrivacyInfo.xcprivacy'));
  expect(privacy.NSPrivacyTracking).toBe(false);
  expect(privacy.NSPrivacyCollectedDataTypes).toHaveLength(2);
  expect(privacy.NSPrivacyAccessedAPITypes).toHaveLength(4);
}

function checkAndroid() {
  const manifest = read('android/app/src/main/AndroidManifest.xml');
  const kept = manifest.match(/<uses-permission [^>]*>/g)!.filter((tag) => !tag.includes('tools:node="remove"'));
  expect(kept.map((tag) => /permission\.(\w+)/.exec(tag)![1]).sort()).toEqual([
    'ACCESS_COARSE_LOCATION',
    'ACCESS_FINE_LOCATION',
    'INTERNET',
    'VIBRATE',
  ]);
  expect(manifest).toContain('<data android:scheme="groundstamp"/>');
  expect(manifest).toContain('android:allowBackup="false"');
  expect(manifest).not.toContain('usesCleartextTraffic');
  // Only a debug build may reach a development server over plain HTTP.
  expect(read('android/app/src/debug/AndroidManifest.xml')).toContain('android:usesCleartextTraffic="true"');
  expect(manifest).toContain('android:windowSoftInputMode="adjustResize"');
  expect(read('android/app/src/main/res/mipmap-anydpi-v26/ic_launcher.xml')).toContain('<monochrome');
  expect(read('android/app/src/main/res/values/styles.xml')).toContain('@drawable/splashscreen_logo');
  expect(read('android/app/build.gradle')).toContain("applicationId 'app.groundstamp'");
}

test('the generated native project asks only for what the app uses', () => {
  expo(['prebuild', '--no-install', '--platform', Platform.OS]);
  Platform.select({ ios: checkIos, android: checkAndroid })!();
}, 180_000);

test('a release build refuses a server address that is not HTTPS', () => {
  expect(() => expo(['config'], { EXPO_PUBLIC_SERVER_URL: 'http://stamps.example' })).toThrow('https://');
});

test('a release build refuses a club with no crest', () => {
  const generated = join(project, 'src/generated');
  mkdirSync(join(generated, 'crests'), { recursive: true });
  writeFileSync(join(generated, 'crests/index.js'), 'export default {\n  "north-end": require("./1.webp"),\n};');
  const bundle = (...ids: string[]) =>
    writeFileSync(join(generated, 'catalogue.json'), JSON.stringify({ clubs: ids.map((id) => ({ id })) }));

  bundle('north-end', 'end');
  expect(() => expo(['config'])).toThrow('needs every crest, and lacks 1');
  bundle('north-end');
  expect(() => expo(['config'])).not.toThrow();
});

test('every EAS profile is a release, and makes the generated files that git leaves out', () => {
  const json = (path: string) => JSON.parse(readFileSync(join(APP, path), 'utf8'));
  expect(Object.values<any>(json('eas.json').build).map(({ env }) => env.APP_RELEASE)).toEqual(['1', '1']);
  const [, script] = /npm run (\S+)/.exec(json('package.json').scripts['eas-build-post-install'])!;
  expect(json('../../package.json').scripts[script]).toMatch(/bundle-catalogue.*draw-marks.*bundle-crests\.ts --all/);
});
