import { Directory, File, Paths } from 'expo-file-system';
import type { SavedVideos } from './saved-videos-types';

const folder = () => new Directory(Paths.document, 'saved-videos');
const fileFor = (name: string) => new File(folder(), name);

function deleteIfThere(file: File) {
  if (file.exists) file.delete();
}

/** A failure of the file system becomes a rejection, as the web's are. */
const promised = <Result>(work: () => Result) => Promise.resolve().then(work);

export const savedVideos: SavedVideos = {
  async save(name, { address, bytes, signal, onProgress }) {
    // Android leaves half a file when a download fails. In the cache, the system clears it even after a crash.
    const draft = new File(Paths.cache, `draft-${name}`);
    try {
      await File.downloadFileAsync(address, draft, {
        idempotent: true,
        signal,
        onProgress: ({ bytesWritten }) => onProgress(bytesWritten),
      });
      if (draft.size !== bytes) throw new Error('The download is not the whole video');
      folder().create({ idempotent: true });
      await draft.move(fileFor(name), { overwrite: true });
    } finally {
      // A moved file's object follows it, so the draft is named afresh.
      deleteIfThere(new File(Paths.cache, `draft-${name}`));
    }
  },
  sizes: () =>
    promised(() => {
      const entries = folder().exists ? folder().list() : [];
      return Object.fromEntries(entries.map(({ name, size }) => [name, size ?? 0]));
    }),
  open: (name) => promised(() => ({ address: fileFor(name).uri, close: () => undefined })),
  remove: (name) => promised(() => deleteIfThere(fileFor(name))),
};
