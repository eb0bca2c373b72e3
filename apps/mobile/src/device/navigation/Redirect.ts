import { useCallback } from 'react';
import { router, useFocusEffect } from './router';
import type { Path } from './routes';

/** Puts another screen in the place of the one that draws this. */
export function Redirect({ href }: { href: Path }): null {
  useFocusEffect(useCallback(() => router.replace(href), [href]));
  return null;
}
