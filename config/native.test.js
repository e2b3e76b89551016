/** Reads the native projects that `expo prebuild` writes from the app config. */
import { execFileSync, spawnSync } from 'node:child_process';
import { cpSync, mkdtempSync, readFileSync, rmSync, symlinkSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import path from 'node:path';

const project = mkdtempSync(path.join(tmpdir(), 'prebuild-'));
const read = (file) => readFileSync(path.join(project, file), 'utf8');

const DOT_ENV = `FEC_API_KEY=own-key
FEEDBACK_ADDRESS=help@tracker.org
PRIVACY_URL=https://tracker.org/privacy
BUILD_NUMBER=42
`;

beforeAll(() => {
  for (const name of ['app.config.js', 'package.json', 'assets', 'config', 'lib/palettes.json']) {
    cpSync(name, path.join(project, name), { recursive: true });
  }
  symlinkSync(path.resolve('node_modules'), path.join(project, 'node_modules'), 'junction');
  writeFileSync(path.join(project, '.env'), DOT_ENV);
  execFileSync(
    process.execPath,
    [path.resolve('node_modules/expo/bin/cli'), 'prebuild', '--no-install'],
    {
      cwd: project,
      env: { ...process.env, CI: '1', EXPO_OFFLINE: '1', EXPO_NO_TELEMETRY: '1' },
      stdio: 'pipe',
    },
  );
}, 180_000);
afterAll(() => rmSync(project, { recursive: true }));

test('Android has no backup or update check, and only the permissions in use', () => {
  const manifest = read('android/app/src/main/AndroidManifest.xml');
  const granted = manifest
    .match(/<uses-permission [^>]*>/g)
    .filter((tag) => !tag.includes('tools:node="remove"'))
    .map((tag) => /name="([^"]+)"/.exec(tag)[1]);
  expect(granted.sort()).toEqual(['android.permission.INTERNET', 'com.android.vending.BILLING']);
  expect(manifest).toContain('android:allowBackup="false"');
  expect(manifest).toContain('"expo.modules.updates.ENABLED" android:value="false"');
});

test("Android's storage has room for the cache, and the splash screen has both themes", () => {
  expect(read('android/gradle.properties')).toMatch(/^AsyncStorage_db_size_in_MB=100$/m);
  expect(read('android/app/src/main/res/values/colors.xml')).toContain('#F9FAFB');
  expect(read('android/app/src/main/res/values-night/colors.xml')).toContain('#0B0F19');
});

test('iOS asks for no permission, tracks nothing and checks for no update', () => {
  const info = read('ios/CampaignFinanceTracker/Info.plist');
  expect(info).not.toContain('UsageDescription');
  expect(info).toMatch(/UIUserInterfaceStyle<\/key>\s*<string>Automatic/);
  expect(info).toMatch(/NSAllowsArbitraryLoads<\/key>\s*<false/);
  expect(read('ios/CampaignFinanceTracker/PrivacyInfo.xcprivacy')).toMatch(
    /NSPrivacyTracking<\/key>\s*<false/,
  );
  expect(read('ios/CampaignFinanceTracker/Supporting/Expo.plist')).toMatch(
    /EXUpdatesEnabled<\/key>\s*<false/,
  );
});

test('iOS has the scene life cycle, without which it stops at launch on iOS 27', () => {
  expect(read('ios/CampaignFinanceTracker/Info.plist')).toMatch(
    /UIApplicationSceneManifest[^]*UISceneDelegateClassName/,
  );
});

test("Android's phone-to-phone transfer takes none of the app's data", () => {
  expect(read('android/app/src/main/AndroidManifest.xml')).toContain(
    'android:dataExtractionRules="@xml/data_extraction_rules"',
  );
  const rules = read('android/app/src/main/res/xml/data_extraction_rules.xml');
  for (const domain of ['root', 'file', 'database', 'sharedpref'])
    expect(/<device-transfer>[^]*<\/device-transfer>/.exec(rules)[0]).toContain(
      `<exclude domain="${domain}"`,
    );
});

