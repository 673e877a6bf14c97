// An import's changes, and those that take them back, are each `[action, ...details]`, so that they can be stored.

/** While an import runs, the device keeps its `{ about, undos, made }` here. So one that is found was cut short. */
export const UNFINISHED_KEY = 'unfinishedImport';

export const perform = (device, [action, ...details]) =>
  (action === 'keep' ? device : device.actions)[action](...details);

export async function takeBack(device, undos) {
  async function undoOne(undo) {
    try {
      await perform(device, undo);
    } catch (error) {
      // What the member has removed since, or what never came, needs no taking back.
      if (error.code !== 'not_found') throw error;
    }
  }
  await Promise.all([...undos].reverse().map(undoOne));
}

export async function undoUnfinished(device) {
  await device.whenLoaded();
  await takeBack(device, device.stores.kept.getState()[UNFINISHED_KEY]?.undos ?? []);
  await device.keep(UNFINISHED_KEY);
}
