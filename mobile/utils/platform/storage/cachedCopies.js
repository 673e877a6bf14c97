import { Directory, File, Paths } from 'expo-file-system';
import { discardExportFile } from './exportFile';

// Each of Expo's libraries leaves its copies in a folder of the cache that bears its name.
const PHOTO_FOLDERS = ['ImagePicker', 'ImageManipulator'];
const IMPORTS = 'DocumentPicker';
const SHARED = 'shared';

const folderOf = (name) => new Directory(Paths.cache, name);

function discard(...copies) {
  for (const copy of copies) if (copy.exists) copy.delete();
}

/** The picker's copy, at `uri`, still says where it was taken. On iOS it can lie outside the picker's folder. */
export function discardPickedPhotos(uri) {
  if (uri?.startsWith(Paths.cache.uri)) discard(new File(uri));
  discard(...PHOTO_FOLDERS.map(folderOf));
}

/** Gives its address. The app that it is shared to may read it late, so it stays until the next or a sign-out. */
export function keepSharedPicture(name, base64) {
  const file = new File(folderOf(SHARED), name);
  file.create({ intermediates: true, overwrite: true });
  file.write(base64, { encoding: 'base64' });
  return file.uri;
}

/** All that was picked, imported, exported or shared. */
export function discardCachedCopies() {
  discard(...[...PHOTO_FOLDERS, IMPORTS, SHARED].map(folderOf));
  discardExportFile();
}
