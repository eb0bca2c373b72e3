import { useQuery } from '@tanstack/react-query';
import { z, type ZodType } from 'zod';
import { largeStore } from '@/device/storage/large-store';
import type { TextStore } from '@/device/storage/small-store';
import { request } from './api';
import { queryClient, useIsOnline } from './query-client';
import { defineRecord, useRecord } from './record';

interface ResourceOptions<Data> {
  name: string;
  /** Of the copy on the device. A copy of another version is fetched again. */
  version: number;
  path: string | (() => Promise<string>);
  /** In place of one plain request, as for a list that comes in pages. */
  load?: typeof request<Data>;
  schema: ZodType<Data>;
  /** How long an answer stands before opening a screen, or coming back to the app, asks again. */
  staleMs: number;
  store?: TextStore;
}

export type Resource<Data> = ReturnType<typeof defineResource<Data>>;

/** Something the service has, with a copy on the device that a failed refresh leaves as it was. */
export function defineResource<Data>(options: ResourceOptions<Data>) {
  const { name, version, path, load = request, schema, staleMs, store = largeStore } = options;
  const copy = defineRecord({
    key: `copy.${name}`,
    version,
    schema: z
      .object({
        data: schema,
        etag: z.string().optional(),
        skipped: z.int().optional(),
        fetchedAt: z.number(),
      })
      .optional(),
    initial: undefined,
    store,
  });

  let latestAttempt = 0;
  const query = {
    queryKey: [name],
    staleTime: staleMs,
    async queryFn() {
      const attempt = ++latestAttempt;
      const address = typeof path === 'string' ? path : await path();
      const reply = await load(address, { schema, cached: await copy.read() });
      if (reply.kind !== 'ok') throw new Error(`Could not refresh ${name}`, { cause: reply.kind });
      // A later refresh has taken over, and this answer may be older than its.
      if (attempt === latestAttempt)
        await copy.set({ data: reply.data, etag: reply.etag, skipped: reply.skipped, fetchedAt: Date.now() });
      return null;
    },
  };

  /** Asks the service now, and resolves to whether it answered. */
  async function refresh(): Promise<boolean> {
    await queryClient.cancelQueries(query, { revert: false, silent: true });
    return queryClient.fetchQuery({ ...query, staleTime: 0 }).then(
      () => true,
      () => false,
    );
  }

  return { copy, query, refresh };
}

/** Why the data is old, missing or incomplete. `unreadable` is the work of a service that is newer than the app. */
export type Trouble = 'offline' | 'failed' | 'unreadable';

export interface ResourceState<Data> {
  /** Undefined until there is a copy. */
  data?: Data;
  fetchedAt?: number;
  /** Nothing to show yet, and something may still come. */
  loading: boolean;
  refreshing: boolean;
  trouble?: Trouble;
  refresh: () => Promise<boolean>;
}

export function useResource<Data>({ copy, query, refresh }: Resource<Data>): ResourceState<Data> {
  const { value, loaded } = useRecord(copy);
  const { isFetching, error } = useQuery(query, queryClient);
  const isUnreadable = error ? error.cause === 'bad-data' : Boolean(value?.skipped);
  const troubleOnline = isUnreadable ? 'unreadable' : error ? 'failed' : undefined;
  const trouble = useIsOnline() ? troubleOnline : 'offline';
  return {
    data: value?.data,
    fetchedAt: value?.fetchedAt,
    loading: !value && (!loaded || isFetching),
    refreshing: isFetching,
    trouble,
    refresh,
  };
}
