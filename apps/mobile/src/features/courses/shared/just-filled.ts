import type { Session } from '@cpr/core/courses/session';
import { create } from 'zustand';
import { router } from '@/device/navigation/router';

export const useJustFilled = create<{ session?: Session }>(() => ({}));

/** Returns to the list, which says that the last seat went to someone else. */
export function showJustFilled(session: Session): void {
  useJustFilled.setState({ session });
  router.dismissTo('/courses');
}
