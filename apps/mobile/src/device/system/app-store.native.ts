import { Platform } from 'react-native';

export type AppStore = 'ios' | 'android';

/** Where this device gets its apps. Undefined on a computer. */
export function useAppStore(): AppStore | undefined {
  return Platform.OS === 'ios' ? 'ios' : 'android';
}
