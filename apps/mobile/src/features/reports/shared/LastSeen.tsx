import type { Aed } from '@cpr/core/aeds/aed';
import { metresBetween } from '@cpr/core/geo';
import { judgeFix } from '@cpr/core/reports/form';
import { stateOf } from '@cpr/core/reports/on-device';
import { singaporeClock, singaporeInstant } from '@cpr/core/time';
import { mdiCheck } from '@mdi/js';
import { useState } from 'react';
import { useNow } from '@/data/now';
import { useRecord } from '@/data/record';
import type { Fix } from '@/device/sensors/location-types';
import { randomId } from '@/device/system/random-id';
import { Button } from '@/ui/Button';
import { useWords } from '@/ui/i18n';
import { Panel } from '@/ui/layout';
import { Status } from '@/ui/Status';
import { Text } from '@/ui/Text';
import { queueReport, reportsRecord } from './outbox';

/** Indoors, the registry's position and the phone's may each be out by half of this. */
const BESIDE_METRES = 60;

/** When someone last found this AED in its place and, for a user who stands by it, one tap to say so. */
export function LastSeen({ aed, fix }: { aed: Aed; fix?: Fix }) {
  const { t, formatDate } = useWords();
  const now = useNow();
  const { value: reports } = useRecord(reportsRecord);
  const today = singaporeClock(now).date;
  const own = reports.find(
    ({ kind, aedId, madeAt }) =>
      kind === 'present' && aedId === aed.id && singaporeClock(Date.parse(madeAt)).date === today,
  );
  // A phone that lies still may give no new fix, and the button must not go from under a finger.
  const [wasBeside, setWasBeside] = useState(false);
  const isNear = fix !== undefined && metresBetween(fix, aed) <= BESIDE_METRES;
  if (isNear && !wasBeside && judgeFix(fix, now) === 'good') setWasBeside(true);
  const canConfirm = wasBeside && isNear && !own && !aed.sample;
  const seenOn = own && stateOf(own) !== 'refused' ? today : aed.lastSeenOn;
  if (!seenOn && !canConfirm && !own) return null;

  function confirm() {
    const madeAt = new Date().toISOString();
    void queueReport({ id: randomId(), kind: 'present', aedId: aed.id, note: '', madeAt }, aed.name);
  }

  return (
    <Panel gap="sm">
      {seenOn && (
        <Text variant="strong">
          {t('reports.seen.on', { date: formatDate(singaporeInstant(seenOn), 'date') })}
        </Text>
      )}
      {canConfirm && (
        <>
          <Text color="muted">{t('reports.seen.ask')}</Text>
          <Button kind="secondary" icon={mdiCheck} label={t('reports.kinds.present')} onPress={confirm} />
        </>
      )}
      {own && <Status color="muted">{t(`reports.seen.${stateOf(own)}`)}</Status>}
    </Panel>
  );
}
