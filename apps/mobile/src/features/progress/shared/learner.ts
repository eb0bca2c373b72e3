import type { Learner } from '@cpr/core/learning/learner';
import { refresherDueAt } from '@cpr/core/learning/refresher';
import { useRecord } from '@/data/record';
import { refresherRecord, scoreRecords, streaksRecord, useScores } from '@/features/games/shared/records';
import { roundsRecord } from '@/features/practice/shared/records';
import { rehearsalsRecord } from '@/features/stories/shared/records';
import { watchedRecord } from '@/features/tutorials/shared/tutorials';

export type ScheduledLearner = Learner & { refresherDueAt?: number };

/** Undefined until the device has been read. */
export function useLearner(): ScheduledLearner | undefined {
  const watched = useRecord(watchedRecord);
  const rounds = useRecord(roundsRecord);
  const rehearsals = useRecord(rehearsalsRecord);
  const refresher = useRecord(refresherRecord);
  const games = useScores();
  if (![watched, rounds, rehearsals, refresher, games].every(({ loaded }) => loaded)) return undefined;
  const learner = {
    watched: watched.value,
    scores: games.scores,
    rounds: rounds.value,
    rehearsals: rehearsals.value,
  };
  return { ...learner, refresherDueAt: refresherDueAt(learner, refresher.value) };
}

/** Downloads, bookings and settings stay. Resolves to false if the device refused. */
export async function resetProgress(): Promise<boolean> {
  const records = [
    watchedRecord,
    ...Object.values(scoreRecords),
    streaksRecord,
    roundsRecord,
    rehearsalsRecord,
    refresherRecord,
  ];
  return (await Promise.all(records.map((record) => record.clear()))).every(Boolean);
}
