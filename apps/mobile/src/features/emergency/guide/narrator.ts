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

  /** By a recording in the language, or else by the device's voice, or else by the English recording. */
  async function voice(cue: Cue) {
    const name = 'line' in cue ? cue.line : `count-${cue.count}`;
    const own = recordings[language]?.[name];
    if (own) return playRecording(own);
    // Each line tries again, since an engine can be slow to start. A count has no time to.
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

  /** A count gives way to a line, and a line to an urgent one. */
  function say(cue: Cue) {
    if (!saying || 'count' in saying || ('urgent' in cue && cue.urgent)) return void start(cue);
    if ('count' in cue) return;
    waiting = cue;
    clearTimeout(patience);
    patience = setTimeout(() => void start(cue), OVERRUN_MS);
  }

  return { say, stop };
}
