const CAMERA_REASON = 'Riffle uses the camera to identify your fish and lures.';
const LOCATION_REASON =
  'Riffle uses your location for local weather and to mark catches and spots. Your exact position stays on this phone.';
const PHOTOS_REASON = 'Riffle opens the photos you choose, to identify your fish and lures.';
const SAVE_PHOTOS_REASON = 'Riffle saves a catch photo to your library when you ask it to.';
// App Store Connect rejects an upload without this text, because expo-location links Core Motion.
const MOTION_REASON = 'Riffle never asks for or reads your motion and fitness activity.';
const BACKGROUND_COLOR = '#07111F';
const WIDGET = {
  name: 'BiteOutlook',
  description: 'The bite score and conditions where you fish.',
};

/** By PostScript name, which is the name that iOS gives an embedded font. */
const FONT_PATHS = {
  'Inter-Regular': require.resolve('@expo-google-fonts/inter/400Regular/Inter_400Regular.ttf'),
  'Inter-SemiBold': require.resolve('@expo-google-fonts/inter/600SemiBold/Inter_600SemiBold.ttf'),
  'Inter-Bold': require.resolve('@expo-google-fonts/inter/700Bold/Inter_700Bold.ttf'),
};
const ANDROID_FONTS = Object.entries(FONT_PATHS).map(([fontFamily, path]) => ({
  fontFamily,
  fontDefinitions: [{ path, weight: 400 }],
}));

/**
 * Returns the Expo configuration that the release and the development build share.
 *
 * @returns {import('expo/config').ExpoConfig}
 */
module.exports = function createBaseConfig({
  applicationId,
  androidMapsApiKey,
  passkeyDomain,
  extra,
}) {
  return {
    name: 'Riffle',
    description: 'AI Fishing Companion',
    slug: 'riffle',
    scheme: ['riffle', applicationId],
    version: '1.5.0',
    platforms: ['ios', 'android'],
    orientation: 'portrait',
    userInterfaceStyle: 'dark',
    backgroundColor: BACKGROUND_COLOR,
    icon: require.resolve('./assets/icon.png'),
    extra,
    ios: {
      bundleIdentifier: applicationId,
      usesAppleSignIn: true,
      associatedDomains: passkeyDomain ? [`webcredentials:${passkeyDomain}`] : undefined,
    },
    android: {
      package: applicationId,
      // Automatic cloud backup would copy spots and catch positions off the phone.
      allowBackup: false,
      adaptiveIcon: {
        foregroundImage: require.resolve('./assets/adaptive-icon.png'),
        backgroundColor: BACKGROUND_COLOR,
      },
      blockedPermissions: [
        'android.permission.READ_EXTERNAL_STORAGE',
        'android.permission.READ_MEDIA_VISUAL_USER_SELECTED',
        'android.permission.SYSTEM_ALERT_WINDOW',
      ],
    },
    plugins: [
      ['expo-router', { sitemap: false }],
      // An app built with the iOS 27 SDK crashes at launch without the scene life cycle.
      ['expo-build-properties', { ios: { enableSceneSupport: true } }],
      [
        'expo-font',
        { ios: { fonts: Object.values(FONT_PATHS) }, android: { fonts: ANDROID_FONTS } },
      ],
      [
        'expo-splash-screen',
        {
          image: require.resolve('./assets/splash.png'),
          imageWidth: 180,
          backgroundColor: BACKGROUND_COLOR,
        },
      ],
      [
        'expo-camera',
        {
          cameraPermission: CAMERA_REASON,
          microphonePermission: false,
          recordAudioAndroid: false,
          barcodeScannerEnabled: false,
        },
      ],
      [
        'expo-image-picker',
        {
          cameraPermission: CAMERA_REASON,
          photosPermission: PHOTOS_REASON,
          microphonePermission: false,
        },
      ],
      [
        'expo-media-library',
        {
          photosPermission: PHOTOS_REASON,
          savePhotosPermission: SAVE_PHOTOS_REASON,
          granularPermissions: [],
        },
      ],
      [
        'expo-location',
        {
          locationWhenInUsePermission: LOCATION_REASON,
          locationAlwaysPermission: false,
          locationAlwaysAndWhenInUsePermission: false,
          motionUsagePermission: MOTION_REASON,
        },
      ],
      ['react-native-maps', { androidGoogleMapsApiKey: androidMapsApiKey }],
      [
        'expo-widgets',
        {
          widgets: [
            {
              ...WIDGET,
              displayName: 'Bite outlook',
              ios: { supportedFamilies: ['systemSmall', 'systemMedium'] },
            },
          ],
        },
      ],
      [
        'react-native-android-widget',
        {
          widgets: [
            {
              ...WIDGET,
              label: 'Bite outlook',
              minWidth: '180dp',
              minHeight: '130dp',
              targetCellWidth: 4,
              targetCellHeight: 2,
              resizeMode: 'horizontal',
              updatePeriodMillis: 1_800_000,
            },
          ],
        },
      ],
      [require.resolve('./plugins/withAsyncStorageSize'), { sizeMb: 512 }],
    ],
  };
};
