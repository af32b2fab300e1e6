import AsyncStorage from '@react-native-async-storage/async-storage';
import { getLocales } from 'expo-localization';
import pLimit from 'p-limit';
import { defaultSettingsFor, restoreSettings } from '../../engine/settings/settings.js';

const KEY = 'settings';
const FORMAT = 1;

const enqueue = pLimit(1);
let wipesSeen = 0;

export const phoneDefaults = () => defaultSettingsFor(getLocales());

/**
 * Settings live outside the database, so no transaction covers both. They carry the database's count of wipes
 * instead, and settings from before the last wipe count as deleted. `wipes` is 0 when it could not be read.
 */
export async function loadSettings(wipes) {
  const json = await AsyncStorage.getItem(KEY).catch(() => '');
  const { stored, ...restored } = restoreSettings(json, phoneDefaults());
  if (!(stored?.wipes < wipes)) {
    wipesSeen = Math.max(wipes, Number(stored?.wipes) || 0);
    return restored;
  }
  await eraseSettings(wipes);
  return { settings: phoneDefaults(), damaged: false };
}

export const saveSettings = (settings) =>
  enqueue(() => AsyncStorage.setItem(KEY, JSON.stringify({ ...settings, format: FORMAT, wipes: wipesSeen })));

/** Never rejects: settings that it leaves behind are already void, and the next launch removes them. */
export function eraseSettings(wipes) {
  wipesSeen = wipes;
  return enqueue(() => AsyncStorage.removeItem(KEY)).catch(() => {});
}

export const nextWipeCount = () => wipesSeen + 1;
