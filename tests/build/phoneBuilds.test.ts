import { execFileSync } from 'node:child_process';
import { cpSync, mkdirSync, readdirSync, readFileSync, rmSync, symlinkSync } from 'node:fs';
import { join, resolve } from 'node:path';
import { IOSConfig, XML } from 'expo/config-plugins';
import { exportPhoneBundle, runExpo } from '../../scripts/expo';
import { filesIn } from '../../scripts/filesIn';

const SCRATCH = '.scratch/phone-builds';
const PROJECT = join(SCRATCH, 'project');

const generated = (path) => readFileSync(join(PROJECT, path), 'utf8');
const iosApp = () => `ios/${IOSConfig.XcodeUtils.getProjectName(resolve(PROJECT))}`;
const manifestOf = async (variant) =>
  (await XML.parseXMLAsync(generated(`android/app/src/${variant}/AndroidManifest.xml`))).manifest;
const named = (nodes, removed) =>
  (nodes ?? [])
    .filter(({ $ }) => ($['tools:node'] === 'remove') === removed)
    .map(({ $ }) => $['android:name'].split('.').pop());

beforeAll(() => {
  rmSync(SCRATCH, { recursive: true, force: true });
  mkdirSync(PROJECT, { recursive: true });
  // A copy, so that the test leaves a developer's own ios/ and android/ alone.
  for (const name of ['app.json', 'package.json', 'plugins'])
    cpSync(name, join(PROJECT, name), { recursive: true });
  for (const name of ['assets', 'node_modules']) symlinkSync(resolve(name), join(PROJECT, name));
  runExpo(['prebuild', PROJECT, '--no-install']);
});

test.each(['ios', 'android'])(
  "the %s bundle holds the dictionary and fonts, and nothing of the browser's recogniser",
  (platform) => {
    exportPhoneBundle(platform, join(SCRATCH, platform));
    const files = filesIn(join(SCRATCH, platform)).map((path) => ({ path, bytes: readFileSync(path) }));
    for (const asset of ['dictionary.txt', 'NotoSansSC.ttf', 'Andika.ttf']) {
      const wanted = readFileSync(join('assets/generated', asset));
      expect(files.filter(({ bytes }) => bytes.equals(wanted))).toHaveLength(1);
    }
    const bundle = files.find(({ path }) => /\.(hbc|js)$/.test(path)).bytes.toString('latin1');
    expect(bundle.includes('HanziReader')).toBe(true);
    expect(bundle.match(/\.onnx|ort-wasm|PP-OCR|ppocr/)?.[0]).toBeUndefined();
    expect(files.map(({ path }) => path).filter((path) => /vendor|\.wasm|\.onnx/.test(path))).toEqual([]);
  },
  600_000,
);

test('an Android release has no network and no telemetry, while a debug build reaches Metro', async () => {
  const [main, debug, release] = await Promise.all(['main', 'debug', 'release'].map(manifestOf));
  expect(named(release['uses-permission'], true)).toEqual(['INTERNET']);
  expect(named(release.application[0].service, true)).toEqual(['TransportBackendDiscovery']);
  expect(named(main['uses-permission'], false)).toContain('INTERNET');
  expect(named(debug['uses-permission'], true)).toEqual([]);
});

test('Android asks for no microphone or media reading, keeps no backup, and has room for records', async () => {
  const main = await manifestOf('main');
  expect(named(main['uses-permission'], false).sort()).toEqual([
    'INTERNET',
    'VIBRATE',
    'WRITE_EXTERNAL_STORAGE',
  ]);
  expect(named(main['uses-permission'], true)).toEqual(
    expect.arrayContaining(['RECORD_AUDIO', 'READ_EXTERNAL_STORAGE', 'READ_MEDIA_VISUAL_USER_SELECTED']),
  );
  expect(main.application[0].$['android:allowBackup']).toBe('false');
  expect(generated('android/gradle.properties')).toMatch(/^AsyncStorage_db_size_in_MB=1024$/m);
});

test('iOS adopts the scene lifecycle, without which a build from Xcode 27 is ended at launch', () => {
  expect(generated(`${iosApp()}/Info.plist`)).toMatch(
    /UIApplicationSceneManifest<[^]*EXExpoAppSceneDelegate/,
  );
  const delegate = generated(`${iosApp()}/AppDelegate.swift`);
  expect(delegate).toContain('ExpoReactNativeFactoryProvider');
  expect(delegate).not.toContain('UIWindow(frame:');
});

test('iOS explains the camera and the photo library in our words, collects nothing, and backs up no photo', () => {
  const app = iosApp();
  const purposes = [
    ...generated(`${app}/Info.plist`).matchAll(/NS(\w+)UsageDescription<\/key>\s*<string>(Pinyin Camera)?/g),
  ];
  expect(purposes.map(([, purpose, ourOwnText]) => [purpose, Boolean(ourOwnText)])).toEqual([
    ['Camera', true],
    ['PhotoLibraryAdd', true],
    ['PhotoLibrary', true],
  ]);
  const privacy = generated(`${app}/PrivacyInfo.xcprivacy`);
  expect(privacy).toMatch(/NSPrivacyCollectedDataTypes<\/key>\s*<array\/>/);
  expect(privacy).toMatch(/NSPrivacyTracking<\/key>\s*<false\/>/);
  expect(privacy).toContain('NSPrivacyAccessedAPICategoryFileTimestamp');
  expect(generated(`${app}/AppDelegate.swift`)).toContain('isExcludedFromBackupKey');
});

test('both projects have the identifier, icon and splash screen', () => {
  const files = filesIn(join(PROJECT, 'ios'))
    .concat(filesIn(join(PROJECT, 'android')))
    .join('\n');
  for (const picture of [
    /App-Icon.*\.png/,
    /SplashScreenLogo.*\.png/,
    /ic_launcher_foreground/,
    /splashscreen_logo/,
  ]) {
    expect(files).toMatch(picture);
  }
  expect(generated('android/app/build.gradle')).toContain("applicationId 'app.pinyincamera.reader'");
  expect(generated('ios/PinyinCamera.xcodeproj/project.pbxproj')).toContain('app.pinyincamera.reader');
});

test.each(['apple', 'android'])('both local modules link on %s', (platform) => {
  const linked = execFileSync(
    'npx',
    ['expo-modules-autolinking', 'resolve', '--platform', platform, '--json'],
    { encoding: 'utf8' },
  );
  const local = JSON.parse(linked).modules.filter(({ packageName }) =>
    readdirSync('modules').includes(packageName),
  );
  expect(JSON.stringify(local)).toMatch(/HanziReaderModule.*StoreTipsModule/);
});
