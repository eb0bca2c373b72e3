import { builtInTutorials } from '@cpr/content/tutorials';
import type { Tutorial } from '@cpr/core/learning/tutorial';
import { useWords } from '@/ui/i18n';
import { useDownloadOf } from './downloads';
import { useTutorials } from './use-tutorials';

/** All the tutorials, and a test of whether one can be played now: streamed, or from a download. */
export function useWatchable() {
  const { t } = useWords();
  const { data, trouble } = useTutorials();
  const downloadOf = useDownloadOf();
  const isInReach = trouble === undefined || (trouble === 'unreadable' && data !== undefined);
  return {
    // A device that has never reached the service still knows the tutorials that come with the app.
    tutorials: data ?? builtInTutorials(t),
    canWatch: (tutorial: Tutorial) => isInReach || downloadOf(tutorial).state === 'saved',
  };
}
