import Constants from 'expo-constants';
import { rideSupport } from '../modules/ride-support';

const { cameraUrl } = Constants.expoConfig.extra;

export const config = {
  cameraUrl,
  // What draws the streets. With none, the map is a plain ground. Google's map crashes without a key in the
  // manifest, which is written at prebuild, while the app's config is written anew at each build.
  mapSource: rideSupport.hasMapKey() ? 'google' : null,
  // Android's HTTP cache would otherwise answer Update with a file that is days old.
  freshCopyHeaders: { 'Cache-Control': 'no-cache' },
};
