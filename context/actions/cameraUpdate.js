import { create } from 'zustand';
import { downloadCameraFile } from '../../services/network/cameraDownload.service';
import { importCameras } from '../../services/storage/cameraImport.service';
import { refreshQueries } from '../../services/storage/queries.service';
import { tellEngine } from '../engine';
import { nowIso } from '../storedData';

const IDLE = { stage: null, share: 0, problem: null };

/** `stage` is 'downloading', 'saving', 'done' or null. */
export const useCameraUpdate = create(() => IDLE);

let running = null;

async function update(controller) {
  const progressOf = (stage) => (share) => useCameraUpdate.setState({ stage, share, problem: null });
  let isDownloading = true;
  try {
    progressOf('downloading')(0);
    // The last progress event can trail the response.
    const onProgress = (share) => isDownloading && progressOf('downloading')(share);
    const fileText = await downloadCameraFile({ controller, onProgress }).finally(
      () => (isDownloading = false),
    );
    await importCameras(fileText, {
      downloadedAt: nowIso(),
      signal: controller.signal,
      onProgress: progressOf('saving'),
    });
    tellEngine({ type: 'camerasChanged' });
    refreshQueries('cameras');
    progressOf('done')(1);
  } catch (problem) {
    useCameraUpdate.setState({ ...IDLE, problem });
  } finally {
    running = null;
  }
}

export function updateCameras() {
  if (!running) {
    const controller = new AbortController();
    running = { controller, finished: update(controller) };
  }
  return running.finished;
}

export async function cancelCameraUpdate() {
  running?.controller.abort();
  await running?.finished;
  useCameraUpdate.setState(IDLE);
}
