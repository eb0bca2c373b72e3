import type { Instructor } from '@cpr/core/courses/instructors';
import { MINUTE } from '@cpr/core/time';
import { useApi } from '../kit/queries';

export const useInstructors = () => useApi<Instructor[]>('/instructors', { staleTime: MINUTE }).data;

/** Gives the names of these instructors, without any who have left the staff. */
export function useInstructorNames(): (ids: string[]) => string {
  const staff = useInstructors() ?? [];
  return (ids) =>
    staff
      .filter(({ id }) => ids.includes(id))
      .map(({ name }) => name)
      .join(', ');
}
