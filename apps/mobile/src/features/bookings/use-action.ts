import { useMutation } from '@tanstack/react-query';
import { queryClient } from '@/data/query-client';

/** The state of something that the user sets off. It holds personal details, so it is not kept in the cache. */
export function useAction<Result, Input = void>(
  run: (input: Input) => Promise<Result>,
  onResult?: (result: Result, input: Input) => void,
) {
  return useMutation({ mutationFn: run, onSuccess: onResult, gcTime: 0 }, queryClient);
}
