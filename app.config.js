const { version } = require('./package.json');

// Change these two before the first build. The iOS bundle identifiers, the App Group, the iCloud
// container and the Android package all follow from the first. Only iOS needs the second.
const APP_ID = 'app.sharecapture';
const APPLE_TEAM_ID = '';

const NAME = 'Share Capture';
const ICLOUD_CONTAINER = `iCloud.${APP_ID}`;
const SPLASH_COLOR = '#373737';
const MAX_SHARED_ITEMS = 10_000;

// Android installs an update only over a lower number. 1.2.3 gives 1002003.
const VERSION_CODE = version.split('.').reduce((code, part) => code * 1000 + parseInt(part), 0);

// Libraries in both targets refer to the photo library, and the Share menu's Save Image writes to it.
// iOS wants a text for each. The app itself asks for neither.
const PHOTO_PURPOSES = {
  NSPhotoLibraryAddUsageDescription:
    'Adds a picture or video to Photos when you choose Save in the Share menu.',
  NSPhotoLibraryUsageDescription:
    'Used only when you choose to save to Photos in the Share menu. Your photos are never read.',
};

// For both targets, React Native's own use included.
const API_REASONS = {
  FileTimestamp: ['C617.1', 'DDA9.1', '3B52.1'],
  DiskSpace: ['E174.1'],
  UserDefaults: ['CA92.1'],
  SystemBootTime: ['35F9.1'],
};

const ios = {
  bundleIdentifier: APP_ID,
  ...(APPLE_TEAM_ID && { appleTeamId: APPLE_TEAM_ID }),
  supportsTablet: true,
  entitlements: {
    'com.apple.security.application-groups': [`group.${APP_ID}`],
    'com.apple.developer.icloud-services': ['CloudDocuments'],
    'com.apple.developer.icloud-container-identifiers': [ICLOUD_CONTAINER],
    'com.apple.developer.ubiquity-container-identifiers': [ICLOUD_CONTAINER],
  },
  infoPlist: {
    UIFileSharingEnabled: true,
    LSSupportsOpeningDocumentsInPlace: true,
    NSLocalNetworkUsageDescription:
      'Computers on your Wi-Fi reach your files through the WebDAV server, while you have it turned on.',
    ...PHOTO_PURPOSES,
    NSUbiquitousContainers: {
      [ICLOUD_CONTAINER]: {
        NSUbiquitousContainerName: NAME,
        NSUbiquitousContainerIsDocumentScopePublic: true,
        NSUbiquitousContainerSupportedFolderLevels: 'Any',
      },
    },
    // Aliases are the user's data, and belong in the same device backup as Documents.
    RCTAsyncStorageExcludeFromBackup: false,
  },
  privacyManifests: {
    NSPrivacyTracking: false,
    NSPrivacyTrackingDomains: [],
    NSPrivacyCollectedDataTypes: [],
    NSPrivacyAccessedAPITypes: Object.entries(API_REASONS).map(([category, reasons]) => ({
      NSPrivacyAccessedAPIType: `NSPrivacyAccessedAPICategory${category}`,
      NSPrivacyAccessedAPITypeReasons: reasons,
    })),
  },
};

const android = {
  package: APP_ID,
  versionCode: VERSION_CODE,
  adaptiveIcon: { foregroundImage: './assets/adaptive-icon.png', backgroundColor: SPLASH_COLOR },
  allowBackup: false,
  // Libraries and the project template ask for these. Nothing here uses them.
  blockedPermissions: [
    'READ_EXTERNAL_STORAGE',
    'WRITE_EXTERNAL_STORAGE',
    'READ_MEDIA_IMAGES',
    'READ_MEDIA_VIDEO',
    'DOWNLOAD_WITHOUT_NOTIFICATION',
    'CHANGE_NETWORK_STATE',
    'SYSTEM_ALERT_WINDOW',
    'VIBRATE',
  ].map((permission) => `android.permission.${permission}`),
};

const shareExtension = {
  activationRules: ['image', 'video', 'file', 'url', 'text'].map((type) => ({
    type,
    max: MAX_SHARED_ITEMS,
  })),
  // The extension is killed at about 120 MB, so it starts no Expo module that the sheet does not use.
  excludedPackages: [
    'expo-clipboard',
    'expo-document-picker',
    'expo-image',
    'expo-keep-awake',
    'expo-secure-store',
    'expo-sharing',
    'expo-splash-screen',
    'expo-system-ui',
    'expo-video',
    'expo-web-browser',
  ],
};

const buildProperties = {
  // Without scene support, a build made with current iOS tools crashes at launch.
  ios: { enableSceneSupport: true },
  // From 37 on, the local network needs a permission, and connections time out silently without it.
  android: { targetSdkVersion: 36 },
};

module.exports = {
  name: NAME,
  slug: 'share-capture',
  version,
  orientation: 'default',
  userInterfaceStyle: 'automatic',
  icon: './assets/icon.png',
  ios,
  android,
  web: { output: 'single', favicon: './assets/favicon.png' },
  plugins: [
    ['expo-splash-screen', { image: './assets/splash.png', backgroundColor: SPLASH_COLOR }],
    ['expo-build-properties', buildProperties],
    ['./plugins/withShareSheetTarget', { maxItems: MAX_SHARED_ITEMS, purposes: PHOTO_PURPOSES }],
    ['expo-share-extension', shareExtension],
    './plugins/withAndroidCapture',
  ],
};
