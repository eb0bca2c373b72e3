import { useCallback, useState } from 'react';
import { askForCompass, watchHeading } from '@/device/sensors/compass';
import { useFocusEffect } from '@/device/navigation/router';

/** A compass trembles by a degree or two, many times a second. */
const STEP_DEGREES = 3;

/** The way that the user faces, while the screen is in front. `ask` is there if a tap might switch the compass on. */
export function useHeading(wanted: boolean): { heading?: number; ask?: () => void } {
  const [heading, setHeading] = useState<number>();
  const [hasAsked, setHasAsked] = useState(false);
  const [isAnswered, setIsAnswered] = useState(false);

  useFocusEffect(
    useCallback(() => {
      if (!wanted || hasAsked !== isAnswered) return undefined;
      const stop = watchHeading((next) => setHeading(next && Math.round(next / STEP_DEGREES) * STEP_DEGREES));
      return () => {
        stop();
        setHeading(undefined);
      };
    }, [wanted, hasAsked, isAnswered]),
  );

  function ask() {
    setHasAsked(true);
    // The watch starts again once the user has answered.
    void askForCompass?.()
      .catch(() => undefined)
      .then(() => setIsAnswered(true));
  }
  return { heading, ask: askForCompass && heading === undefined && !hasAsked ? ask : undefined };
}
