import { changedFacts, type ChangedFact, type SessionFacts } from '@cpr/core/courses/changes';
import { formatInstant } from './dates';
import { sessionLanguageName } from './session-languages';
import type { Translate } from './translator';

/** A sentence for each thing that changed, for the app, mail and notifications alike. */
export function describeChange(
  { before, after }: { before: SessionFacts; after: SessionFacts },
  t: Translate,
  language: string,
): string[] {
  const wordsOf = (facts: SessionFacts): Record<ChangedFact, string | undefined> => ({
    start: formatInstant(facts.startsAt, 'dayAndTime', language),
    end: formatInstant(facts.endsAt, 'time', language),
    venue: facts.venueName,
    address: facts.venueAddress,
    pin: facts.venueName,
    room: facts.room,
    language: sessionLanguageName(facts.language, t),
    title: facts.title,
  });
  const [former, present] = [wordsOf(before), wordsOf(after)];
  const sentences = changedFacts(before, after).map((fact) => {
    const [was, now] = [former[fact], present[fact]];
    // Only the room can be blank.
    return t(`courses.changes.${!was ? 'roomGiven' : !now ? 'roomDropped' : fact}`, { was, now });
  });
  return sentences.length > 0 ? sentences : [t('courses.changes.other')];
}
