import { nearestWithRoom } from '@cpr/core/courses/filter';
import type { Session } from '@cpr/core/courses/session';
import { useMemo } from 'react';
import { View } from 'react-native';
import { useNow } from '@/data/now';
import { useResource } from '@/data/resource';
import { useWords } from '@/ui/i18n';
import { Section } from '@/ui/Section';
import { SessionRow } from './SessionRow';
import { sessionsResource } from './sessions';

/** Offered beside a class that has no room for the party. */
export function ClassesWithRoom({ full, seats = 1 }: { full: Session; seats?: number }) {
  const { t } = useWords();
  const now = useNow();
  const { data } = useResource(sessionsResource);
  const others = useMemo(() => nearestWithRoom(data ?? [], full, seats, now), [data, full, seats, now]);
  if (others.length === 0) return null;
  return (
    <Section title={t('courses.withRoom')}>
      <View>
        {others.map((session, at) => (
          <SessionRow
            key={session.id}
            session={session}
            withDate
            firstOfDay={at === 0}
            lastOfDay={at === others.length - 1}
          />
        ))}
      </View>
    </Section>
  );
}
