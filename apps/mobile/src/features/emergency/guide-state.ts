import { useEffect } from 'react';
import { create } from 'zustand';
import { router, usePathname } from '@/device/navigation/router';
import { playReadyVideo } from '@/device/media/ready-video';
import { interrupt } from './shared/interruption';

export const GUIDE_PATH = '/cpr';
/** Drawing a new route would hold up the film's first frame, so the address changes after it. */
const ADDRESS_FOLLOWS_MS = 400;

const useOpening = create(() => ({ opening: false }));

/** Shows the guide within the tap itself, which is when a browser allows sound. */
export function openGuide(): void {
  interrupt();
  playReadyVideo();
  useOpening.setState({ opening: true });
}

export function useGuide(): { open: boolean; close: () => void } {
  const atGuide = usePathname() === GUIDE_PATH;
  const { opening } = useOpening();
  useEffect(() => {
    if (atGuide) useOpening.setState({ opening: false });
    if (atGuide || !opening) return undefined;
    const timer = setTimeout(() => router.navigate(GUIDE_PATH), ADDRESS_FOLLOWS_MS);
    return () => clearTimeout(timer);
  }, [atGuide, opening]);
  return {
    open: atGuide || opening,
    close: atGuide ? () => router.back() : () => useOpening.setState({ opening: false }),
  };
}
