import type { CoverageQuery } from '@cpr/core/streets/coverage-report';

/** Rounded down, so that 100% means all of them. */
export const percent = (part: number, whole: number) => `${Math.floor((100 * part) / whole)}%`;

export const searchOf = (query: CoverageQuery): Record<string, string> =>
  Object.fromEntries(
    Object.entries(query).flatMap(([name, value]) => (value === '' ? [] : [[name, String(value)]])),
  );
