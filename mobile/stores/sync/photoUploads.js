import { PHOTO_IDS_AT_ONCE } from '@tracker/rules/tracking/photos';
import { JPEG } from '../../utils/api.js';

export const PHOTO_TIMEOUT_MS = 120_000;

const TOO_LARGE = 'A photo is larger than the server lets through. Tell whoever runs it.';

/** A proxy refuses a large body with a page of its own, which is not one of the server's refusals. */
const refusalIn = (error) => (error.kind === 'refused' ? error.message : error.status === 413 && TOO_LARGE);

/** Gets one account's photos to the server. `call` must carry that account's token and no other. */
export function createPhotoUploads({ held, unsent, call }) {
  const refusals = new Map();
  const failures = new Map();

  async function upload(id) {
    const bytes = await unsent.read(id);
    if (!bytes) return;
    const request = { method: 'put', url: `/photos/${id}`, headers: { 'Content-Type': JPEG } };
    await call({ ...request, data: bytes.slice().buffer, timeout: PHOTO_TIMEOUT_MS });
    await unsent.remove(id);
  }

  return {
    /** Has the next `send` try those that were refused too. */
    forgetRefusals: () => refusals.clear(),

    /** Sends the unsent photos among `ids`. Resolves to the reason for which one is refused, or to null. */
    async send(ids) {
      // A proxy may simply hang up on a large one, so those that have failed go last.
      const failuresOf = (id) => failures.get(id) ?? 0;
      for (const id of [...ids].sort((a, b) => failuresOf(a) - failuresOf(b))) {
        try {
          if (!refusals.has(id)) await upload(id);
        } catch (error) {
          if (['quota_full', 'disk_full'].includes(error.code)) return error.message;
          failures.set(id, failuresOf(id) + 1);
          if (!refusalIn(error)) throw error;
          refusals.set(id, refusalIn(error));
        }
      }
      return ids.map((id) => refusals.get(id)).find(Boolean) ?? null;
    },

    /** Asks which of the held photos among `ids` the server lacks, and makes those unsent again. */
    async findLost(ids) {
      for (let start = 0; start < ids.length; start += PHOTO_IDS_AT_ONCE) {
        const data = { ids: ids.slice(start, start + PHOTO_IDS_AT_ONCE) };
        for (const id of (await call({ method: 'post', url: '/photos/missing', data })).ids) {
          const bytes = await held.read(id);
          if (bytes) await unsent.write(id, bytes);
        }
      }
    },
  };
}
