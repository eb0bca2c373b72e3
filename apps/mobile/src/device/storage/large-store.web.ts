import { del, get, set } from 'idb-keyval';
import type { TextStore } from './small-store';

export const largeStore: TextStore = {
  getItem: async (key) => (await get<string>(key)) ?? null,
  setItem: set,
  removeItem: del,
};
