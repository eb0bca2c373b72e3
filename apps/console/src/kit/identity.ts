import type { Identity } from '@cpr/core/staff/members';
import { hasRole, type Role } from '@cpr/core/staff/roles';
import { useApi } from './queries';

export const ACCOUNT_PATH = '/account';

export const useIdentity = () =>
  useApi<Identity>(ACCOUNT_PATH, { staleTime: Infinity, refetchOnWindowFocus: 'always' });

/** For hiding what the service would refuse anyway. */
export function useHasRole(needed: Role): boolean {
  const { data } = useIdentity();
  return data !== undefined && hasRole(data.role, needed);
}
