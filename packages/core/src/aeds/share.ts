import { googleDirections } from '../directions';
import type { Aed } from './aed';

/** Short, because a shorter address makes a coarser QR code, which scans from further away. */
export const SHARE_PATH = '/a';
const MOST_TRIED_IN_LINK = 10;

/** The query of a helper's link. It holds no coordinates, but see approach.ts for what `via` reveals. */
export interface LinkFacts {
  /** The ids of the AEDs that were not there, the latest last. */
  tried?: string[];
  /** The side from which the route arrives. */
  via?: string;
}

export const writeTried = (ids: string[]) => ids.slice(-MOST_TRIED_IN_LINK).join();
export const readTried = (text = '') => text.split(',').filter(Boolean).slice(-MOST_TRIED_IN_LINK);

export function helperPath({ id }: Pick<Aed, 'id'>, { tried = [], via }: LinkFacts = {}): string {
  const query = [via && `via=${via}`, tried.length > 0 && `tried=${writeTried(tried)}`].filter(Boolean);
  return `${SHARE_PATH}/${id}${query.length > 0 ? `?${query.join('&')}` : ''}`;
}

/** What the person who fetches the AED opens. Nobody is sent to a made-up one. */
export function shareLink(aed: Aed, publicUrl?: string, facts?: LinkFacts): string | undefined {
  if (aed.sample) return undefined;
  if (!publicUrl) return googleDirections(aed, { walking: true });
  return publicUrl.replace(/\/+$/, '') + helperPath(aed, facts);
}
