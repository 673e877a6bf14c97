import { Directory, File, Paths } from 'expo-file-system';

const folder = () => new Directory(Paths.cache, 'export');

/** The app that it was shared to may read it late, so it stays until the next export or a sign-out. */
export function discardExportFile() {
  if (folder().exists) folder().delete();
}

/** A new file, to `append` bytes to. `finish` gives its address. */
export function startExportFile(name) {
  discardExportFile();
  folder().create();
  const file = new File(folder(), name);
  file.create();
  return { append: (bytes) => file.write(bytes, { append: true }), finish: () => file.uri };
}
