import { Directory, File, Paths } from 'expo-file-system';

// Photos lie in named folders of the app's own storage. Only a photo's id is ever stored with a record, and its
// path is made afresh each time, since iOS moves that storage at an update.

const root = () => new Directory(Paths.document, 'photos');

const namesIn = (directory) => (directory.exists ? directory.list().map(({ name }) => name) : []);

export const photoFolderNames = async () => namesIn(root());

/** The bytes of a file that a picker or the image library has made. */
export const readLocalFile = (uri) => new File(uri).bytes();

export function photoFolder(name) {
  const directory = () => new Directory(root(), name);
  const fileOf = (id) => new File(directory(), `${id}.jpg`);
  return {
    ids: async () => namesIn(directory()).flatMap((each) => (each.endsWith('.jpg') ? each.slice(0, -4) : [])),
    read: async (id) => (fileOf(id).exists ? fileOf(id).bytes() : null),

    /** For an Image to show, or null. */
    addressOf: async (id) => (fileOf(id).exists ? fileOf(id).uri : null),

    /** It takes its name only once it is whole. */
    async write(id, bytes) {
      const partial = new File(directory(), `${id}.partial`);
      partial.create({ intermediates: true, overwrite: true });
      partial.write(bytes);
      partial.moveSync(fileOf(id), { overwrite: true });
    },

    remove: async (id) => void (fileOf(id).exists && fileOf(id).delete()),
    removeAll: async () => void (directory().exists && directory().delete()),
  };
}
