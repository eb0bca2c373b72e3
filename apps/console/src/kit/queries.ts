import { useMutation, useQuery, useQueryClient, type UseQueryOptions } from '@tanstack/react-query';
import { useEffect } from 'react';
import { useLogoutIfAccessDenied, useNotify } from 'react-admin';
import { api } from './api';

export function useApi<Reply>(path: string, options?: Omit<UseQueryOptions<Reply>, 'queryKey'>) {
  return useQuery({ queryKey: [path], queryFn: () => api<Reply>('GET', path), ...options });
}

/** For a record that is about to be edited: read afresh, and then left as it is while the editor types. */
export const useFreshApi = <Reply>(path: string) => useApi<Reply>(path, { gcTime: 0, staleTime: Infinity });

/** Polls, and goes to the sign-in page if the session has ended. That discards any open form, so editors do not use it. */
export function useLiveApi<Reply>(path: string, refetchInterval: number) {
  const query = useApi<Reply>(path, { refetchInterval, gcTime: 0 });
  useLeaveIfSignedOut(query.error);
  return query;
}

/** Leads to signing in, and then back to this page. */
export function useLeaveIfSignedOut(error: Error | null): void {
  const leave = useLogoutIfAccessDenied();
  useEffect(() => {
    if (error) void leave(error);
  }, [error, leave]);
}

/** A change made by a button. A failure is shown, and whatever is on the page is read again either way. */
export function useAction<Input = void, Reply = unknown>(
  act: (input: Input) => Promise<Reply>,
  done?: string | ((reply: Reply) => string),
) {
  const queries = useQueryClient();
  const notify = useNotify();
  return useMutation({
    mutationFn: act,
    onSuccess: (reply) => void (done && notify(typeof done === 'string' ? done : done(reply))),
    onError: ({ message }) => notify(message, { type: 'error', autoHideDuration: 10_000 }),
    onSettled: () => queries.invalidateQueries(),
  });
}
