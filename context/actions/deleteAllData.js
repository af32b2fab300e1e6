import { queryClient } from '../../services/storage/queries.service';
import { phoneDefaults } from '../../services/storage/settings.service';
import { wipeStorage } from '../../services/storage/wipe.service';
import { cancelCameraUpdate } from './cameraUpdate';
import { tellEngine } from '../engine';
import { stopTrip } from './trips';

/** Rejects, with nothing deleted, when storage fails. */
export async function deleteAllData() {
  // Whatever writes must stop first, or it would put rows back.
  stopTrip();
  await cancelCameraUpdate();
  await wipeStorage();
  tellEngine({ type: 'dataDeleted', settings: phoneDefaults() });
  queryClient.resetQueries();
}
