import type {ExpoConfig} from 'expo/config';
import french from './locales/fr.json';

const NAVY = '#202537';
const APP_ID = 'org.studentbadge.app';
// French is what a phone in any other language gets, here as in the app.
const {
  NSCameraUsageDescription: cameraPermission,
  NSFaceIDUsageDescription: faceIDPermission,
  NSPhotoLibraryUsageDescription: photosPermission,
} = french.ios;

const config: ExpoConfig = {
  name: 'Student Badge',
  slug: 'student-digital-badge',
  version: '0.2.0',
  orientation: 'portrait',
  userInterfaceStyle: 'dark',
  backgroundColor: NAVY,
  icon: './src/assets/icon.png',
  locales: {ar: './locales/ar.json', en: './locales/en.json', fr: './locales/fr.json', zgh: './locales/zgh.json'},
  ios: {
    bundleIdentifier: APP_ID,
    supportsTablet: true,
    infoPlist: {CFBundleDevelopmentRegion: 'fr', NSAppTransportSecurity: {NSAllowsArbitraryLoads: false, NSAllowsLocalNetworking: true}},
  },
  android: {
    package: APP_ID,
    allowBackup: false,
    adaptiveIcon: {foregroundImage: './src/assets/mark.png', backgroundColor: NAVY},
    // Without it, Android may hold a reminder back for an hour.
    permissions: ['android.permission.SCHEDULE_EXACT_ALARM'],
    blockedPermissions: ['RECORD_AUDIO', 'SYSTEM_ALERT_WINDOW', 'WRITE_SETTINGS'].map(name => `android.permission.${name}`),
  },
  plugins: [
    // First, because the mods of earlier plugins run last.
    './plugins/withoutTelemetry',
    './plugins/withKeyboardReaders',
    ['expo-audio', {microphonePermission: false, recordAudioAndroid: false, enableBackgroundPlayback: false}],
    // An app built by Xcode 27 closes at launch on iOS 27 unless it uses scenes.
    ['expo-build-properties', {ios: {enableSceneSupport: true}}],
    ['expo-camera', {cameraPermission, microphonePermission: false, recordAudioAndroid: false}],
    ['expo-image-picker', {cameraPermission, microphonePermission: false, photosPermission}],
    ['expo-local-authentication', {faceIDPermission}],
    // No `supportsRTL`: on iOS it would override the language chosen in the app at every start.
    'expo-localization',
    'expo-notifications',
    ['expo-secure-store', {faceIDPermission, configureAndroidBackup: false}],
    ['expo-splash-screen', {image: './src/assets/mark.png', imageWidth: 220, backgroundColor: NAVY}],
  ],
};

export default config;
