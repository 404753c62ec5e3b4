import { readdirSync } from 'node:fs';
import { join } from 'node:path';
import type { ExpoConfig } from 'expo/config';
import { version } from './package.json';

/** Change this to an identifier of your own before you publish to a store. */
const IDENTIFIER = 'org.allergycards.app';
const BRAND = './src/assets/brand';

const supportedLocales = readdirSync(join(__dirname, 'modules/card-engine/library/locales'), {
  withFileTypes: true,
}).flatMap(entry => (entry.isDirectory() ? entry.name : []));

// Libraries and the template ask for these. The app uses none of them.
const BLOCKED_PERMISSIONS = [
  ...['READ_EXTERNAL_STORAGE', 'WRITE_EXTERNAL_STORAGE', 'WRITE_SETTINGS'],
  ...['SYSTEM_ALERT_WINDOW', 'VIBRATE'],
].map(name => `android.permission.${name}`);

const config: ExpoConfig = {
  name: 'Allergy Cards',
  slug: 'allergy-card-translator',
  version,
  icon: `${BRAND}/icon.png`,
  userInterfaceStyle: 'automatic',
  ios: {
    bundleIdentifier: IDENTIFIER,
    supportsTablet: true,
    config: { usesNonExemptEncryption: false },
  },
  android: {
    package: IDENTIFIER,
    adaptiveIcon: { foregroundImage: `${BRAND}/mark.png`, backgroundColor: '#00666A' },
    allowBackup: true,
    blockedPermissions: BLOCKED_PERMISSIONS,
  },
  web: { bundler: 'metro', output: 'single', favicon: `${BRAND}/favicon.png` },
  plugins: [
    'expo-sqlite',
    'expo-font',
    // Built with the iOS 27 SDK, an app without the scene life cycle crashes at launch.
    ['expo-build-properties', { ios: { enableSceneSupport: true } }],
    // The app mirrors itself by the owner's language, which need not be the phone's.
    ['expo-localization', { supportedLocales, supportsRTL: false }],
    ['expo-secure-store', { configureAndroidBackup: false, faceIDPermission: false }],
    [
      'expo-splash-screen',
      {
        image: `${BRAND}/mark.png`,
        imageWidth: 240,
        backgroundColor: '#F6FBFA',
        dark: { backgroundColor: '#101616' },
      },
    ],
    './scripts/androidBackup.js',
    './scripts/androidTextWidth.js',
  ],
  experiments: { reactCompiler: true },
};

export default config;
