import type { KeptRecord } from '@cpr/core/bookings/attendance';
import { mdiOpenInNew, mdiShareVariant } from '@mdi/js';
import { useState } from 'react';
import { useNow } from '@/data/now';
import { useRecord } from '@/data/record';
import { serviceAddress } from '@/device/network/service-url';
import { share, type ShareOutcome } from '@/device/system/share';
import { Button } from '@/ui/Button';
import { useWords } from '@/ui/i18n';
import { Panel, Row } from '@/ui/layout';
import { Banner } from '@/ui/Notice';
import { Section } from '@/ui/Section';
import { Text } from '@/ui/Text';
import { attendanceRecords } from './shared/store';

function RecordCard({ fullName, path, title, endsAt }: KeptRecord) {
  const { t, formatDate } = useWords();
  const [outcome, setOutcome] = useState<ShareOutcome>();
  const url = serviceAddress() + path;
  const text = t('bookings.record.shareText', { name: fullName, course: title });
  return (
    <Panel gap="sm">
      <Text variant="strong">{fullName}</Text>
      <Text color="muted">
        {t('bookings.record.course', { course: title, date: formatDate(endsAt, 'date') })}
      </Text>
      <Row wrap>
        <Button
          kind="secondary"
          icon={mdiOpenInNew}
          label={t('bookings.record.open')}
          url={url}
          style={{ flexGrow: 1 }}
        />
        <Button
          kind="secondary"
          icon={mdiShareVariant}
          label={t('bookings.record.share')}
          onPress={() => void share(text, url).then(setOutcome)}
          style={{ flexGrow: 1 }}
        />
      </Row>
      {outcome && outcome !== 'offered' && (
        <Banner
          urgent
          tone={outcome === 'copied' ? 'good' : 'danger'}
          text={t(`bookings.record.${outcome}`)}
        />
      )}
    </Panel>
  );
}

/** The attendance records of one booking, or of all. A record shows only once its class has ended. */
export function AttendanceRecords({ bookingId }: { bookingId?: string }) {
  const { t } = useWords();
  const now = useNow();
  const records = useRecord(attendanceRecords).value.filter(
    (record) => Date.parse(record.endsAt) <= now && record.bookingId === (bookingId ?? record.bookingId),
  );
  if (records.length === 0) return null;
  return (
    <Section title={t('bookings.record.title')}>
      <Text variant="small" color="muted">
        {t('bookings.record.about')}
      </Text>
      {records.map((record) => (
        <RecordCard key={record.path} {...record} />
      ))}
    </Section>
  );
}
