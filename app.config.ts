import type { ExpoConfig } from 'expo/config';

import { version } from './package.json';

const INK = '#0f2f3b';

const config: ExpoConfig = {
  name: 'AR Network Lab',
  slug: 'ar-network-simulator',
  version,
  orientation: 'portrait',
  userInterfaceStyle: 'light',
  icon: './assets/ui/icon.png',
  web: { bundler: 'metro', output: 'single', favicon: './assets/ui/favicon.png' },
  // Relative paths let the web build run from any folder. The phone's assets must not get them.
  experiments: process.env.WEB_BUILD ? { baseUrl: '.' } : {},
  android: {
    package: 'app.arnetworklab',
    adaptiveIcon: {
      foregroundImage: './assets/ui/adaptive-icon.png',
      backgroundColor: INK,
    },
    allowBackup: false,
    // Edge to edge, `resize` moves nothing, which leaves the keyboard to `KeyboardAvoidingView` alone.
    softwareKeyboardLayoutMode: 'resize',
    permissions: ['android.permission.CAMERA'],
    blockedPermissions: [
      'android.permission.READ_EXTERNAL_STORAGE',
      'android.permission.WRITE_EXTERNAL_STORAGE',
      'android.permission.RECORD_AUDIO',
      'android.permission.SYSTEM_ALERT_WINDOW',
      'android.permission.VIBRATE',
    ],
  },
  plugins: [
    [
      'expo-camera',
      { recordAudioAndroid: false, microphonePermission: false, barcodeScannerEnabled: false },
    ],
    [
      'expo-localization',
      { supportedLocales: ['en', 'zh', 'fr', 'de', 'hi', 'it', 'ja', 'ko', 'es'] },
    ],
    [
      'expo-splash-screen',
      { image: './assets/ui/splash.png', imageWidth: 190, backgroundColor: INK },
    ],
    './plugins/with-light-theme',
    './plugins/with-private-data',
  ],
};

export default config;
