import { queryClient } from '../../services/storage/queries.service';
import { phoneDefaults } from '../../services/storage/settings.service';
import { cancelCameraUpdate } from './cameraUpdate';
import { tellEngine } from '../engine';
import { wipeStoredData } from '../storedData';

/** Rejects, with nothing deleted and the ride going on, when storage fails. */
export async function deleteAllData() {
  // An update that went on would put cameras back.
  await cancelCameraUpdate();
  await wipeStoredData();
  tellEngine({ type: 'dataDeleted', settings: phoneDefaults() });
  queryClient.resetQueries();
}
