import { CANCEL_NOTICE_HOURS, cancelDeadline, obstacleToBooking } from '@cpr/core/bookings/rules';
import type { Session } from '@cpr/core/courses/session';
import { mdiCloudOffOutline } from '@mdi/js';
import { useNow } from '@/data/now';
import { useIsOnline } from '@/data/query-client';
import { router } from '@/device/navigation/router';
import { Button } from '@/ui/Button';
import { useWords } from '@/ui/i18n';
import { Banner } from '@/ui/Notice';
import { RefusalBanner } from './RefusalBanner';
import type { Refusal } from './requests';

interface SubmitBookingProps {
  session: Session;
  sending: boolean;
  refusal?: Refusal;
  onPress: () => void;
}

/** The form's button, under whatever stands in its way. */
export function SubmitBooking({ session, sending, refusal, onPress }: SubmitBookingProps) {
  const { t } = useWords();
  const now = useNow();
  const online = useIsOnline();
  // While it is being sent, the seat that filled the session may be this one.
  const obstacle = sending ? undefined : obstacleToBooking(session, false, now);
  return (
    <>
      {!obstacle && now > cancelDeadline({ session }) && (
        <Banner text={t('bookings.form.soon', { count: CANCEL_NOTICE_HOURS })} />
      )}
      <RefusalBanner refusal={obstacle ?? refusal} />
      {!online && (
        <Banner urgent tone="caution" icon={mdiCloudOffOutline} text={t('courses.obstacle.offline')} />
      )}
      {obstacle ? (
        <Button label={t('courses.seeOthers')} onPress={() => router.dismissTo('/courses')} />
      ) : (
        <Button
          label={t(sending ? 'bookings.form.sending' : 'bookings.form.submit')}
          busy={sending}
          disabled={!online}
          onPress={onPress}
        />
      )}
    </>
  );
}
