import { LIMITS } from '@tracker/rules/limits';
import { RuleError } from '@tracker/rules/RuleError';
import { getDocumentAsync } from 'expo-document-picker';
import { create } from 'zustand';
import { explain } from '#/stores/attempt';
import { accountIdNow, device, getRecords } from '#/stores/device';
import { refreshToday } from '#/stores/today';
import { loadLazyKit } from '#/utils/platform/lazyKit';
import { readLocalFile } from '#/utils/platform/storage/photoFiles';
import { placeAll, updateFigures } from './placing';
import { runImport } from './runImport';

/**
 * One import, from `found` (its preview) through `percent` to its `result`, and those that are `undoable`, oldest
 * first. It outlasts its screen, so that the member can look at what came in and still undo it.
 */
export const useImport = create(() => ({ undoable: [] }));

const show = (state) => useImport.setState(({ undoable }) => ({ undoable, ...state }), true);

device.stores.session.subscribe(
  (session, before) => session.accountId !== before.accountId && show({ undoable: [] }),
);

async function orExplain(work) {
  try {
    await work();
  } catch (error) {
    show({ failure: explain(error) });
  }
}

/** What the member picked for a history outlasts a change of columns that leaves that history as it was. */
const keyOf = ({ source, history }, index) => (history ? `${source}\n${history.heading}` : index);

const withPicks = (found, picks) => ({
  ...found,
  challenges: found.challenges.map((each, index) => ({ ...each, ...picks[keyOf(each, index)] })),
});

async function preview(file, answers = {}, picks = {}) {
  const { readImport } = await loadLazyKit();
  const found = readImport(file.bytes, { name: file.name, today: refreshToday(), ...answers });
  show({ file, answers, picks, found: withPicks(found, picks) });
}

export const chooseFile = () =>
  orExplain(async () => {
    const { assets } = await getDocumentAsync();
    if (!assets) return;
    const [{ name, size, uri }] = assets;
    if (size > LIMITS.importBytes) {
      throw new RuleError('too_large', `A file can be at most ${LIMITS.importBytes / 1024 ** 2} MB.`);
    }
    show({ reading: true });
    await preview({ name, bytes: await readLocalFile(uri) });
  });

function readAgain(changes) {
  const { file, answers, picks } = useImport.getState();
  return orExplain(() => preview(file, { ...answers, ...changes }, picks));
}

export const answerQuestion = (answer) => readAgain({ [useImport.getState().found.question.option]: answer });

/** Changes some of the sheet's `choice`, and keeps the rest as it is shown. */
export const chooseColumns = (changes) =>
  readAgain({ ...useImport.getState().found.sheet.choice, ...changes });

/** `choice` holds `isLeftOut`, `isApart` for a new challenge though it could join one, or what placing.js takes. */
export const chooseFor = (index, choice) =>
  useImport.setState(({ found, picks: before }) => {
    const key = keyOf(found.challenges[index], index);
    const picks = { ...before, [key]: { ...before[key], ...choice } };
    return { picks, found: withPicks(found, picks) };
  });

/** Corrected figures go first, so that the import finds their rows already there. */
async function bringIn(found, report) {
  const placed = placeAll(found.challenges, getRecords()).filter((each) => !each.found.isLeftOut);
  const undos = updateFigures(placed);
  const result = await runImport({ ...found, challenges: placed.map((each) => each.found) }, report);
  return {
    ...result,
    added: result.added + undos.length,
    undo: () => [result.undo, ...undos].forEach((undo) => undo()),
  };
}

export function confirmImport() {
  const { file, found, undoable } = useImport.getState();
  if (!found) return undefined;
  const [accountId, { name }] = [accountIdNow(), file];
  show({ percent: 0 });
  return orExplain(async () => {
    const { failure, undo, ...result } = await bringIn(found, (percent) => show({ percent }));
    const canUndo = result.added > 0 && accountIdNow() === accountId;
    show({
      result,
      ...(canUndo && { undoable: [...undoable, { name, undo, isWhole: !failure }] }),
      failure: failure && `${explain(failure)} Import the file again for the rest.`,
    });
  });
}

export const undoImport = () =>
  orExplain(() => {
    const { undoable } = useImport.getState();
    undoable.at(-1)?.undo();
    show({ undone: true, undoable: undoable.slice(0, -1) });
  });

export const cancelImport = () => show({});
