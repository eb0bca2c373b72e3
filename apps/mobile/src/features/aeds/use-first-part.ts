import { answersFor } from '@cpr/core/aeds/island-parts';
import type { AedRegistry } from '@cpr/core/aeds/registry';
import type { Point } from '@cpr/core/geo';
import { useMemo } from 'react';
import { useStore } from 'zustand';
import { firstPart } from './shared/first-part';
import { useCircumstances } from './use-circumstances';

/** The partial list from `loadFirstPart`, but only if it gives the same results here as the full list would. */
export function useFirstPart(from?: Point): AedRegistry | undefined {
  const { part, registry } = useStore(firstPart);
  const circumstances = useCircumstances();
  return useMemo(
    () =>
      from && registry && part !== undefined && answersFor(part, registry, from, circumstances)
        ? registry
        : undefined,
    [part, registry, from, circumstances],
  );
}
