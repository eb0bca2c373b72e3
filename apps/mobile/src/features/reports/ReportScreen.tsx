import { mdiCloudOffOutline, mdiFlaskOutline, mdiMapMarkerOff } from '@mdi/js';
import { useRecord } from '@/data/record';
import { useSnapshot } from '@/data/snapshots';
import { useParams } from '@/device/navigation/router';
import { aedsSnapshot } from '@/features/aeds/shared/registry';
import { Button } from '@/ui/Button';
import { useWords } from '@/ui/i18n';
import { Screen } from '@/ui/Screen';
import { EmptyState, Loading } from '@/ui/states';
import { ReportForm } from './ReportForm';
import { draftRecord } from './shared/outbox';

const OBSTACLES = {
  noList: { icon: mdiCloudOffOutline, title: 'aeds.missing.title', message: 'aeds.missing.message' },
  sample: {
    icon: mdiFlaskOutline,
    title: 'reports.cannot.sampleTitle',
    message: 'reports.cannot.sampleMessage',
  },
  gone: { icon: mdiMapMarkerOff, title: 'reports.cannot.goneTitle', message: 'reports.cannot.goneMessage' },
} as const;

export function ReportScreen() {
  const { t } = useWords();
  const { aed: aedId } = useParams<'/reports/new'>();
  const { value: registry, status } = useSnapshot(aedsSnapshot);
  const draft = useRecord(draftRecord);
  const aed = aedId ? registry?.find(aedId) : undefined;

  if (draft.loaded && registry && !registry.sample && (aed || !aedId)) {
    return (
      <ReportForm key={aedId} aed={aed} draft={draft.value?.aedId === aed?.id ? draft.value : undefined} />
    );
  }
  const { icon, title, message } = OBSTACLES[registry ? (registry.sample ? 'sample' : 'gone') : 'noList'];
  return (
    <Screen title={t('reports.title')} parent="/aeds">
      {!draft.loaded || (!registry && status === 'loading') ? (
        <Loading />
      ) : (
        <EmptyState icon={icon} title={t(title)} message={t(message)}>
          <Button label={t('reports.cannot.back')} href="/aeds" replace />
        </EmptyState>
      )}
    </Screen>
  );
}
