const NORDIC_UART_SERVICE = '6e400001-b5a3-f393-e0a9-e50e24dcca9e';
const NORDIC_UART_RECEIVE = '6e400002-b5a3-f393-e0a9-e50e24dcca9e';
const BLACK = '#000000';
// Application-overlay windows came with Android 8.
const OLDEST_ANDROID_API = 26;

const LOOPBACK_HOSTS = ['localhost', '127.0.0.1'];
const SECURE_URL = {
  expected: 'an https:// address (http:// only for localhost)',
  accepts(value) {
    if (!URL.canParse(value)) return false;
    const { protocol, hostname } = new URL(value);
    return protocol === 'https:' || (protocol === 'http:' && LOOPBACK_HOSTS.includes(hostname));
  },
};
const UUID = {
  expected: `a full 128-bit id such as ${NORDIC_UART_SERVICE}`,
  accepts: (value) => /^[\da-f]{8}(-[\da-f]{4}){3}-[\da-f]{12}$/i.test(value),
};
const API_KEY = {
  expected: 'a key made of letters, digits, "-" and "_"',
  accepts: (value) => /^[\w-]+$/.test(value),
};

function checked(name, { expected, accepts }) {
  const value = process.env[name]?.trim();
  if (!value) return undefined;
  if (!accepts(value)) throw new Error(`${name} must be ${expected}.`);
  return value;
}

export default function appConfig() {
  const cameraUrl = checked('CAMERA_DB_URL', SECURE_URL);
  const mapStyleUrl = checked('MAP_STYLE_URL', SECURE_URL);
  const mapKey = checked('GOOGLE_MAPS_API_KEY', API_KEY);
  const serviceUuid = checked('DASHBOARD_SERVICE_UUID', UUID) ?? NORDIC_UART_SERVICE;
  const characteristicUuid = checked('DASHBOARD_CHARACTERISTIC_UUID', UUID) ?? NORDIC_UART_RECEIVE;

  return {
    name: 'Dash Companion',
    slug: 'motorcycle-dashboard-companion',
    platforms: ['android', 'web'],
    orientation: 'default',
    userInterfaceStyle: 'dark',
    backgroundColor: BLACK,
    icon: './assets/icon.png',
    splash: { image: './assets/adaptive-icon.png', resizeMode: 'contain', backgroundColor: BLACK },
    android: {
      package: 'app.dashcompanion',
      adaptiveIcon: { foregroundImage: './assets/adaptive-icon.png', backgroundColor: BLACK },
      allowBackup: false,
      permissions: ['android.permission.POST_NOTIFICATIONS', 'android.permission.ACCESS_NETWORK_STATE'],
      blockedPermissions: [
        'android.permission.READ_EXTERNAL_STORAGE',
        'android.permission.WRITE_EXTERNAL_STORAGE',
        'android.permission.VIBRATE',
        'android.permission.ACCESS_WIFI_STATE',
        // With it, expo-av's audio mode would switch a call from the helmet to the loudspeaker.
        'android.permission.MODIFY_AUDIO_SETTINGS',
      ],
      ...(mapKey && { config: { googleMaps: { apiKey: mapKey } } }),
    },
    web: { output: 'single', bundler: 'metro', favicon: './assets/icon.png' },
    plugins: [
      // Manifest edits run from the last plugin to the first, and this one corrects the others.
      './plugins/withLeastAccess.cjs',
      'react-native-ble-plx',
      ['expo-location', { isAndroidBackgroundLocationEnabled: true }],
      ['expo-av', { microphonePermission: false }],
      ['expo-build-properties', { android: { minSdkVersion: OLDEST_ANDROID_API } }],
    ],
    // An unset key is left out, because Expo would hand null to the app as {}.
    extra: {
      ...(cameraUrl && { cameraUrl }),
      ...(mapStyleUrl && { mapStyleUrl }),
      dashboardServiceUuid: serviceUuid.toLowerCase(),
      dashboardCharacteristicUuid: characteristicUuid.toLowerCase(),
    },
  };
}
