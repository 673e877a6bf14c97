import { File, FileMode } from 'expo-file-system';

/** What the document picker gave, as `{ size, read(start, end) }`. Android cannot hold a large file whole. */
export function openPickedFile({ uri }) {
  const file = new File(uri);
  async function read(start, end) {
    const handle = file.open(FileMode.ReadOnly);
    try {
      handle.offset = start;
      return handle.readBytes(end - start);
    } finally {
      handle.close();
    }
  }
  return { size: file.size, read };
}
