import { toIso } from '@tracker/rules/stamps';

/** A little over the request timeout. An answer that took longer means that the app was paused meanwhile. */
const LONGEST_TRIP_MS = 15_000;

/** For this long after a reading, the device's clock is trusted not to have been changed. */
const FRESH_MS = 30_000;

const NEVER_READ = { offset: null, floor: 0 };

const latestStamp = (writes, least) => writes.reduce((latest, { at }) => Math.max(latest, at), least);

/**
 * Stamps writes by the server's clock, so that a wrong device clock decides no conflict. `offset` is the
 * server's time less the device's, and `floor` is a time known to have passed.
 */
export function createClock(deviceNow, stored, queuedWrites) {
  let { offset, floor } = stored ?? NEVER_READ;
  floor = latestStamp(
    queuedWrites.filter(({ unchecked }) => !unchecked),
    floor,
  );
  let lastStamp = latestStamp(queuedWrites, floor);
  let readAt = null;

  return {
    snapshot: () => ({ offset, floor }),

    /** `at` never runs backwards. With no recent reading it is provisional: see `unchecked` in `correct`. */
    stamp() {
      const deviceTime = deviceNow();
      lastStamp = Math.max(lastStamp + 1, deviceTime + (offset ?? 0));
      if (readAt !== null && deviceTime >= readAt && deviceTime - readAt < FRESH_MS) {
        floor = lastStamp;
        return { at: lastStamp };
      }
      readAt = null;
      return { at: lastStamp, unchecked: { deviceTime, offset, floor } };
    },

    /** Call as a request leaves. Gives a function that takes the answer's time and says if it was usable. */
    beginReading() {
      const askedAt = deviceNow();
      return (serverTime) => {
        const answeredAt = deviceNow();
        if (answeredAt < askedAt || answeredAt - askedAt > LONGEST_TRIP_MS) return false;
        // An offset that fits the trip stays, so that one slow answer cannot spoil a good reading.
        const fits = offset !== null && offset >= serverTime - answeredAt && offset <= serverTime - askedAt;
        if (!fits) offset = serverTime - answeredAt;
        readAt = answeredAt;
        return true;
      };
    },

    /** Straight after a usable reading: gives the `unchecked` ones of `writes`, each with its final stamp. */
    correct(writes) {
      const now = readAt + offset;
      const provisional = writes.filter(({ unchecked }) => unchecked);
      const times = provisional.map(({ unchecked }) => likeliestTime(unchecked, offset, now));
      // A write that neither offset explains was at least made before the next one.
      for (let index = times.length - 1; index >= 0; index -= 1) times[index] ??= times[index + 1] ?? now;

      floor = latestStamp(
        writes.filter(({ unchecked }) => !unchecked),
        0,
      );
      const corrected = provisional.map((write, index) => {
        floor = Math.max(floor + 1, write.unchecked.floor, Math.min(times[index], now));
        return withStamp(write, floor);
      });
      floor = Math.max(floor, now);
      lastStamp = floor;
      return corrected;
    },
  };
}

/** The device's clock may have been changed before the write or after it: the longer wait is likelier. */
function likeliestTime({ deviceTime, offset: oldOffset, floor }, offset, now) {
  const possible = (time) => time >= floor - LONGEST_TRIP_MS && time <= now + LONGEST_TRIP_MS;
  const ifChangedBefore = deviceTime + offset;
  const ifChangedAfter = deviceTime + oldOffset;
  if (oldOffset === null) return [ifChangedBefore].find(possible);
  const after = now - ifChangedAfter > ifChangedBefore - floor;
  return (after ? [ifChangedAfter, ifChangedBefore] : [ifChangedBefore, ifChangedAfter]).find(possible);
}

function withStamp({ unchecked, ...write }, at) {
  const body =
    write.body?.startedAt === toIso(write.at) ? { ...write.body, startedAt: toIso(at) } : write.body;
  return { ...write, at, body };
}
