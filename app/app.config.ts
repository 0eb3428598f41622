import type { ExpoConfig } from 'expo/config';

const appId = process.env.KEEPSAKE_APP_ID || 'org.keepsake.app';
const defaultServerUrl = process.env.KEEPSAKE_SERVER_URL || undefined;
if (defaultServerUrl && new URL(defaultServerUrl).protocol !== 'https:') {
  throw new Error('KEEPSAKE_SERVER_URL must start with https://');
}
const buildNumber = Number(process.env.KEEPSAKE_BUILD_NUMBER || 1);
if (!Number.isInteger(buildNumber) || buildNumber < 1) {
  throw new Error('KEEPSAKE_BUILD_NUMBER must be a whole number from 1');
}

export default function configure(): ExpoConfig {
  return {
    name: 'Keepsake',
    slug: 'keepsake',
    version: '1.0.0',
    scheme: 'keepsake',
    userInterfaceStyle: 'automatic',
    icon: './assets/icon.png',
    extra: { defaultServerUrl },
    updates: { enabled: false },
    ios: {
      bundleIdentifier: appId,
      buildNumber: String(buildNumber),
      appleTeamId: process.env.KEEPSAKE_APPLE_TEAM || undefined,
      supportsTablet: true,
      infoPlist: {
        NSLocalNetworkUsageDescription: 'Keepsake connects to your own server on this network.',
      },
    },
    android: {
      package: appId,
      versionCode: buildNumber,
      allowBackup: false,
      adaptiveIcon: { foregroundImage: './assets/adaptive-icon.png', backgroundColor: '#f5b800' },
      blockedPermissions: [
        'android.permission.SYSTEM_ALERT_WINDOW',
        'android.permission.DOWNLOAD_WITHOUT_NOTIFICATION',
      ],
    },
    web: { bundler: 'metro', output: 'single', favicon: './assets/favicon.png' },
    plugins: [
      [
        'expo-media-library',
        {
          photosPermission:
            'Keepsake reads your photos and videos to back them up. They are encrypted on this device first.',
          savePhotosPermission: 'Keepsake saves the originals that you download to your library.',
          // Without it Android blanks the GPS tags in the bytes that it hands over.
          isAccessMediaLocationEnabled: true,
          preventAutomaticLimitedAccessAlert: true,
          granularPermissions: ['photo', 'video'],
        },
      ],
      [
        'expo-secure-store',
        { faceIDPermission: 'Keepsake uses Face ID to unlock.', configureAndroidBackup: false },
      ],
      [
        'expo-audio',
        { microphonePermission: false, recordAudioAndroid: false, enableBackgroundPlayback: false },
      ],
      ['expo-video', { supportsBackgroundPlayback: false, supportsPictureInPicture: false }],
      ['expo-notifications', { enableRemoteNotifications: false }],
      [
        'expo-splash-screen',
        {
          image: './assets/splash-icon.png',
          imageWidth: 120,
          backgroundColor: '#faf8f5',
          dark: { image: './assets/splash-icon.png', backgroundColor: '#1e1e22' },
        },
      ],
      'expo-background-task',
      './plugins/libsodium-bridge.js',
      './plugins/unmetered-uploads.js',
      './plugins/private-authorities.js',
      './plugins/no-device-backup.js',
      './plugins/background-launch.js',
      './plugins/android-settings.js',
      './plugins/release-signing.js',
    ],
  };
}
