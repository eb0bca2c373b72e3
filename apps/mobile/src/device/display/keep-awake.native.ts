import { useKeepAwake } from 'expo-keep-awake';

export function useScreenAwake(): void {
  useKeepAwake(undefined, { suppressDeactivateWarnings: true });
}
