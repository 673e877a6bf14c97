import { accessSync, constants, existsSync, mkdirSync } from 'node:fs';
import path from 'node:path';
import { openDatabase } from '../db/open.js';
import { DatabaseUnavailable, UsageError } from '../errors.js';
import { logToConsole } from '../log.js';

async function open(settings) {
  try {
    return await openDatabase(settings, { logError: logToConsole });
  } catch (error) {
    if (error instanceof UsageError || error instanceof DatabaseUnavailable) throw error;
    const where = settings.databaseUrl ? 'DATABASE_URL' : settings.databaseFile;
    throw new UsageError(`Cannot open the database at ${where}: ${error.message}`, { cause: error });
  }
}

export function openOrCreate(settings) {
  if (!settings.databaseUrl) {
    const folder = path.dirname(settings.databaseFile);
    try {
      mkdirSync(folder, { recursive: true, mode: 0o700 });
      accessSync(folder, constants.W_OK);
    } catch (error) {
      throw new UsageError(`Cannot write to ${folder} (${error.code}). Set DATA_DIR to a writable folder.`);
    }
  }
  return open(settings);
}

/** A mistyped DATA_DIR must not leave an empty database behind. */
export function checkExists({ databaseUrl, databaseFile }) {
  if (databaseUrl || existsSync(databaseFile)) return;
  throw new UsageError(`There is no database at ${databaseFile}. Set DATA_DIR to the server's.`);
}

export function openExisting(settings) {
  checkExists(settings);
  return open(settings);
}

/** Runs `work` on an open database, and then closes it. */
export async function using(database, work) {
  try {
    return await work(database);
  } finally {
    await database.close();
  }
}
