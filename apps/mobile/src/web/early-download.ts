import { holdSharedCodeUntil } from '@/device/navigation/shared-code.web';
import { aedsSnapshot } from '@/features/aeds/shared/registry';

function hasAeds() {
  try {
    return localStorage.getItem(aedsSnapshot.receiptKey) !== null;
  } catch {
    return false;
  }
}

// On a slow first visit to an AED screen the order matters. This script has had the link to itself. The list has it
// next, while the rest of this script runs, and the later code waits.
if (globalThis.location?.pathname.startsWith('/aeds') && !hasAeds()) {
  const link = document.createElement('link');
  Object.assign(link, { rel: 'preload', as: 'fetch', crossOrigin: '', href: aedsSnapshot.path });
  holdSharedCodeUntil(new Promise((done) => (link.onload = link.onerror = done)));
  document.head.append(link);
}
