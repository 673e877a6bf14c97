import { LIMITS } from '@tracker/rules/limits';
import { RuleError } from '@tracker/rules/RuleError';
import { getDocumentAsync } from 'expo-document-picker';
import { create } from 'zustand';
import { explain } from '#/stores/attempt';
import { device } from '#/stores/device';
import { refreshToday } from '#/stores/today';
import { loadEditorKit } from '#/utils/editorKit';
import { readLocalFile } from '#/utils/photoFiles';
import { runImport } from './runImport';

/**
 * One import, from `found` (its preview) through `percent` to its `result`. It outlasts its screen, so that the
 * member can look at what came in and still undo it.
 */
export const useImport = create(() => ({}));

const show = (state) => useImport.setState(state, true);

device.stores.session.subscribe((session, before) => session.accountId !== before.accountId && show({}));

async function orExplain(work) {
  try {
    await work();
  } catch (error) {
    show({ failure: explain(error) });
  }
}

async function preview(file, answers = {}) {
  const { readImport } = await loadEditorKit();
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

export function confirmImport() {
  const { found } = useImport.getState();
  if (!found) return undefined;
  show({ percent: 0 });
  return orExplain(async () => {
    const { failure, ...result } = await runImport(found, (percent) => show({ percent }));
    show({ result, failure: failure && `${explain(failure)} Import the file again for the rest.` });
  });
}

export const undoImport = () =>
  orExplain(() => {
    useImport.getState().result?.undo();
    show({ undone: true });
  });

export const cancelImport = () => show({});
