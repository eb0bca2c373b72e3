import { create } from 'zustand';

const RESCUE = /^\/(call|cpr|choking|aeds|sms)(\/|$)/;

/** Someone who has looked round the app, and has opened no rescue screen on this visit, is in no emergency. */
export const useMood = create<{ mood: 'unknown' | 'calm' | 'rescue' }>(() => ({ mood: 'unknown' }));

export function noteScreen(pathname: string): void {
  if (RESCUE.test(pathname)) useMood.setState({ mood: 'rescue' });
  else if (pathname !== '/' && useMood.getState().mood === 'unknown') useMood.setState({ mood: 'calm' });
}
