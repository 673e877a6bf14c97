import { LIMITS } from '@tracker/rules/limits';
import { RuleError } from '@tracker/rules/RuleError';
import { getDocumentAsync } from 'expo-document-picker';
import { create } from 'zustand';
import { explain } from '#/stores/attempt';
import { accountIdNow, device, getKept, getRecords, keep } from '#/stores/device';
import { refreshToday } from '#/stores/today';
import { loadLazyKit } from '#/utils/platform/lazyKit';
import { openPickedFile } from '#/utils/platform/storage/pickedFile';
import { undoUnfinished, UNFINISHED_KEY } from './core/undoing';
import { correctionsFor, placeAll } from './placing';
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
  const found = file.found ?? readImport(file.bytes, { name: file.name, today: refreshToday(), ...answers });
  show({ file, answers, picks, found: withPicks(found, picks) });
}

/** An import that was cut short is finished from the same file, with what the member chose then. */
export const chooseFile = () =>
  orExplain(async () => {
    const { assets } = await getDocumentAsync();
    if (!assets) return;
    const [{ name, size }] = assets;
    if (size > LIMITS.importBytes) {
      throw new RuleError('too_large', `A file can be at most ${LIMITS.importBytes / 1024 ** 2} MB.`);
    }
    const begun = getKept(UNFINISHED_KEY)?.about;
    if (begun && begun.name !== name)
      throw new RuleError('other_file', `To finish it, choose “${begun.name}”.`);
    show({ reading: true });
    const { openImport } = await loadLazyKit();
    await preview({ name, ...(await openImport(openPickedFile(assets[0]))) }, begun?.answers, begun?.picks);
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

function chosenIn(found) {
  const placed = placeAll(found.challenges, getRecords()).filter((each) => !each.found.isLeftOut);
  return { ...found, challenges: placed.map((each) => each.found), corrections: correctionsFor(placed) };
}

/** While it runs, `stop` in the state cancels it, which takes back what has come in. */
export function confirmImport() {
  const { file, found, answers, picks, undoable } = useImport.getState();
  if (!found) return undefined;
  const [accountId, { name }] = [accountIdNow(), file];
  const running = new AbortController();
  const report = (percent) => show({ percent, stop: () => running.abort() });
  report(0);
  return orExplain(async () => {
    const options = { signal: running.signal, about: { name, answers, picks } };
    const { failure, undo, ...result } = await runImport(chosenIn(found), report, options);
    const isSameAccount = accountIdNow() === accountId;
    if (running.signal.aborted && isSameAccount) {
      await undo();
      return show({ undone: true });
    }
    return show({
      result,
      ...(result.added > 0 &&
        isSameAccount && { undoable: [...undoable, { name, undo, isWhole: !failure }] }),
      failure: failure && `${explain(failure)} Import the file again for the rest.`,
    });
  });
}

export const undoImport = () =>
  orExplain(async () => {
    const { undoable } = useImport.getState();
    show({ undone: true, undoable: undoable.slice(0, -1) });
    await undoable.at(-1)?.undo();
  });

export const cancelImport = () => show({});

export const undoUnfinishedImport = () => undoUnfinished(device);

export const keepUnfinishedImport = () => keep(UNFINISHED_KEY);
