import { create } from 'zustand';
import { downloadCameraFile } from '../../services/network/cameraDownload.service';
import { pickCameraFile, readCameraFile } from '../../services/phone/cameraPicker.service';
import { importCameras } from '../../services/storage/cameraImport.service';
import { refreshQueries } from '../../services/storage/queries.service';
import { tellEngine } from '../engine';
import { nowIso } from '../storedData';

const IDLE = { source: null, stage: null, share: null, bytes: 0, problem: null };

/**
 * While an update runs, `source` is 'server' or 'file', and `stage` is 'downloading' or 'reading', then 'saving'.
 * It ends with the stage 'done' or with a `problem`.
 */
export const useCameraUpdate = create(() => IDLE);

const show = (status) => useCameraUpdate.setState({ ...IDLE, ...status });

let running = null;

async function replaceCameras(source, fetchFile, controller) {
  try {
    await importCameras(await fetchFile(controller), {
      downloadedAt: nowIso(),
      signal: controller.signal,
      onProgress: (share) => show({ source, stage: 'saving', share }),
    });
    tellEngine({ type: 'camerasChanged' });
    refreshQueries('cameras');
    show({ stage: 'done' });
  } catch (problem) {
    show({ problem });
  }
}

/** One update runs at a time. Asking for another gives the one that is running. */
function startUpdate(source, stage, fetchFile) {
  if (!running) {
    const controller = new AbortController();
    show({ source, stage });
    const finished = replaceCameras(source, fetchFile, controller).finally(() => (running = null));
    running = { controller, finished };
  }
  return running.finished;
}

function showDownloaded(progress) {
  // The last progress event can trail the response.
  if (useCameraUpdate.getState().stage === 'downloading') useCameraUpdate.setState(progress);
}

export const updateCameras = () =>
  startUpdate('server', 'downloading', (controller) =>
    downloadCameraFile({ controller, onProgress: showDownloaded }),
  );

/** The picker is not part of the update, so that Delete all data never waits for one that was left open. */
export async function importCameraFile() {
  if (running) return;
  const picked = await pickCameraFile().catch((problem) => show({ problem }));
  if (picked) await startUpdate('file', 'reading', () => readCameraFile(picked));
}

export async function cancelCameraUpdate() {
  running?.controller.abort();
  await running?.finished;
  show(IDLE);
}
