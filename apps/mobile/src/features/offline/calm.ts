import { create } from 'zustand';
import { guideAt } from '@/features/emergency/shared/guide-paths';

const RESCUE = /^\/(call|aeds|sms)(\/|$)/;

/**
 * Whether it is safe to interrupt with an offer or a question. `calm` means that the user has gone beyond Home and has
 * opened no rescue screen on this visit.
 */
export const useMood = create<{ mood: 'unknown' | 'calm' | 'rescue' }>(() => ({ mood: 'unknown' }));

export function noteScreen(pathname: string): void {
  if (RESCUE.test(pathname) || guideAt(pathname)) useMood.setState({ mood: 'rescue' });
  else if (pathname !== '/' && useMood.getState().mood === 'unknown') useMood.setState({ mood: 'calm' });
}
