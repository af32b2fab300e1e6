import { randomUUID } from 'expo-crypto';
import { hazardFromForm } from '../../engine/hazards/form.js';
import { createLocalAddressSearch } from '../../services/network/addressSearch.service';
import { clock } from '../../services/phone/clock.service';
import { engineState, tellEngine } from '../engine';

/** Gives `{badFields}`, or the `{hazard}` whose saving `state.hazardSave` then follows. */
export function submitHazard(form, saved = { id: randomUUID() }) {
  const result = hazardFromForm(form, saved, engineState().settings.units, clock.wallNow());
  if (result.hazard) tellEngine({ type: 'hazardSubmitted', hazard: result.hazard });
  return result;
}

export const deleteHazard = (id) => tellEngine({ type: 'hazardDeleteRequested', id });

export const addressSearch = createLocalAddressSearch(() => engineState().hazards);
