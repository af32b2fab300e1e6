// No compiler joins the Kotlin to the JavaScript, so their names are compared as text.
import { readdirSync, readFileSync } from 'node:fs';
import { join } from 'node:path';
import { AndroidConfig } from 'expo/config-plugins';

import { BLANK_NOTIFICATION, createRideSupport, EVENTS } from '../android/fakes/rideSupport.js';

const KOTLIN = 'modules/ride-support/android/src/main/java/app/dashcompanion/ridesupport';

const read = (...path) => readFileSync(join(...path), 'utf8');
const readAll = (folder, ending) =>
  readdirSync(folder, { recursive: true })
    .filter((name) => name.endsWith(ending))
    .map((name) => read(folder, name))
    .join('\n');
const namesIn = (text, pattern) => [...new Set([...text.matchAll(pattern)].map(([, name]) => name))].sort();

const definition = read(KOTLIN, 'RideSupportModule.kt');
const services = readAll('services', '.js');

test('JavaScript asks for the module by its Kotlin name', () => {
  const [name] = namesIn(definition, /\bName\("(\w+)"\)/g);
  expect(read('modules/ride-support/index.js')).toContain(`requireNativeModule('${name}')`);
});

test('the same events are declared, sent, heard and faked', () => {
  const declared = namesIn(definition.match(/Events\([^)]+\)/)[0], /"(\w+)"/g);
  expect([...EVENTS].sort()).toEqual(declared);
  expect(namesIn(definition, /report\("(\w+)"/g)).toEqual(declared);
  expect(namesIn(services, /onNativeEvent\('(\w+)'/g)).toEqual(declared);
});

test('the same functions are defined, called and faked', () => {
  const defined = namesIn(definition, /Function(?:<.+>)?\("(\w+)"\)/g);
  const { addListener, ...faked } = createRideSupport().native;
  expect(Object.keys(faked).sort()).toEqual(defined);
  expect(namesIn(services, /rideSupport\s*\.(\w+)\(/g)).toEqual(defined);
});

test('the fake notification has the fields that Kotlin sends', () => {
  expect(namesIn(read(KOTLIN, 'NotificationFields.kt'), /"(\w+)" to /g)).toEqual(
    Object.keys(BLANK_NOTIFICATION).sort(),
  );
});

test('the Kotlin neither logs nor stores', () => {
  expect(readAll(KOTLIN, '.kt')).not.toMatch(
    /\bLog\b|print(ln)?\(|printStackTrace|SharedPreferences|java\.io/,
  );
});

// Its documentation says that watching stops behind other apps, and a later version may make that so.
test("expo-location does not pause the watcher that a ride's fixes come from", () => {
  const source = read(
    'node_modules/expo-location/android/src/main/java/expo/modules/location/LocationModule.kt',
  );
  expect(source).not.toMatch(/(register|add)LifecycleEventListener/);
  expect(source.match(/OnActivity(?:EntersBackground|Destroys) \{[^}]*\}/g)).toEqual([
    expect.stringMatching(/\{\s*AppForegroundedSingleton.isForegrounded = false\s*\}/),
  ]);
});

// Later versions do, and Android then ends an app that lacks RECEIVE_BOOT_COMPLETED at the task's first fix.
test('expo-task-manager does not ask for its jobs to outlast a reboot', () => {
  expect(
    read(
      'node_modules/expo-task-manager/android/src/main/java/expo/modules/taskManager/TaskManagerUtils.java',
    ),
  ).not.toContain('setPersisted(true)');
});

test("the notice's icon is a plain vector of the module's own", () => {
  const [icon] = namesIn(read(KOTLIN, 'RideNotice.kt'), /setSmallIcon\(R\.drawable\.(\w+)\)/g);
  expect(read('modules/ride-support/android/src/main/res/drawable', `${icon}.xml`)).toContain('<vector ');
});

test('the map key is looked for under the name that prebuild gives it', () => {
  const [name] = namesIn(read(KOTLIN, 'MapKey.kt'), /MAP_KEY = "(.+)"/g);
  const config = { android: { config: { googleMaps: { apiKey: 'key' } } } };
  const application = { $: { 'android:name': '.MainApplication' } };
  AndroidConfig.GoogleMapsApiKey.setGoogleMapsApiKey(config, { manifest: { application: [application] } });
  expect(application['meta-data']).toEqual([{ $: { 'android:name': name, 'android:value': 'key' } }]);
});
