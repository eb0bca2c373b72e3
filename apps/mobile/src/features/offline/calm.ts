import { create } from 'zustand';
import { guideAt } from '@/features/emergency/shared/guide-paths';

const RESCUE = /^\/(call|aeds|sms)(\/|$)/;

/** Someone who has looked round the app, and has opened no rescue screen on this visit, is in no emergency. */
export const useMood = create<{ mood: 'unknown' | 'calm' | 'rescue' }>(() => ({ mood: 'unknown' }));

export function noteScreen(pathname: string): void {
  if (RESCUE.test(pathname) || guideAt(pathname)) useMood.setState({ mood: 'rescue' });
  else if (pathname !== '/' && useMood.getState().mood === 'unknown') useMood.setState({ mood: 'calm' });
}
