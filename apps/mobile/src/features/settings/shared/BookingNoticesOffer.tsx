import { mdiBellOutline } from '@mdi/js';
import { useRecord } from '@/data/record';
import { canPush } from '@/device/system/notifications';
import { Button } from '@/ui/Button';
import { useWords } from '@/ui/i18n';
import { Panel } from '@/ui/layout';
import { Banner } from '@/ui/Notice';
import { Text } from '@/ui/Text';
import { pushChoices, useTopicSwitch } from '../push-choices';
import { SwitchProblem } from '../SwitchProblem';

/** For just after a booking. The system's question comes only if the user takes the offer. */
export function BookingNoticesOffer() {
  const { t } = useWords();
  const { value, loaded } = useRecord(pushChoices);
  const notices = useTopicSwitch('bookings');
  if (notices.data === 'done') return <Banner urgent tone="good" text={t('settings.offer.accepted')} />;
  if (!canPush || !loaded || (value.bookings && notices.isIdle)) return null;
  return (
    <Panel>
      <Text>{t('settings.offer.text')}</Text>
      <Button
        kind="secondary"
        icon={mdiBellOutline}
        label={t('settings.offer.accept')}
        busy={notices.isPending}
        onPress={() => notices.mutate(true)}
      />
      <SwitchProblem result={notices.data} />
    </Panel>
  );
}
