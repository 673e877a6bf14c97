import { isCompleted } from '@tracker/rules/tracking/states';
import { importEntries } from './importEntries.js';
import { importTicks } from './importTicks.js';
import { inPieces } from './pieces.js';

// A run comes in as it was, with the terms that its items had on each day. Nothing of it is judged by today's.

const byItem = (job, record) =>
  Object.fromEntries(Object.entries(record).map(([itemId, value]) => [job.idOf(itemId), value]));

const withTerms = (job, run) => (run.terms ? { ...run, terms: byItem(job, run.terms) } : run);

/** Two devices can leave a run's dates out of order, which no one write may do. */
async function begin(job, start) {
  const { startOn, finishBy } = start;
  const isInOrder = !startOn || !finishBy || startOn <= finishBy;
  await job.start(isInOrder ? start : { ...start, finishBy: null });
  if (!isInOrder) await job.participate({ finishBy });
}

async function importRun(job, run) {
  const [ticks, held] = [run.ticks && byItem(job, run.ticks), job.mine().runs[job.numberOf(run)]];
  const withPhotos = Object.entries(ticks ?? {}).filter(([, { photoId }]) => photoId);
  if (!held) {
    for (const [itemId, tick] of withPhotos)
      ticks[itemId] = { ...tick, photoId: await job.bringPhoto(tick.photoId) };
    await job.participate({ earlierRun: { ...withTerms(job, run), ticks } });
  } else if (withPhotos.some(([itemId]) => !held.ticks?.[itemId]?.photoId)) {
    job.tell(
      'The ticks of an earlier run cannot gain photos. To have them, import the zip with “Keep apart”.',
    );
  }
}

async function importMisses(job, misses = {}) {
  const lacking = Object.entries(misses)
    .filter(([day]) => !job.mine().misses?.[day])
    .map(([day, { note = '' }]) => [day, { note, seen: { note } }]);
  for (const piece of inPieces(lacking)) {
    await job.participate(
      { misses: Object.fromEntries(piece) },
      { misses: Object.fromEntries(piece.map(([day]) => [day, null])) },
    );
  }
}

/** Brings a file's `progress`, `runs` and `entries` into the job's challenge. */
export async function importProgress(job, found) {
  const { progress } = found;
  const { ticks, misses, state, completedAt, completedDay, abandonedDay, ...start } = progress;
  if (!job.mine()) await begin(job, withTerms(job, start));
  // If the member has restarted since, this run is among their earlier ones.
  if (!job.mine() || job.numberOf(progress) !== -1) return;
  for (const run of found.runs) await importRun(job, run);
  // Ticks go ahead of the entries, so that only batches are left for a new tick to pass.
  await importTicks(job, progress);
  await importMisses(job, misses);
  await importEntries(job, found);
  // A reading that passed its goal on the way has lost its skip.
  await importTicks(job, progress);

  const mine = job.mine();
  // The member's own later word on this run stands, unless the file has its finish.
  const isOpen = isCompleted(progress) || !mine.stamps.state;
  if (state && state !== mine.state && mine.startedAt === progress.startedAt && isOpen)
    await job.participate(
      { state, completedAt, completedDay, abandonedDay, asItWas: true },
      { state: mine.state },
    );
}
