import { lessonRecordings } from '@cpr/content/lesson-media';
import { lessons } from '@cpr/content/lessons';
import { captionAt, type Tutorial } from '@cpr/core/learning/tutorial';
import { SECOND } from '@cpr/core/time';
import { useEffect, useState } from 'react';
import { playRecording, stopRecording } from '@/device/media/recording';
import { speak, stopSpeaking, useHasVoice } from '@/device/media/speech';
import { useWords } from '@/ui/i18n';

/** The position is read only a few times a second, so the film is held a little before its line ends. */
const HOLD_EARLY_SECONDS = 0.45;
/** A voice that never says that it has finished must not hold the film for ever. */
const LONGEST_LINE_MS = 25 * SECOND;

/**
 * The built-in films are spoken in English. In another language each caption is said by its recording, or else by the
 * device's voice, and the film waits for it. If that voice fails, the English comes back.
 */
export function useDubbing(tutorial: Tutorial, position: number, isRunning: boolean) {
  const { language, incomplete } = useWords();
  const hasVoice = useHasVoice(language);
  const [hasFailed, setHasFailed] = useState(false);
  const [lastSaid, setLastSaid] = useState<string>();
  const lesson = lessons.find(({ id }) => id === tutorial.id);
  // The service may have another release's film, whose lines fall at other times.
  const cues = lesson?.bytes === tutorial.bytes ? lesson.cues : [];
  const recordings = lessonRecordings[language] ?? {};
  const isRecorded = cues.length > 0 && cues.every(({ caption }) => caption in recordings);
  const isForeign = language !== 'en' && lesson !== undefined;
  // Without the language's messages the captions are English, which its voice must not read.
  const isDubbed = isForeign && (isRecorded || (hasVoice && !incomplete && !hasFailed));

  const caption = isDubbed && isRunning ? captionAt(tutorial.captions, position) : undefined;
  const cue = caption && cues[tutorial.captions.indexOf(caption)];
  const [line, recording] = [caption?.text, cue && recordings[cue.caption]];

  useEffect(() => {
    if (line === undefined) return;
    let isCurrent = true;
    const patience = setTimeout(() => setLastSaid(line), LONGEST_LINE_MS);
    const saying = recording ? playRecording(recording).then(() => true) : speak(line, language);
    void saying.then((wasHeard) => {
      if (!isCurrent) return;
      setLastSaid(line);
      setHasFailed(!wasHeard);
    });
    return () => {
      isCurrent = false;
      clearTimeout(patience);
      setLastSaid(undefined);
      if (recording) stopRecording();
      else stopSpeaking();
    };
  }, [line, recording, language]);

  return {
    isForeign,
    isDubbed,
    holdsFilm: caption !== undefined && line !== lastSaid && position >= caption.to - HOLD_EARLY_SECONDS,
    /** Where the film's own clicks, which are muted with its voice, are counted from. */
    clicksFrom: cue?.beat ? cue.from : undefined,
  };
}
