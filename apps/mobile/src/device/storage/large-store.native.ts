import { File, Paths } from 'expo-file-system';
import { replaceFile } from './replace-file.native';
import type { TextStore } from './small-store';

const fileFor = (key: string) => new File(Paths.document, `${encodeURIComponent(key)}.json`);

/** For copies of the service's lists, which can outgrow the small store. */
export const largeStore: TextStore = {
  async getItem(key) {
    const file = fileFor(key);
    return file.exists ? await file.text() : null;
  },
  setItem: (key, text) => replaceFile(fileFor(key), text),
  removeItem(key) {
    const file = fileFor(key);
    if (file.exists) file.delete();
    return Promise.resolve();
  },
};
