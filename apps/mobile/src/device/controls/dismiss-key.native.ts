import { useEffect } from 'react';
import { BackHandler } from 'react-native';

/** Android's Back, or Escape on the web, for as long as the component is mounted. */
export function useDismissKey(dismiss: () => void): void {
  useEffect(() => {
    const subscription = BackHandler.addEventListener('hardwareBackPress', () => {
      dismiss();
      return true;
    });
    return () => subscription.remove();
  }, [dismiss]);
}
