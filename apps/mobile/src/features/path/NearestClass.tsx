import { sessionPath } from '@cpr/core/courses/session';
import { nearestClass } from '@cpr/core/learning/path';
import { mdiCrosshairsGps } from '@mdi/js';
import { useMemo, useState } from 'react';
import { useNow } from '@/data/now';
import { usePosition } from '@/data/position';
import { useResource } from '@/data/resource';
import { SampleBanner, SessionFacts } from '@/features/courses/shared/SessionFacts';
import { sessionsResource } from '@/features/courses/shared/sessions';
import { Button } from '@/ui/Button';
import { useWords } from '@/ui/i18n';
import { Panel } from '@/ui/layout';
import { Banner } from '@/ui/Notice';
import { Section } from '@/ui/Section';
import { Loading, OfflineBanner } from '@/ui/states';
import { Text } from '@/ui/Text';

/** The nearest once the position is known, and until then the soonest. Only a tap asks for the position. */
export function NearestClass() {
  const { t, formatDistance } = useWords();
  const now = useNow();
  const sessions = useResource(sessionsResource);
  const [asked, setAsked] = useState(false);
  const { fix, trouble, retry } = usePosition(asked ? 'ask' : 'ifAllowed');
  const found = useMemo(() => nearestClass(sessions.data ?? [], now, fix), [sessions.data, now, fix]);

  function locate() {
    setAsked(true);
    retry();
  }

  return (
    <Section title={t(fix ? 'path.class.nearest' : 'path.class.soonest')}>
      {found && (
        <Panel>
          <OfflineBanner trouble={sessions.trouble} />
          <SampleBanner session={found.session} />
          <SessionFacts session={found.session} />
          {found.metres !== undefined && (
            <Text color="muted">{t('path.class.away', { distance: formatDistance(found.metres) })}</Text>
          )}
          <Button kind="secondary" href={sessionPath(found.session)} label={t('path.class.open')} />
          {!fix && asked && trouble && <Banner urgent tone="caution" text={t('path.class.notLocated')} />}
          {!fix && (
            <Button
              kind="quiet"
              icon={mdiCrosshairsGps}
              busy={asked && !trouble}
              label={t('path.class.locate')}
              onPress={locate}
            />
          )}
        </Panel>
      )}
      {sessions.loading && <Loading />}
      {!found && !sessions.loading && (
        <Text color="muted">{t(sessions.trouble ? 'path.class.unknown' : 'path.class.none')}</Text>
      )}
      <Button kind="quiet" href="/courses" label={t('path.class.all')} />
    </Section>
  );
}
