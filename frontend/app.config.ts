import type { ExpoConfig } from 'expo/config'

const appId = 'app.catcare.reminder'

// Expo cannot import TypeScript from this file, so a test holds these equal to the tokens.
const blue = '#2E759E'
const cream = '#FFF9F1'

const config: ExpoConfig = {
  name: 'Cat Care Reminder',
  slug: 'cat-care-reminder',
  version: '1.2.0',
  scheme: 'catcare',
  experiments: { reactCompiler: true },
  orientation: 'portrait',
  userInterfaceStyle: 'light',
  backgroundColor: cream,
  icon: './assets/icon.png',
  ios: {
    bundleIdentifier: appId,
    config: { usesNonExemptEncryption: false },
  },
  android: {
    package: appId,
    adaptiveIcon: {
      foregroundImage: './assets/adaptive_icon.png',
      monochromeImage: './assets/themed_icon.png',
      backgroundColor: blue,
    },
    // With it, React Native 0.86 hears no Back on Android 13 to 15, which would close the app.
    predictiveBackGestureEnabled: false,
    permissions: ['android.permission.SCHEDULE_EXACT_ALARM'],
  },
  web: { output: 'single', lang: 'en', favicon: './assets/favicon.png', themeColor: blue },
  plugins: [
    // A plugin listed earlier edits a file later, so these two see what the libraries added.
    './plugins/with_no_push',
    './plugins/with_no_spare_permissions',
    './plugins/with_ios_notifications',
    './plugins/with_ios_background_launch',
    './plugins/with_record_storage',
    // A build made with Xcode 27 does not launch on iOS 27 without it.
    ['expo-build-properties', { ios: { enableSceneSupport: true } }],
    ['expo-notifications', { icon: './assets/notification_icon.png', color: blue }],
    'expo-background-task',
    [
      'expo-image-picker',
      {
        photosPermission: 'Choose a photo for your cat’s profile.',
        // Never shown, but App Store Connect wants it because the picker's code names the camera.
        cameraPermission: 'The camera would be used only for a photo on your cat’s profile.',
        microphonePermission: false,
      },
    ],
    // Its backup rules would leave the records out; with_record_storage supplies ours.
    ['expo-secure-store', { configureAndroidBackup: false, faceIDPermission: false }],
    [
      'expo-splash-screen',
      { image: './assets/splash.png', imageWidth: 180, backgroundColor: cream },
    ],
  ],
}

export default config
