import { answersFor, partOf } from '@cpr/core/aeds/island-parts';
import { readAedExcerpt, type AedRegistry } from '@cpr/core/aeds/registry';
import type { Point } from '@cpr/core/geo';
import { useMemo } from 'react';
import { create } from 'zustand';
import { download } from '@/data/snapshots';
import { useCircumstances } from '../use-circumstances';

const usePart = create<{ part?: number; registry?: AedRegistry }>(() => ({}));

/** On a first visit, an eighth of the island comes well before the whole. It is never stored. */
export async function loadFirstPart(near: Point): Promise<void> {
  const part = partOf(near);
  try {
    const { bytes } = await download(`/api/snapshots/aeds/parts/${part}`);
    usePart.setState({ part, registry: bytes && readAedExcerpt(bytes) });
  } catch {
    // The whole is on its way.
  }
}

/** The part, provided that from this place it gives just what the whole would. */
export function useFirstPart(from?: Point): AedRegistry | undefined {
  const { part, registry } = usePart();
  const circumstances = useCircumstances();
  return useMemo(
    () =>
      from && registry && part !== undefined && answersFor(part, registry, from, circumstances)
        ? registry
        : undefined,
    [part, registry, from, circumstances],
  );
}
