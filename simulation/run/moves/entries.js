import { kindOf, takesEntries } from '#rules/challenge/kinds';
import { journalOf } from '#rules/views/journal';

/** The moves on entries, and on the journal's photos. `scene` is what `movesFor` works out from the screen. */
export function entryMoves(scene) {
  const { actions, records, dice, notepad, photoId, underWay, today, someDay, words, onOneOf, meant } = scene;
  const entriesIn = ({ challengeId }) => Object.values(records.entries[challengeId] ?? {});
  const itemsOf = ({ challengeId }) => records.challenges[challengeId].items;
  const linesOf = (run) =>
    journalOf(run, records.challenges[run.challengeId], entriesIn(run)).map((line) => ({ run, line }));
  // Quarters add up exactly in the model's plain arithmetic too.
  const someAmount = () => (1 + dice.below(12)) / 4;

  /** One of each pair of twins, since a move is one write. */
  const alone = ({ challengeId, id }) => ({ ...records.entries[challengeId][id], ids: [id] });

  const onAnEntry =
    (move, isOffered = () => true) =>
    () =>
      onOneOf(
        underWay.flatMap(linesOf).filter(({ line }) => line.entry && isOffered(line.entry)),
        ({ run, line }) => move(run, alone(line.entry)),
      )();

  function meantChange(run, { id, itemId, day, amount, note, run: shownRun }, change) {
    return meant(run, {
      entry: { id, itemId, shown: { day, amount }, shownNote: note, ...change },
      shownRun,
    });
  }

  function log(run, item) {
    const { asksAmount, mayBeZero } = kindOf(item);
    const amount = mayBeZero && dice.chance(15) ? 0 : someAmount();
    const fields = { day: dice.pick([today, someDay()]), amount: asksAmount ? amount : 1 };
    const id = dice.uuid();
    actions.logEntry(run.challengeId, item.id, { ...fields, id });
    return meant(run, { entry: { id, itemId: item.id, fields } });
  }

  function change(run, entry, fields) {
    actions.changeEntry(entry, fields);
    return meantChange(run, entry, { fields });
  }

  // The witness knows a DELETE by its address, so a phone deletes each entry once.
  notepad.deletedIds ??= new Set();

  const moves = {
    log: onOneOf(
      underWay.flatMap((run) =>
        itemsOf(run)
          .filter(takesEntries)
          .map((item) => [run, item]),
      ),
      ([run, item]) => log(run, item),
    ),

    changeEntry: onAnEntry((run, entry) =>
      change(
        run,
        entry,
        dice.pick([{ day: someDay() }, { amount: someAmount() }, { undone: !entry.undone }]),
      ),
    ),

    noteEntry: onAnEntry((run, entry) => change(run, entry, { note: dice.chance(85) ? words() : '' })),

    photographEntry: onAnEntry((run, entry) => change(run, entry, { photoId })),

    deleteEntry: onAnEntry(
      (run, entry) => {
        const { id, note: shownNote, photoId: shownPhotoId } = entry;
        notepad.deletedIds.add(id);
        actions.deleteEntry(entry);
        return meant(run, { deletedEntry: { id, shownNote, shownPhotoId }, deletes: `/entries/${id}` });
      },
      ({ id }) => !notepad.deletedIds.has(id),
    ),

    removePhoto: () =>
      onOneOf(
        underWay.flatMap(linesOf).filter(({ line }) => (line.entry ? alone(line.entry) : line).photoId),
        ({ run, line }) => {
          const entry = line.entry && alone(line.entry);
          const removesPhoto = (entry ?? line).photoId;
          actions.removePhoto(run.challengeId, { ...line, entry });
          if (entry) return meantChange(run, entry, { fields: {}, removesPhoto });
          return meant(run, { items: { [line.itemId]: { removesPhoto } }, shownRun: line.run });
        },
      )(),
  };
  return { log, moves };
}
