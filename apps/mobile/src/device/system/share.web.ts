import type { ShareOutcome } from './share.native';

export type { ShareOutcome };

export async function share(text: string, url: string): Promise<ShareOutcome> {
  try {
    if (typeof navigator.share === 'function') {
      await navigator.share({ text, url });
      return 'offered';
    }
    await navigator.clipboard.writeText(`${text}\n${url}`);
    return 'copied';
  } catch (error) {
    const wasDismissed = error instanceof DOMException && error.name === 'AbortError';
    return wasDismissed ? 'offered' : 'failed';
  }
}
