import { isTickedByHand, kindOf } from '@tracker/rules/challenge/kinds';
import { joinNotes, ticksWithKeptNotes } from '@tracker/rules/tracking/notes';
import { BLANK_TICK } from '@tracker/rules/tracking/tickFields';
import { pick } from '../../sync/newerValues.js';
import { inPieces } from './pieces.js';

/** The same on every device, so that one untick takes away what two have imported. */
const MARK = 'imported';

const isBlank = (tick, name) => (tick[name] ?? BLANK_TICK[name]) === BLANK_TICK[name];

/** The names of the fields that `tick` can add to the one that is `held`. A counted item is ticked by its entries. */
function lackingIn(held, tick, item) {
  const isOpen = !held.done && !held.skipped;
  const takesTick = item && isTickedByHand(kindOf(item));
  const ticks = tick.done && takesTick && !held.done;
  const isUntouched = Object.keys(BLANK_TICK).every((name) => isBlank(held, name));
  const lacks = {
    done: ticks,
    day: ticks || (!tick.done && takesTick && isUntouched),
    untickedOn: takesTick && isUntouched,
    note: joinNotes(held.note, tick.note) !== held.note,
    skipped: item && isOpen,
    skippedOn: item && isOpen && tick.skipped,
  };
  return Object.keys(BLANK_TICK).filter(
    (name) => !isBlank(tick, name) && (name in lacks ? lacks[name] : isBlank(held, name)),
  );
}

// Each has seen only itself, so it erases nothing, and a note may be as long as two devices' together.
const writing = (fields) => ({ ...fields, mark: MARK, seen: { marks: [], note: fields.note } });

const erasing = (fields) => ({
  ...pick(BLANK_TICK, Object.keys(fields)),
  seen: { marks: [MARK], note: fields.note },
});

/** Gives the present run's ticks what they lack of the file's. */
export async function importTicks(job, { ticks = {} }) {
  const items = new Map(job.records().challenges[job.challengeId].items.map((item) => [item.id, item]));
  const [mine, lacking] = [ticksWithKeptNotes(job.mine()), []];
  for (const [fileId, tick] of Object.entries(ticks).filter(([id]) => job.hasPlaceFor(id))) {
    const itemId = job.idOf(fileId);
    const held = mine[itemId] ?? BLANK_TICK;
    const { photoId: filePhotoId, ...fields } = pick(tick, lackingIn(held, tick, items.get(itemId)));
    const photoId = filePhotoId && (await job.bringPhoto(filePhotoId));
    if (photoId) fields.photoId = photoId;
    if (Object.keys(fields).length > 0) lacking.push([itemId, fields, writing(fields)]);
  }
  for (const piece of inPieces(lacking)) {
    await job.participate(
      { ticks: Object.fromEntries(piece.map(([itemId, , written]) => [itemId, written])) },
      { ticks: Object.fromEntries(piece.map(([itemId, fields]) => [itemId, erasing(fields)])) },
    );
  }
}
