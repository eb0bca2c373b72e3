import { queryOptions, useQuery } from '@tanstack/react-query';
import { queryClient } from '@/data/query-client';
import { askPermission, isAllowed } from '@/device/system/notifications';

const permission = queryOptions({ queryKey: ['notifications allowed'], queryFn: isAllowed });

/** Undefined until the phone has said. It is asked again on each return to the app, as from the phone's settings. */
export function useMayNotify(): boolean | undefined {
  return useQuery(permission, queryClient).data;
}

/** May show the system's permission prompt, so call it only after the user's own tap. */
export async function askToNotify(channel: Parameters<typeof askPermission>[0]): Promise<boolean> {
  const granted = await askPermission(channel);
  queryClient.setQueryData(permission.queryKey, granted);
  return granted;
}
