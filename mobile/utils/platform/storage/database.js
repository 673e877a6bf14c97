import { openDatabaseAsync } from 'expo-sqlite';

export const openDatabase = () => openDatabaseAsync('tracker.db');
