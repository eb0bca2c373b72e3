import type { GuideId } from '@cpr/content/guides/index';
import { useEffect } from 'react';
import { create } from 'zustand';
import { router, usePathname } from '@/device/navigation/router';
import { playReadyVideo } from '@/device/media/ready-video';
import type { Action } from '@/ui/Tappable';
import { guideAt, guidePaths } from './guide-paths';
import { interrupt } from './interruption';

/** Navigating would delay the guide's first frame, so the URL changes this much later. */
const ADDRESS_FOLLOWS_MS = 400;

/** The guide that is showing, until the URL catches up with it. */
const useChoice = create<{ chosen?: GuideId }>(() => ({}));
const forgetChoice = () => useChoice.setState({ chosen: undefined });

/** Shows the guide within the tap itself, which is when a browser allows sound. */
export function openGuide(id: GuideId): void {
  interrupt();
  playReadyVideo();
  useChoice.setState({ chosen: id });
}

/** For a control that opens a guide. It is a real link, so it works before any script has loaded. */
export const linkToGuide = (id: GuideId) =>
  ({ href: guidePaths[id], open: () => openGuide(id) }) satisfies Action;

export function useOpenGuide(): { id: GuideId | undefined; close: () => void } {
  const addressed = guideAt(usePathname());
  const { chosen } = useChoice();
  useEffect(() => {
    if (!chosen) return undefined;
    if (chosen === addressed) return forgetChoice();
    // One guide takes another's place, so that Back always leaves them all.
    if (addressed) return router.replace(guidePaths[chosen]);
    const timer = setTimeout(() => router.navigate(guidePaths[chosen]), ADDRESS_FOLLOWS_MS);
    return () => clearTimeout(timer);
  }, [addressed, chosen]);
  return { id: chosen ?? addressed, close: addressed ? () => router.back() : forgetChoice };
}
