import { existsSync, statfsSync } from 'node:fs';
import { conflict, DatabaseUnavailable, UsageError } from './errors.js';

/** Gives a function that says how many bytes are free on the database's disk: Infinity if that is out of sight. */
export function watchDisk({ reserveFolder }) {
  if (!reserveFolder) return () => Infinity;
  if (!existsSync(reserveFolder))
    throw new UsageError(
      `RESERVE_DIR must be a folder on the database's disk: there is no ${reserveFolder}.`,
    );
  return () => {
    try {
      const { bavail, bsize } = statfsSync(reserveFolder);
      return bavail * bsize;
    } catch (error) {
      throw new DatabaseUnavailable(error);
    }
  };
}

/** Keeps the end of the disk free of photos, so that members can always sign in, tick and delete. */
export function createReserve({ settings: { reserveBytes }, freeBytes, logError }) {
  const hasRoomFor = (bytes) => freeBytes() - bytes >= reserveBytes;
  return {
    hasRoomFor,
    insistOnRoomFor(bytes) {
      if (hasRoomFor(bytes)) return;
      logError(
        new UsageError('A photo was refused, since the disk is down to RESERVE_MB.'),
        'PUT /api/photos/:id',
      );
      throw conflict('disk_full', 'The server has no room for more photos just now.');
    },
  };
}
