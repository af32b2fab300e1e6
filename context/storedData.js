import { saveBike, storedBike } from '../services/storage/bike.service';
import { camerasInCells } from '../services/storage/cameras.service';
import { clock } from '../services/phone/clock.service';
import {
  deleteExpiredHazards,
  deleteHazard,
  saveHazard,
  storedHazards,
} from '../services/storage/hazards.service';
import { loadSettings, saveSettings } from '../services/storage/settings.service';
import { endOpenTrips, saveTrip } from '../services/storage/trips.service';
import { storedWipeCount, wipeStorage } from '../services/storage/wipe.service';

export const nowIso = () => new Date(clock.wallNow()).toISOString();

let heldWrites = null;

const heldDuringWipe = (write) => (value) =>
  heldWrites ? new Promise((release) => heldWrites.push(release)).then(() => write(value)) : write(value);

/** What the engine reads and writes while it runs. */
export const storage = {
  camerasInCells,
  saveBike: heldDuringWipe(saveBike),
  saveHazard: heldDuringWipe(saveHazard),
  deleteHazard: heldDuringWipe(deleteHazard),
  saveSettings: heldDuringWipe(saveSettings),
  saveTrip: heldDuringWipe((trip) => saveTrip(trip, nowIso())),
};

/** The ride goes on meanwhile. Its writes would put rows back, so they wait, and are made only if the wipe fails. */
export async function wipeStoredData() {
  const held = (heldWrites = []);
  try {
    await wipeStorage();
  } catch (error) {
    held.forEach((release) => release());
    throw error;
  } finally {
    heldWrites = null;
  }
}

/** Reads what the last run left. Never rejects: a ride must be possible on a full or broken disk. */
export async function readStoredData() {
  const results = await Promise.allSettled([
    endOpenTrips(),
    deleteExpiredHazards(nowIso()),
    storedWipeCount(),
    storedBike(),
    storedHazards(),
  ]);
  const [, , wipes = 0, bike = null, hazards = []] = results.map((result) => result.value);
  const { settings, damaged } = await loadSettings(wipes);
  const storageBroken = results.some((result) => result.status === 'rejected');
  return { settings, bike, hazards, settingsDamaged: damaged, storageBroken };
}
