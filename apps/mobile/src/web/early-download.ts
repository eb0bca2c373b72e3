// It imports little, since all that it imports runs before its request is sent.
import { pathOfSnapshot, receiptKeyOf } from '@/data/snapshots';
import { holdSharedCodeUntil } from '@/device/navigation/shared-code.web';
import { loadFirstPart } from '@/features/aeds/shared/first-part';

function hasAeds() {
  try {
    return localStorage.getItem(receiptKeyOf('aeds')) !== null;
  } catch {
    return false;
  }
}

function preloadAeds(): Promise<unknown> {
  const link = document.createElement('link');
  Object.assign(link, { rel: 'preload', as: 'fetch', crossOrigin: '', href: pathOfSnapshot('aeds') });
  document.head.append(link);
  return new Promise((done) => (link.onload = link.onerror = done));
}

// On a slow first visit to an AED screen, downloads take turns so that the list comes soonest. First this script.
// Then the AEDs, while it runs, with the nearby ones first if the position is known. Other code comes last.
if (globalThis.location?.pathname.startsWith('/aeds') && !hasAeds()) {
  const near = globalThis.earlyPosition;
  holdSharedCodeUntil(near ? loadFirstPart(near) : preloadAeds());
}
