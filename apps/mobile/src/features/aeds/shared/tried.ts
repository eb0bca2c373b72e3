import { HOUR } from '@cpr/core/time';
import { useMemo } from 'react';
import { useNow } from '@/data/now';
import { defineRecord, useRecord } from '@/data/record';

/** Longer than any rescue, and too short to reach the next. */
const REMEMBERED_MS = HOUR;

interface Tried {
  id: string;
  at: number;
}

/** Checked by hand, since the web's first load has no zod. */
function parse(stored: unknown): Tried[] {
  return (stored as Partial<Tried>[]).flatMap(({ id, at }) =>
    typeof id === 'string' && typeof at === 'number' ? { id, at } : [],
  );
}

/** The AEDs that were looked for and not found, the latest last. It is stored, so that it outlasts a reload. */
export const triedRecord = defineRecord<Tried[]>({
  key: 'triedAeds',
  version: 1,
  schema: { parse },
  initial: [],
});

const isRecent = ({ at }: Tried, now = Date.now()) => Math.abs(now - at) < REMEMBERED_MS;
const recentExcept = (all: Tried[], ids: string[]) =>
  all.filter((one) => isRecent(one) && !ids.includes(one.id));

export function markTried(...ids: string[]): Promise<boolean> {
  return triedRecord.update((all) => [
    ...recentExcept(all, ids),
    ...ids.map((id) => ({ id, at: Date.now() })),
  ]);
}

export const unmarkTried = (id: string) => triedRecord.update((all) => recentExcept(all, [id]));

/** The list says where the user has been, so it is not kept once it is of no use. */
export async function forgetOldTries(): Promise<void> {
  const all = await triedRecord.read();
  if (all.length > 0 && !all.some((one) => isRecent(one))) await triedRecord.clear();
}

/** The ids of the AEDs that this rescue has tried. */
export function useTried(): string[] {
  const { value } = useRecord(triedRecord);
  const now = useNow();
  return useMemo(() => value.filter((one) => isRecent(one, now)).map(({ id }) => id), [value, now]);
}
