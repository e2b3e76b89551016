const { readSettings } = require('./config/settings');
const { dark, light } = require('./lib/palettes.json');

module.exports = () => {
  const { appId, buildNumber, ...extra } = readSettings(process.env);
  return {
    name: 'Campaign Finance Tracker',
    slug: 'campaign-finance-tracker',
    scheme: 'campaignfinance',
    version: require('./package.json').version,
    orientation: 'portrait',
    userInterfaceStyle: 'automatic',
    icon: './assets/icon-light.png',
    updates: { enabled: false },
    ios: {
      bundleIdentifier: appId,
      buildNumber: String(buildNumber),
      icon: { light: './assets/icon-light.png', dark: './assets/icon-dark.png' },
      config: { usesNonExemptEncryption: false },
      privacyManifests: { NSPrivacyTracking: false, NSPrivacyCollectedDataTypes: [] },
    },
    android: {
      package: appId,
      versionCode: buildNumber,
      allowBackup: false,
      adaptiveIcon: {
        foregroundImage: './assets/icon-foreground.png',
        monochromeImage: './assets/icon-foreground.png',
        backgroundColor: light.accent,
      },
      blockedPermissions: [
        'ACCESS_WIFI_STATE',
        'READ_EXTERNAL_STORAGE',
        'SYSTEM_ALERT_WINDOW',
        'VIBRATE',
        'WRITE_EXTERNAL_STORAGE',
      ].map((name) => `android.permission.${name}`),
    },
    web: { output: 'single', favicon: './assets/icon-light.png' },
    plugins: [
      ['expo-router', { sitemap: false }],
      'expo-iap',
      'expo-localization',
      '@react-native-community/datetimepicker',
      [
        'expo-splash-screen',
        {
          image: './assets/splash-light.png',
          imageWidth: 160,
          backgroundColor: light.page,
          dark: { image: './assets/splash-dark.png', backgroundColor: dark.page },
        },
      ],
      // Built with Xcode 27, an app without the scene life cycle stops at launch on iOS 27.
      ['expo-build-properties', { ios: { enableSceneSupport: true } }],
      ['./config/withIconLabel', { label: 'CF Tracker' }],
      './config/withLargerStorage',
      './config/withStoreBundle',
      './config/withoutDataTransfer',
      './config/withoutHttpCache',
    ],
    experiments: { reactCompiler: true },
    extra,
  };
};
