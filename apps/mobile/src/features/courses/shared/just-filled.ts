import { create } from 'zustand';
import { router } from '@/device/navigation/router';

export const useJustFilled = create(() => false);

/** Returns to the list, which says that the last seat went to someone else. */
export function showJustFilled(): void {
  useJustFilled.setState(true);
  router.dismissTo('/courses');
}
