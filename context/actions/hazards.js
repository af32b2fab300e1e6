import { randomUUID } from 'expo-crypto';
import { hasExpired, hazardFromForm } from '../../engine/places/hazards.js';
import { createLocalAddressSearch } from '../../services/network/addressSearch.service';
import { clock } from '../../services/phone/clock.service';
import { eraseHazard, storeHazard } from '../../services/storage/hazards.service';
import { engineState, tellEngine } from '../engine';

// A position older than this may be a long way back down the road.
const CURRENT_FOR_MS = 15_000;

const allHazards = () => engineState().nearby.hazards;
const hazardsBut = (id) => allHazards().filter((hazard) => hazard.id !== id);

export function currentPosition() {
  const { fix } = engineState().motion;
  return fix && clock.now() - fix.at <= CURRENT_FOR_MS ? { lat: fix.lat, lon: fix.lon } : null;
}

/** Gives the names of the bad fields, none when it is saved. Rejects when storage fails. */
export async function saveHazard(form, saved = { id: randomUUID() }) {
  const { hazard, badFields } = hazardFromForm(form, saved, engineState().settings.units, clock.wallNow());
  if (!hazard) return badFields;
  await storeHazard(hazard);
  tellEngine({ type: 'hazardsChanged', hazards: [hazard, ...hazardsBut(hazard.id)] });
  return [];
}

export async function deleteHazard(id) {
  await eraseHazard(id);
  tellEngine({ type: 'hazardsChanged', hazards: hazardsBut(id) });
}

export const addressSearch = createLocalAddressSearch(() =>
  allHazards().filter((hazard) => !hasExpired(hazard, clock.wallNow())),
);
