import type { ReactNode } from 'react';

/** A phone has no tab to name. */
export function PageTitle(_props: { title: string }): ReactNode {
  return null;
}
