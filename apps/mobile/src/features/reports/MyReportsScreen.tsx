import { stateOf, type OwnReport } from '@cpr/core/reports/on-device';
import { REPORTS_PER_DEVICE_PER_DAY } from '@cpr/core/reports/report';
import { mdiCheck, mdiClockOutline, mdiClose, mdiFlagOutline } from '@mdi/js';
import { useIsOnline } from '@/data/query-client';
import { useRecord } from '@/data/record';
import { router, useParams } from '@/device/navigation/router';
import { Button } from '@/ui/Button';
import { useWords } from '@/ui/i18n';
import { Panel, Row } from '@/ui/layout';
import { Badge, Banner } from '@/ui/Notice';
import { Screen } from '@/ui/Screen';
import { EmptyState, Loading } from '@/ui/states';
import { Status } from '@/ui/Status';
import { Text } from '@/ui/Text';
import { removeReport, reportsRecord } from './shared/outbox';

const BADGES = {
  sent: { tone: 'good', icon: mdiCheck },
  waiting: { tone: 'caution', icon: mdiClockOutline },
  refused: { tone: 'danger', icon: mdiClose },
} as const;

export function MyReportsScreen() {
  const { t } = useWords();
  const { unsaved } = useParams<'/reports'>();
  const { value: reports, loaded } = useRecord(reportsRecord);
  const isOnline = useIsOnline();
  const firstWaiting = reports.find(({ unsent }) => unsent);
  // They go in order, so each waits for the same reason as the first.
  const waitingFor = isOnline ? (firstWaiting?.outcome ?? 'sending') : 'offline';
  const back = { label: t('reports.cannot.back'), onPress: () => router.back('/aeds') };

  return (
    <Screen title={t('reports.mine.title')} parent="/aeds">
      {!loaded && <Loading />}
      {firstWaiting && unsaved ? <Banner urgent tone="danger" text={t('common.notSaved')} /> : null}
      {loaded && reports.length === 0 && (
        <EmptyState
          icon={mdiFlagOutline}
          title={t('reports.mine.emptyTitle')}
          message={t('reports.mine.emptyMessage')}
        >
          <Button {...back} />
        </EmptyState>
      )}
      {[...reports].reverse().map((report) => (
        <ReportCard
          key={report.id}
          report={report}
          why={report.unsent ? waitingFor : (report.outcome ?? 'sent')}
        />
      ))}
      {reports.length > 0 && <Button kind="secondary" {...back} />}
    </Screen>
  );
}

interface ReportCardProps {
  report: OwnReport;
  why: NonNullable<OwnReport['outcome']> | 'offline' | 'sending';
}

function ReportCard({ report, why }: ReportCardProps) {
  const { t, formatDate } = useWords();
  const state = stateOf(report);
  return (
    <Panel gap="sm" testID="report">
      <Text variant="heading" level={2}>
        {report.place ?? t('reports.foundTitle')}
      </Text>
      {report.place ? <Text variant="strong">{t(`reports.kinds.${report.kind}`)}</Text> : null}
      {report.note ? <Text>{report.note}</Text> : null}
      <Row wrap>
        <Badge {...BADGES[state]} text={t(`reports.state.${state}`)} />
        <Text variant="small" color="muted">
          {formatDate(report.madeAt, 'dayAndTime')}
        </Text>
      </Row>
      <Status variant="small" color="muted">
        {why === 'sent' && report.kind === 'present'
          ? t('reports.seen.sent')
          : t(`reports.why.${why}`, { most: REPORTS_PER_DEVICE_PER_DAY })}
      </Status>
      {state === 'refused' && (
        <Button kind="quiet" label={t('reports.mine.remove')} onPress={() => void removeReport(report.id)} />
      )}
    </Panel>
  );
}
