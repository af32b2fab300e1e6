import { permissions } from '../../services/phone/permissions.service';
import { refreshPermissions } from '../engine';
import { showToast } from '../toastStore';

export async function askPermission(name) {
  await permissions.request(name).catch(() => showToast('promptFailed'));
  await refreshPermissions();
}
