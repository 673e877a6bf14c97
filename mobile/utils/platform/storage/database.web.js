import { openDatabaseAsync } from 'expo-sqlite';
import { claimForThisTab } from './otherTabs';

export async function openDatabase() {
  await claimForThisTab();
  return openDatabaseAsync('tracker.db');
}
