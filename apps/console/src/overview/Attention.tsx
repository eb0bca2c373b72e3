import type { Overview } from '@cpr/core/staff/overview';
import type { Role } from '@cpr/core/staff/roles';
import { DAY } from '@cpr/core/time';
import { Alert, Link as TextLink } from '@mui/material';
import { Link } from 'react-router-dom';
import { useHolidayWarning } from '../holidays/warning';
import { useHasRole } from '../kit/identity';
import { Panel } from '../kit/layout';
import { useNow } from '../kit/now';
import { when } from '../kit/times';
import { count } from '../kit/words';
import { CourseAlerts } from '../roster/CourseAlerts';

const STALE_AFTER_DAYS = 365;

function describeAge(days: number): string {
  if (days === 0) return 'under a day';
  if (days >= 730) return count(Math.floor(days / 365.25), 'year');
  return days >= 60 ? count(Math.floor(days / 30.44), 'month') : count(days, 'day');
}

interface PointProps {
  isFine: boolean;
  headline: string;
  detail?: string;
  /** Offered to those whose role can act on it. */
  remedy?: { label: string; to: string; role: Role };
}

function Point({ isFine, headline, detail, remedy }: PointProps) {
  const mayAct = useHasRole(remedy?.role ?? 'administrator');
  return (
    <Alert severity={isFine ? 'success' : 'warning'} role="note">
      <b>{headline}</b> {detail}{' '}
      {remedy && !isFine && mayAct && (
        <TextLink component={Link} to={remedy.to} fontWeight={600}>
          {remedy.label}
        </TextLink>
      )}
    </Alert>
  );
}

function AedAge({ inService, datedAt }: Overview['aeds']) {
  const now = useNow();
  const remedy = { label: 'Import a list', to: '/imports?kind=aeds', role: 'administrator' } as const;
  const shown = `The app shows ${count(inService, 'AED')}.`;
  if (datedAt === undefined)
    return <Point isFine={false} headline="The AED registry is not loaded." detail={shown} remedy={remedy} />;
  const days = Math.max(0, Math.floor((now - datedAt) / DAY));
  return (
    <Point
      isFine={days < STALE_AFTER_DAYS}
      headline={`The AED registry is ${describeAge(days)} old.`}
      detail={`It is dated ${when(datedAt, 'date')}. ${shown}`}
      remedy={remedy}
    />
  );
}

export function Attention({ aeds, waitingReports, undeliveredMail, sendsMail, ...courses }: Overview) {
  const holidayWarning = useHolidayWarning();
  return (
    <Panel title="Needs attention">
      <CourseAlerts {...courses} />
      {(sendsMail || undeliveredMail > 0) && (
        <Point
          isFine={undeliveredMail === 0}
          headline={
            undeliveredMail === 0
              ? 'No mail has failed.'
              : `${count(undeliveredMail, 'message')} could not be delivered.`
          }
          remedy={{ label: 'See who', to: '/mail', role: 'coordinator' }}
        />
      )}
      {!sendsMail && (
        <Point
          isFine={false}
          headline="Mail is not being sent."
          detail="Whoever runs the service must give it a mail server."
        />
      )}
      {waitingReports > 0 && (
        <Point
          isFine={false}
          headline={`${count(waitingReports, 'AED report is', 'AED reports are')} waiting.`}
          remedy={{ label: 'Review', to: '/reports', role: 'administrator' }}
        />
      )}
      {aeds.toRestock > 0 && (
        <Point
          isFine={false}
          headline={`${count(aeds.toRestock, 'used or damaged AED needs', 'used or damaged AEDs need')} restocking.`}
          remedy={{ label: 'See the list', to: '/reports/restock', role: 'administrator' }}
        />
      )}
      <AedAge {...aeds} />
      {holidayWarning && <Point isFine={false} {...holidayWarning} />}
      {aeds.outOfService > 0 && (
        <Point
          isFine={false}
          headline={`${count(aeds.outOfService, 'AED is', 'AEDs are')} out of service.`}
          remedy={{
            label: 'See which',
            to: `/aeds?filter=${JSON.stringify({ show: 'outOfService' })}`,
            role: 'administrator',
          }}
        />
      )}
    </Panel>
  );
}
