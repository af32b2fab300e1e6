import { execFileSync } from 'node:child_process';
import { existsSync, readFileSync } from 'node:fs';
import { join, resolve } from 'node:path';

const MODULE_SOURCES = resolve('modules/ride-support/android/src/main');

function runForJson(command, ...args) {
  const env = { ...process.env, EXPO_OFFLINE: '1', EXPO_NO_TELEMETRY: '1' };
  const options = { env, encoding: 'utf8', maxBuffer: Infinity };
  return JSON.parse(execFileSync(resolve('node_modules/.bin', command), [...args, '--json'], options));
}

const shortName = (name) => name.replace('android.permission.', '');

let manifest, gradleProperties, expoProjects, libraryManifests;

beforeAll(() => {
  const { android } = runForJson('expo', 'config', '--type', 'introspect')._internal.modResults;
  ({ manifest } = android.manifest);
  ({ gradleProperties } = android);

  const autolinking = (command) => runForJson('expo-modules-autolinking', command, '--platform', 'android');
  expoProjects = autolinking('resolve').modules.flatMap(({ projects }) => projects);
  const otherProjects = Object.values(autolinking('react-native-config').dependencies).map(
    ({ platforms }) => platforms.android,
  );
  libraryManifests = [...expoProjects, ...otherProjects]
    .map(({ sourceDir }) => join(sourceDir, 'src/main/AndroidManifest.xml'))
    .filter(existsSync)
    .map((path) => readFileSync(path, 'utf8'));
});

const attributesOf = (name) =>
  manifest['uses-permission'].map(({ $ }) => $).find((found) => shortName(found['android:name']) === name);

test('the app and its libraries together ask for these permissions and no others', () => {
  const own = manifest['uses-permission'].map(({ $ }) => $['android:name']);
  const fromLibraries = libraryManifests.flatMap((xml) =>
    [...xml.matchAll(/<uses-permission[^>]*?android:name="([^"]+)"/g)].map(([, name]) => name),
  );
  const merged = [...new Set([...own, ...fromLibraries].map(shortName))].filter(
    (name) => attributesOf(name)?.['tools:node'] !== 'remove',
  );

  expect(fromLibraries).toContain('android.permission.READ_EXTERNAL_STORAGE');
  expect(merged.sort()).toEqual([
    'ACCESS_BACKGROUND_LOCATION',
    'ACCESS_COARSE_LOCATION',
    'ACCESS_FINE_LOCATION',
    'ACCESS_NETWORK_STATE',
    'BLUETOOTH',
    'BLUETOOTH_ADMIN',
    'BLUETOOTH_CONNECT',
    'BLUETOOTH_SCAN',
    'FOREGROUND_SERVICE',
    'FOREGROUND_SERVICE_CONNECTED_DEVICE',
    'FOREGROUND_SERVICE_LOCATION',
    'INTERNET',
    'POST_NOTIFICATIONS',
    'SYSTEM_ALERT_WINDOW',
    'WAKE_LOCK',
  ]);
});

test('Bluetooth is narrowed, and location is declared once with no cap', () => {
  expect(attributesOf('BLUETOOTH_SCAN')['android:usesPermissionFlags']).toBe('neverForLocation');
  expect(attributesOf('BLUETOOTH')['android:maxSdkVersion']).toBe('30');
  expect(attributesOf('BLUETOOTH_ADMIN')['android:maxSdkVersion']).toBe('30');
  expect(attributesOf('ACCESS_FINE_LOCATION')['android:maxSdkVersion']).toBeUndefined();
  expect(manifest['uses-permission-sdk-23']).toBeUndefined();
});

test('nothing goes to a cloud backup or to a new phone', () => {
  const application = manifest.application[0].$;
  expect(application['android:allowBackup']).toBe('false');
  expect(libraryManifests.join()).not.toMatch(/allowBackup|dataExtractionRules/);

  const resource = application['android:dataExtractionRules'].replace('@', 'res/');
  const rules = readFileSync(join(MODULE_SOURCES, `${resource}.xml`), 'utf8');
  for (const route of ['cloud-backup', 'device-transfer']) {
    const section = rules.split(route)[1];
    const excluded = [...section.matchAll(/<exclude domain="(\w+)" path="\."/g)].map(([, domain]) => domain);
    expect(excluded).toEqual(['root', 'file', 'database', 'sharedpref', 'external']);
  }
});

test('the oldest Android is the first with application-overlay windows', () => {
  expect(gradleProperties).toContainEqual({ type: 'property', key: 'android.minSdkVersion', value: '26' });
});

function expectKotlinClass(qualifiedName, superclass) {
  const parts = qualifiedName.split('.');
  const source = readFileSync(`${join(MODULE_SOURCES, 'java', ...parts)}.kt`, 'utf8');
  expect(source).toContain(`package ${parts.slice(0, -1).join('.')}\n`);
  expect(source).toContain(`\nclass ${parts.at(-1)} : ${superclass}()`);
}

test('the local module autolinks', () => {
  const { modules } = expoProjects.find(({ name }) => name === 'ride-support');
  expect(modules).toHaveLength(1);
  expectKotlinClass(modules[0], 'Module');
});

test('only Android can bind the notification listener', () => {
  const [service] = readFileSync(join(MODULE_SOURCES, 'AndroidManifest.xml'), 'utf8').match(/<service[^>]+>/);
  expect(service).toContain('android:permission="android.permission.BIND_NOTIFICATION_LISTENER_SERVICE"');
  expectKotlinClass(service.match(/android:name="([^"]+)"/)[1], 'NotificationListenerService');
});

test('the ride service is private, and declares each type that it asks for', () => {
  const services = readFileSync(join(MODULE_SOURCES, 'AndroidManifest.xml'), 'utf8').match(/<service[^>]+>/g);
  const service = services.find((tag) => tag.includes('foregroundServiceType'));
  expect(service).toContain('android:exported="false"');
  expect(service).toContain('android:foregroundServiceType="location|connectedDevice"');
  expectKotlinClass(service.match(/android:name="([^"]+)"/)[1], 'Service');
});
