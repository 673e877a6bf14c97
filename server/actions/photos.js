import { LIMITS } from '#rules/limits';
import { ApiError, invalid } from '../errors.js';
import {
  bytesUsed,
  claimPhoto,
  findExpiredPhoto,
  forgetIfExpired,
  forgetOldestReleased,
  missingPictures,
  releasePhoto,
  storePicture,
} from '../store/photos.js';

const DAY_MS = 86_400_000;

/** Its tick may wait in a phone's queue, or be set aside there. */
const UNNAMED_KEPT_MS = 30 * DAY_MS;

/** Long enough for an Undo that was made offline. */
const RELEASED_KEPT_MS = DAY_MS;

/** The room beyond the quota in which removed photos wait for an Undo. */
const marginOf = (quotaBytes) => Math.max(quotaBytes / 10, LIMITS.photoBytes);

const JPEG_START = Buffer.from([0xff, 0xd8, 0xff]);

/** A photo never changes, so a repeat does nothing. */
export async function addPhoto(tx, { userId, id, bytes, now, quotaBytes, reserve }) {
  if (!bytes?.subarray(0, JPEG_START.length).equals(JPEG_START))
    throw invalid('A photo must be a JPEG picture.');
  if ((await missingPictures(tx, { userId, ids: [id], now })).length === 0) return;
  await forgetIfExpired(tx, { userId, id, now });
  const { counted, stored } = await bytesUsed(tx, userId);
  if (counted + bytes.length > quotaBytes) {
    const message = `Your photos fill their ${quotaBytes / 1024 ** 2} MB on the server. Remove some to make room.`;
    throw new ApiError(409, 'quota_full', message);
  }
  reserve.insistOnRoomFor(bytes.length);
  // No more than its own size, so that the write stays short even after the quota has been lowered.
  let excess = Math.min(bytes.length, stored + bytes.length - quotaBytes - marginOf(quotaBytes));
  while (excess > 0) excess -= await forgetOldestReleased(tx, userId);
  await storePicture(tx, { userId, id, bytes, expiresAt: now + UNNAMED_KEPT_MS });
}

/** Call for each record that changes, with the ids of the photos that it named `before` and names `after`. */
export async function followPhotos(tx, { userId, challengeId, now }, before, after) {
  for (const id of after) if (!before.has(id)) await claimPhoto(tx, { userId, id, challengeId });
  for (const id of before) {
    if (!after.has(id))
      await releasePhoto(tx, { userId, id, challengeId, expiresAt: now + RELEASED_KEPT_MS });
  }
}

/** Each goes in a write of its own, in its member's turn, so that one which is named meanwhile stays. */
export async function purgeExpiredPhotos(database, now, signal) {
  while (!signal?.aborted) {
    const photo = await findExpiredPhoto(database, now);
    if (!photo) return;
    await database.write(photo.userId, (tx) => forgetIfExpired(tx, { ...photo, now }));
  }
}
