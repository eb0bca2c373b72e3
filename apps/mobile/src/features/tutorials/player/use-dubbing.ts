import { lessons } from '@cpr/content/lessons';
import { captionAt, type Tutorial } from '@cpr/core/learning/tutorial';
import { SECOND } from '@cpr/core/time';
import { useEffect, useState } from 'react';
import { speak, stopSpeaking, useHasVoice } from '@/device/media/speech';
import { useWords } from '@/ui/i18n';

/** The position is read only a few times a second, so the film is held a little before its line ends. */
const HOLD_EARLY_SECONDS = 0.45;
/** A voice that never says that it has finished must not hold the film for ever. */
const LONGEST_LINE_MS = 25 * SECOND;

/**
 * The built-in films are spoken in English. In another language the device's voice reads each caption instead, and
 * the film waits for it. If that voice fails, the English comes back.
 */
export function useDubbing(tutorial: Tutorial, position: number, isRunning: boolean) {
  const { language, incomplete } = useWords();
  const [hasFailed, setHasFailed] = useState(false);
  const [lastSaid, setLastSaid] = useState<string>();
  const isForeign = language !== 'en' && lessons.some(({ id }) => id === tutorial.id);
  // Without the language's messages the captions are English, which its voice must not read.
  const isDubbed = useHasVoice(language) && isForeign && !incomplete && !hasFailed;
  const caption = isDubbed && isRunning ? captionAt(tutorial.captions, position) : undefined;
  const line = caption?.text;

  useEffect(() => {
    if (line === undefined) return;
    let isCurrent = true;
    const patience = setTimeout(() => setLastSaid(line), LONGEST_LINE_MS);
    void speak(line, language).then((wasHeard) => {
      if (!isCurrent) return;
      setLastSaid(line);
      setHasFailed(!wasHeard);
    });
    return () => {
      isCurrent = false;
      clearTimeout(patience);
      setLastSaid(undefined);
      stopSpeaking();
    };
  }, [line, language]);

  const holdsFilm = caption !== undefined && line !== lastSaid && position >= caption.to - HOLD_EARLY_SECONDS;
  return { isForeign, isDubbed, holdsFilm };
}
