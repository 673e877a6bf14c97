import { ApiError, invalid } from '../errors.js';
import {
  bytesUsed,
  claimPhoto,
  forgetReleasedPhotos,
  hasPicture,
  releasePhoto,
  storePicture,
} from '../store/photos.js';

const DAY_MS = 86_400_000;

/** Its tick may wait in a phone's queue, or be set aside there. */
const UNNAMED_KEPT_MS = 30 * DAY_MS;

/** Long enough for an Undo that was made offline. */
const RELEASED_KEPT_MS = DAY_MS;

const JPEG_START = Buffer.from([0xff, 0xd8, 0xff]);

/** A photo never changes, so a repeat does nothing. */
export async function addPhoto(tx, { userId, id, bytes, now, quotaBytes }) {
  if (!bytes?.subarray(0, JPEG_START.length).equals(JPEG_START))
    throw invalid('A photo must be a JPEG picture.');
  if (await hasPicture(tx, userId, id)) return;
  const isFull = async () => (await bytesUsed(tx, userId)) + bytes.length > quotaBytes;
  if (await isFull()) await forgetReleasedPhotos(tx, userId);
  if (await isFull()) {
    const message = `Your photos fill their ${quotaBytes / 1024 ** 2} MB on the server. Remove some to make room.`;
    throw new ApiError(409, 'quota_full', message);
  }
  await storePicture(tx, { userId, id, bytes, expiresAt: now + UNNAMED_KEPT_MS });
}

/** Keeps the photos that a record names `after` a write, and lets go of those that it named only `before`. */
export async function followPhotos(tx, { userId, challengeId, now }, before, after) {
  for (const id of after) if (!before.has(id)) await claimPhoto(tx, userId, id, challengeId);
  for (const id of before) {
    if (!after.has(id))
      await releasePhoto(tx, { userId, id, challengeId, expiresAt: now + RELEASED_KEPT_MS });
  }
}
