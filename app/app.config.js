const NAVY = '#003F75';

const androidKey = process.env.GOOGLE_MAPS_ANDROID_KEY;
const iosKey = process.env.GOOGLE_MAPS_IOS_KEY;
const appId = process.env.APP_ID || 'com.example.processservicejob';
const backendUrl = process.env.BACKEND_URL?.replace(/\/+$/, '');

if (process.env.NODE_ENV === 'production' && backendUrl && !/^https:\/\//i.test(backendUrl)) {
  throw new Error(
    `A release build can only reach an https BACKEND_URL, and this is ${backendUrl}.`,
  );
}

export default {
  name: 'Process Service Job',
  slug: 'process-service-job',
  version: '0.3.0',
  scheme: 'psj',
  orientation: 'portrait',
  userInterfaceStyle: 'light',
  icon: './assets/brand/icon.png',
  updates: { enabled: false },
  ios: { bundleIdentifier: appId, config: { usesNonExemptEncryption: false } },
  android: {
    package: appId,
    // A restored backup would hold photos without the queue that names them.
    allowBackup: false,
    adaptiveIcon: { foregroundImage: './assets/brand/mark.png', backgroundColor: NAVY },
    blockedPermissions: [
      'android.permission.READ_EXTERNAL_STORAGE',
      'android.permission.WRITE_EXTERNAL_STORAGE',
      'android.permission.RECORD_AUDIO',
      'android.permission.SYSTEM_ALERT_WINDOW',
      'android.permission.VIBRATE',
    ],
  },
  web: { output: 'single', favicon: './assets/brand/icon.png', themeColor: NAVY },
  plugins: [
    [
      'expo-splash-screen',
      { image: './assets/brand/mark.png', imageWidth: 240, backgroundColor: NAVY },
    ],
    [
      'expo-camera',
      {
        cameraPermission: 'The camera takes the photos that prove each service attempt.',
        microphonePermission: false,
        recordAudioAndroid: false,
        barcodeScannerEnabled: false,
      },
    ],
    [
      'expo-location',
      {
        locationWhenInUsePermission:
          'Your location verifies each service attempt and shows the jobs near you.',
        locationAlwaysAndWhenInUsePermission: false,
        locationAlwaysPermission: false,
        motionUsagePermission: false,
      },
    ],
    'expo-background-task',
    ['expo-secure-store', { faceIDPermission: false, configureAndroidBackup: false }],
    [
      'react-native-maps',
      {
        androidGoogleMapsApiKey: androidKey,
        iosGoogleMapsApiKey: iosKey,
      },
    ],
    ['./plugins/withLargerStorage.cjs', { megabytes: 200 }],
  ],
  extra: {
    backendUrl,
    hasMapsKey: { android: Boolean(androidKey), ios: Boolean(iosKey) },
  },
};
