/**
 * A phone's photo files, as `createDevice` takes them. `folders` maps each folder's name to its files by id, and
 * outlasts the app. `onDisk(task)` gives the task as the running app may do it, and `isFull()` refuses a write.
 */
export function photoFilesIn(folders, { onDisk, isFull }) {
  return {
    names: onDisk(() => [...folders.keys()]),
    folder: (name) => ({
      ids: onDisk(() => [...(folders.get(name)?.keys() ?? [])]),
      read: onDisk((id) => folders.get(name)?.get(id) ?? null),
      write: onDisk((id, bytes) => {
        if (isFull()) throw new Error('No space left on device');
        folders.set(name, (folders.get(name) ?? new Map()).set(id, bytes));
      }),
      remove: onDisk((id) => void folders.get(name)?.delete(id)),
      removeAll: onDisk(() => void folders.delete(name)),
    }),
  };
}

/** What the server takes for a JPEG: `size` bytes, which differ by `label`. */
export function jpegOf(label, size = 64) {
  const bytes = Buffer.alloc(size, `${label} `);
  bytes.set([0xff, 0xd8, 0xff]);
  return new Uint8Array(bytes);
}
