import { actions, device } from '#/stores/device';
import { regionWeekStart } from '#/utils/platform/region';

export async function signUp(credentials) {
  await device.signUp(credentials);
  actions.setProfile({ weekStart: regionWeekStart() });
}

export const signOut = () => device.signOut();

export const deleteAccount = () => device.deleteAccount();
