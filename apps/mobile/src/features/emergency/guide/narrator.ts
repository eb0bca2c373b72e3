import { recordings } from '@cpr/content/guides/media';
import type { Cue } from '@cpr/content/guides/timeline';
import { playRecording, stopRecording } from '@/device/media/recording';
import { speak, stopSpeaking } from '@/device/media/speech';
import type { Words } from '@/ui/i18n';

/** A translation can outlast its step. The next line waits this long for it. */
const OVERRUN_MS = 1500;
/** Brisk, as a dispatcher speaks. A count has to fit in one beat. */
const RATE = { line: 1.15, count: 1.4 };

/** Says a guide's cues in one language, one voice at a time. */
export function createNarrator({ t, language }: Pick<Words, 't' | 'language'>) {
  let saying: Cue | undefined;
  let waiting: Cue | undefined;
  let patience: ReturnType<typeof setTimeout> | undefined;
  let deviceVoiceWorks = true;

  function stop() {
    clearTimeout(patience);
    saying = waiting = undefined;
    stopSpeaking();
    stopRecording();
  }

  /** Tries a recording in the language, then the device's text-to-speech, then the English recording. */
  async function voice(cue: Cue) {
    const name = 'line' in cue ? cue.line : `count-${cue.count}`;
    const own = recordings[language]?.[name];
    if (own) return playRecording(own);
    // Every line retries text-to-speech, since an engine can be slow to start. A count is too short for a retry.
    if ('line' in cue) deviceVoiceWorks = await speak(t(`guides.${cue.line}`), language, RATE.line);
    else if (deviceVoiceWorks) deviceVoiceWorks = await speak(String(cue.count), language, RATE.count);
    const english = recordings.en[name];
    if (!deviceVoiceWorks && english && saying === cue) await playRecording(english);
  }

  async function start(cue: Cue) {
    stop();
    saying = cue;
    await voice(cue);
    if (saying !== cue) return;
    saying = undefined;
    if (waiting) void start(waiting);
  }

  /** Any cue interrupts a count, but only an urgent line interrupts a line at once. */
  function say(cue: Cue) {
    if (!saying || 'count' in saying || ('urgent' in cue && cue.urgent)) return void start(cue);
    if ('count' in cue) return;
    waiting = cue;
    clearTimeout(patience);
    patience = setTimeout(() => void start(cue), OVERRUN_MS);
  }

  return { say, stop };
}
