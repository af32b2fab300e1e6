import axios, { isCancel } from 'axios';
import { CAMERA_FILE_BYTES, CAMERA_TIMEOUT_MS } from '../../constants/records.js';
import { fileTooLarge } from '../../engine/places/cameraFile.js';
import { Problem } from '../../engine/problem.js';
import { config } from '../config.service';
import { clock } from '../phone/clock.service';

function problemOf(error, hasBegun, tookMs) {
  if (isCancel(error)) return new Problem('cancelled');
  if (error.response?.status >= 300) return new Problem('hostRefused', { status: error.response.status });
  // React Native on Android reports its call timeout as any other network error, so only the time tells.
  if (error.code === 'ETIMEDOUT' || tookMs >= CAMERA_TIMEOUT_MS)
    return new Problem('hostSlow', { seconds: CAMERA_TIMEOUT_MS / 1000 });
  return new Problem(hasBegun ? 'fileCutOff' : 'hostUnreachable');
}

/**
 * The camera file's text, from one GET. `controller` cancels it. `onProgress` is given `{share, bytes}`, where the
 * share is null when the host names no length. Rejects with a Problem.
 */
export async function downloadCameraFile({ controller, onProgress }) {
  if (!config.cameraUrl) throw new Problem('noCameraUrl');
  const startedAt = clock.now();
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
      onDownloadProgress({ loaded, total, event }) {
        // React Native on Android never advances `loaded` for text.
        const bytes = Math.max(loaded, event.target.responseText.length);
        hasBegun ||= bytes > 0;
        isTooLarge ||= Math.max(bytes, total ?? 0) > CAMERA_FILE_BYTES;
        if (isTooLarge) controller.abort();
        else onProgress({ share: total ? Math.min(1, bytes / total) : null, bytes });
      },
    });
    return response.data;
  } catch (error) {
    throw isTooLarge ? fileTooLarge() : problemOf(error, hasBegun, clock.now() - startedAt);
  }
}
