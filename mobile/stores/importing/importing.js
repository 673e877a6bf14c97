import { LIMITS } from '@tracker/rules/limits';
import { RuleError } from '@tracker/rules/RuleError';
import { getDocumentAsync } from 'expo-document-picker';
import { create } from 'zustand';
import { explain } from '#/stores/attempt';
import { accountIdNow, device } from '#/stores/device';
import { refreshToday } from '#/stores/today';
import { loadLazyKit } from '#/utils/platform/lazyKit';
import { readLocalFile } from '#/utils/platform/storage/photoFiles';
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

async function preview(file, answers = {}) {
  const { readImport } = await loadLazyKit();
  show({
    file,
    answers,
    found: readImport(file.bytes, { name: file.name, today: refreshToday(), ...answers }),
  });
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

export function answerQuestion(answer) {
  const { file, answers, found } = useImport.getState();
  return orExplain(() => preview(file, { ...answers, [found.question.option]: answer }));
}

/** `choice` holds `isLeftOut`, or `isApart` for a new challenge though it could join one. */
export const chooseFor = (index, choice) =>
  useImport.setState(({ found }) => ({
    found: {
      ...found,
      challenges: found.challenges.map((each, at) => (at === index ? { ...each, ...choice } : each)),
    },
  }));

export function confirmImport() {
  const { file, found, undoable } = useImport.getState();
  if (!found) return undefined;
  const [accountId, { name }] = [accountIdNow(), file];
  const chosen = { ...found, challenges: found.challenges.filter(({ isLeftOut }) => !isLeftOut) };
  show({ percent: 0 });
  return orExplain(async () => {
    const { failure, undo, ...result } = await runImport(chosen, (percent) => show({ percent }));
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
