import { guideline } from '@cpr/content/guideline';
import { COUNT_IN_BEATS } from '@cpr/core/learning/rhythm';
import { READING_MS } from '@cpr/core/practice/rate-estimator';
import type { Sensor } from '@cpr/core/practice/record';
import { createRound, type RoundState } from '@cpr/core/practice/round';
import { SECOND } from '@cpr/core/time';
import { useEffect, useEffectEvent, useState } from 'react';
import { useClick } from '@/device/media/click';
import { speak, stopSpeaking } from '@/device/media/speech';
import { useWords } from '@/ui/i18n';
import { keepBeat } from './keep-beat';

/** Time to bring the hands from Start to the cushion. */
const LEAD_IN_MS = 1.5 * SECOND;
/** With no pushing recognised after this many beats, something is probably set up wrongly. */
const BEATS_UNTIL_HINT = 24;

export type Cue = 'asking' | 'ready' | 'begin' | RoundState['advice'] | 'done';

/**
 * Counts in once the sensor gives its first reading, then keeps the beat and coaches. Mount it after a tap, since
 * browsers allow sound only then.
 */
export function useRound(sensor: Sensor, seconds: number) {
  const { t, language } = useWords();
  const click = useClick();
  const [round] = useState(() => createRound(sensor, seconds, guideline, performance.now()));
  const [isSensing, setIsSensing] = useState(sensor === 'taps');
  const [beat, setBeat] = useState<number>();
  const [state, setState] = useState<RoundState>();
  const isOver = state?.secondsLeft === 0;
  const clickVolume = state?.clickVolume ?? 1;

  const say = useEffectEvent((cue: Cue) => void speak(t(`practice.cue.${cue}`), language));
  const sound = useEffectEvent((index: number) => {
    setBeat(index);
    if (clickVolume > 0) click(clickVolume);
    if (index === COUNT_IN_BEATS && !state) say('begin');
  });

  useEffect(() => {
    if (!isSensing) return;
    if (isOver) return say('done');
    say('ready');
    const stopBeat = keepBeat(LEAD_IN_MS, (index) => sound(index));
    const reading = setInterval(() => {
      const now = round.stateAt(performance.now());
      setState(now);
      if (now?.say) say(now.say);
    }, READING_MS);
    return () => {
      stopBeat();
      clearInterval(reading);
    };
  }, [isSensing, isOver, round]);
  useEffect(() => stopSpeaking, []);

  function cue(): Cue {
    if (state) return isOver ? 'done' : state.advice;
    if (!isSensing) return 'asking';
    return (beat ?? 0) < COUNT_IN_BEATS ? 'ready' : 'begin';
  }

  return {
    round,
    cue: cue(),
    beat,
    clickVolume,
    rate: state?.rate,
    secondsLeft: state?.secondsLeft ?? seconds,
    isUnseen: !state && (beat ?? 0) >= BEATS_UNTIL_HINT,
    hear: (stampMs: number, values?: number[]) => {
      round.hear(stampMs, performance.now(), values);
      if (!isSensing) setIsSensing(true);
    },
  };
}
