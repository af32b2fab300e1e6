import axios, { isCancel } from 'axios';
import { CAMERA_FILE_BYTES, CAMERA_TIMEOUT_MS } from '../../constants/records.js';
import { fileTooLarge } from '../../engine/places/cameraFile.js';
import { Problem } from '../../engine/problem.js';
import { config } from '../config.service';

function problemOf(error, hasBegun) {
  if (isCancel(error)) return new Problem('cancelled');
  if (error.code === 'ETIMEDOUT') return new Problem('hostSlow', { seconds: CAMERA_TIMEOUT_MS / 1000 });
  if (error.response?.status >= 300) return new Problem('hostRefused', { status: error.response.status });
  return new Problem(hasBegun ? 'fileCutOff' : 'hostUnreachable');
}

/** The camera file's text, from one GET. `controller` cancels it. Rejects with a Problem. */
export async function downloadCameraFile({ controller, onProgress }) {
  if (!config.cameraUrl) throw new Problem('noCameraUrl');
  let hasBegun = false;
  let isTooLarge = false;
  try {
    // XHR's timeout is native and covers the whole call, so it holds while timers are frozen.
    const response = await axios.get(config.cameraUrl, {
      timeout: CAMERA_TIMEOUT_MS,
      transitional: { clarifyTimeoutError: true },
      responseType: 'text',
      headers: config.freshCopyHeaders,
      signal: controller.signal,
      onDownloadProgress({ loaded, total, progress }) {
        hasBegun ||= loaded > 0;
        isTooLarge ||= Math.max(loaded, total ?? 0) > CAMERA_FILE_BYTES;
        if (isTooLarge) controller.abort();
        else onProgress(progress ?? 0);
      },
    });
    return response.data;
  } catch (error) {
    throw isTooLarge ? fileTooLarge() : problemOf(error, hasBegun);
  }
}
