import { randomUUID } from 'expo-crypto';
import { hazardFromForm } from '../../engine/places/hazards.js';
import { createLocalAddressSearch } from '../../services/network/addressSearch.service';
import { clock } from '../../services/phone/clock.service';
import { engineState, tellEngine } from '../engine';

// A position older than this may be a long way back down the road.
const CURRENT_FOR_MS = 15_000;

export function currentPosition() {
  const { fix } = engineState().motion;
  return fix && clock.now() - fix.at <= CURRENT_FOR_MS ? { lat: fix.lat, lon: fix.lon } : null;
}

/** Gives `{badFields}`, or the `{hazard}` whose saving `state.hazardSave` then follows. */
export function submitHazard(form, saved = { id: randomUUID() }) {
  const result = hazardFromForm(form, saved, engineState().settings.units, clock.wallNow());
  if (result.hazard) tellEngine({ type: 'hazardSubmitted', hazard: result.hazard });
  return result;
}

export const deleteHazard = (id) => tellEngine({ type: 'hazardDeleteRequested', id });

export const addressSearch = createLocalAddressSearch(() => engineState().hazards);
