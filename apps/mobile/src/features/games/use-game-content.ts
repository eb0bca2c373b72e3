import { translateQuestions, translateSteps } from '@cpr/content/built-in-translations';
import { gamesIn } from '@cpr/content/games';
import type { Question, Step } from '@cpr/core/learning/game';
import type { Streaks } from '@cpr/core/learning/rounds';
import { useEffect, useMemo, useState } from 'react';
import { useRecord } from '@/data/record';
import { useResource } from '@/data/resource';
import { english, useWords } from '@/ui/i18n';
import { gamesResource } from './games-resource';
import { streaksRecord } from './shared/records';

/** The service gets this long to give staff's latest questions, before those on the device are used. */
const PATIENCE_MS = 1500;

export interface GameContent {
  steps: Step[];
  questions: Question[];
  streaks: Streaks;
}

/** Undefined for a moment while the device is read. */
export function useGameContent(): GameContent | undefined {
  const { t } = useWords();
  const { data, loading, refreshing } = useResource(gamesResource);
  const streaks = useRecord(streaksRecord);
  const content = useMemo(() => {
    const games = [...(data ?? []), ...gamesIn(english.t)];
    const steps = games.find((game) => game.kind === 'steps')?.questions ?? [];
    const questions = games.find((game) => game.kind === 'quiz')?.questions ?? [];
    return {
      steps: translateSteps(steps, english.t, t),
      questions: translateQuestions(questions, english.t, t),
    };
  }, [data, t]);
  // Never reset to false, or a later refresh would close a game in mid-round.
  const [waitIsOver, setWaitIsOver] = useState(false);
  if (!loading && !refreshing && !waitIsOver) setWaitIsOver(true);
  useEffect(() => {
    const timer = setTimeout(() => setWaitIsOver(true), PATIENCE_MS);
    return () => clearTimeout(timer);
  }, []);

  if (!streaks.loaded || !waitIsOver) return undefined;
  return { ...content, streaks: streaks.value };
}
