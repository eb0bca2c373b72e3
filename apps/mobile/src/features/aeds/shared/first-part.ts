import { partOf } from '@cpr/core/aeds/island-parts';
import { readAedExcerpt, type AedRegistry } from '@cpr/core/aeds/registry';
import type { Point } from '@cpr/core/geo';
import { createStore } from 'zustand';
import { download } from '@/data/snapshots';

export const firstPart = createStore<{ part?: number; registry?: AedRegistry }>(() => ({}));

/** On a first visit, downloads the eighth of the AED list around `near`, which is quicker. It is never stored. */
export async function loadFirstPart(near: Point): Promise<void> {
  const part = partOf(near);
  try {
    const { bytes } = await download(`/api/snapshots/aeds/parts/${part}`);
    firstPart.setState({ part, registry: bytes && readAedExcerpt(bytes) });
  } catch {
    // Safe to ignore, since the full list is downloaded anyway.
  }
}
