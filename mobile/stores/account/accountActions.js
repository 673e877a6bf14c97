import { actions, device } from '#/stores/device';
import { discardExportFile } from '#/utils/platform/storage/exportFile';
import { regionWeekStart } from '#/utils/platform/region';

export async function signUp(credentials) {
  await device.signUp(credentials);
  actions.setProfile({ weekStart: regionWeekStart() });
}

export async function signOut() {
  await device.signOut();
  discardExportFile();
}

export const deleteAccount = () => device.deleteAccount();
