import { openDatabaseAsync } from 'expo-sqlite';
import { claimForThisTab } from './otherTabs';

export async function openDatabase() {
  if (!window.isSecureContext) {
    const advice = 'A browser stores your challenges only over https, or on localhost.';
    throw Object.assign(new Error(advice), { advice });
  }
  await claimForThisTab();
  return openDatabaseAsync('tracker.db');
}
