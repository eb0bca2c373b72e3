import { isWithinBorder } from '@cpr/core/streets/border';
import { MINUTE } from '@cpr/core/time';
import { mdiCloudOffOutline, mdiPhone } from '@mdi/js';
import type { SnapshotState } from '@/data/snapshots';
import type { Fix } from '@/device/sensors/location-types';
import { Button } from '@/ui/Button';
import { useWords } from '@/ui/i18n';
import { Banner } from '@/ui/Notice';
import { EmptyState, Loading } from '@/ui/states';
import { ScaleLimit } from '@/ui/Text';
import { aedsSnapshot } from './shared/registry';

const FIX_IS_OLD_AFTER = 5 * MINUTE;
/** With a wider error than this, the nearest AED may well be another. */
const FIX_IS_ROUGH_METRES = 200;

export const isOld = (fix: Fix, now: number) => now - fix.at > FIX_IS_OLD_AFTER;

export const isRough = ({ accuracy }: Fix, metres = FIX_IS_ROUGH_METRES) =>
  Number.isFinite(accuracy) && accuracy > metres;

/** On every AED screen. */
export function Advice({ sample }: { sample?: boolean }) {
  const { t } = useWords();
  return (
    <>
      {/* At its full size it would fill a small screen, and hide the AED. */}
      <ScaleLimit value={1.3}>
        <Banner tone="neutral" icon={mdiPhone} text={t('aeds.advice')} />
      </ScaleLimit>
      {sample && <Banner tone="caution" title={t('aeds.sample.title')} text={t('aeds.sample.text')} />}
    </>
  );
}

/** Says so when the distances rest on a position that should not be trusted. */
export function FixNotice({ fix, now }: { fix: Fix; now: number }) {
  const { t, formatDate, formatDistance } = useWords();
  const doubts = [
    !isWithinBorder(fix) && t('aeds.position.abroad'),
    isOld(fix, now) && t('aeds.position.old', { time: formatDate(fix.at, 'dayAndTime') }),
    isRough(fix) && t('aeds.position.rough', { distance: formatDistance(fix.accuracy) }),
  ];
  return doubts.map((text, kind) => text && <Banner key={kind} tone="caution" text={text} />);
}

export function NoRegistry({ status }: Pick<SnapshotState<unknown>, 'status'>) {
  const { t } = useWords();
  if (status === 'loading') return <Loading text={t('aeds.loading')} />;
  return (
    <EmptyState icon={mdiCloudOffOutline} title={t('aeds.missing.title')} message={t('aeds.missing.message')}>
      <Button kind="secondary" label={t('common.retry')} onPress={() => void aedsSnapshot.refresh()} />
    </EmptyState>
  );
}