test("the HTTP caches that React Native uses are emptied at launch, and iOS's is turned off", () => {
  const library = (file) => readFileSync(path.join('node_modules/react-native', file), 'utf8');
  expect(library('Libraries/Network/RCTHTTPRequestHandler.mm')).toContain(
    'defaultSessionConfiguration',
  );
  expect(read('ios/CampaignFinanceTracker/AppDelegate.swift')).toMatch(
    /didFinishLaunchingWithOptions[^}]*removeAllCachedResponses[^}]*URLCache\(memoryCapacity: 0, diskCapacity: 0\)/,
  );
  const [, folder] = /File\(context.cacheDir, ("[\w-]+")\)/.exec(
    library(
      'ReactAndroid/src/main/java/com/facebook/react/modules/network/OkHttpClientProvider.kt',
    ),
  );
  expect(
    read('android/app/src/main/java/org/campaignfinancetracker/app/MainApplication.kt'),
  ).toMatch(new RegExp(`super.onCreate\\(\\)[^}]*File\\(cacheDir, ${folder}\\).deleteRecursively`));
});

/** The step of an archive that writes the settings that ship, with no shell's variables. */
const archiveSettings = (env) =>
  spawnSync(
    process.execPath,
    [path.resolve('node_modules/expo-constants/scripts/getAppConfig.js'), project, project],
    { env: { CONFIGURATION: 'Release', ...env }, encoding: 'utf8' },
  );

test('an Xcode archive takes its settings from .env, and fails without them', () => {
  const { status, stderr } = archiveSettings({ EXPO_NO_DOTENV: '1' });
  expect(status).toBe(1);
  expect(stderr).toMatch(/In \.env, FEC_API_KEY .*FEEDBACK_ADDRESS .*PRIVACY_URL/);

  expect(archiveSettings().status).toBe(0);
  expect(JSON.parse(read('app.config')).extra).toMatchObject({
    apiKey: 'own-key',
    privacyUrl: 'https://tracker.org/privacy',
  });
});

test('both projects take BUILD_NUMBER', () => {
  expect(read('ios/CampaignFinanceTracker/Info.plist')).toMatch(
    /CFBundleVersion<\/key>\s*<string>42</,
  );
  expect(read('android/app/build.gradle')).toMatch(/versionCode 42$/m);
});

test("Android's release signing ends with the upload key, whose secrets are not in the project", () => {
  const [, script] = /apply from: "(.+)"\s*$/.exec(read('android/app/build.gradle'));
  const signing = read(path.join('android/app', script));
  expect(signing).toContain('android.buildTypes.release.signingConfig = upload');
  expect(signing).toContain("storePassword = project.property('UPLOAD_STORE_PASSWORD')");
  expect(read('android/gradle.properties')).not.toContain('UPLOAD_');
});

test("Android's store bundle checks the settings in the task that expo-constants reads them in", () => {
  const [, task] = /it\.name == ('\w+').*'APP_RELEASE', '1'/.exec(
    read('config/storeBundle.gradle'),
  );
  expect(read('node_modules/expo-constants/scripts/get-app-config-android.gradle')).toContain(
    `tasks.register(${task}, Exec)`,
  );
});

test('both projects keep to portrait', () => {
  expect(read('ios/CampaignFinanceTracker/Info.plist')).not.toContain('Landscape');
  expect(read('android/app/src/main/AndroidManifest.xml')).toContain(
    'android:screenOrientation="portrait"',
  );
});

test('the name under the icon has at most twelve characters', () => {
  expect(read('ios/CampaignFinanceTracker/Info.plist')).toMatch(
    /CFBundleDisplayName<\/key>\s*<string>[\w ]{1,12}</,
  );
  expect(read('android/app/src/main/AndroidManifest.xml')).toMatch(
    /<activity [^>]*android:label="[\w ]{1,12}"/,
  );
});
