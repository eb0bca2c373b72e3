import AsyncStorage from '@react-native-async-storage/async-storage';

export interface TextStore {
  getItem: (key: string) => Promise<string | null>;
  setItem: (key: string, text: string) => Promise<void>;
  removeItem: (key: string) => Promise<void>;
}

/** For records of some kilobytes. Android reads back at most 2 MB a value, and 6 MB in all. */
export const smallStore: TextStore = AsyncStorage;
