import { getDocumentAsync } from 'expo-document-picker';
import { CAMERA_FILE_BYTES } from '../../constants/records.js';
import { fileTooLarge } from '../../engine/places/cameraFile.js';
import { Problem } from '../../engine/problem.js';
import { bytesOf } from './fileBytes';

const unreadable = () => Promise.reject(new Problem('fileUnreadable'));

/** The file that the rider picks, or null if they back out. Rejects with a Problem. */
export async function pickCameraFile() {
  // Any type, since many apps save JSON as text or as plain bytes. The file is read where it is, with no copy.
  const { assets } = await getDocumentAsync({ copyToCacheDirectory: false, base64: false }).catch(unreadable);
  return assets?.[0] ?? null;
}

/** A picked file's bytes. Rejects with a Problem. */
export async function readCameraFile(picked) {
  if (picked.size > CAMERA_FILE_BYTES) throw fileTooLarge();
  try {
    return await bytesOf(picked);
  } catch {
    return unreadable();
  }
}
