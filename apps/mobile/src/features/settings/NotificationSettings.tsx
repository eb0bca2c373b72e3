import { pushTopics } from '@cpr/core/push/registration';
import { mdiBellOutline, mdiNewspaperVariantOutline } from '@mdi/js';
import { useRecord } from '@/data/record';
import { canPush } from '@/device/system/notifications';
import { SwitchRow } from '@/ui/choices';
import { useWords } from '@/ui/i18n';
import { RowGroup } from '@/ui/layout';
import { Section } from '@/ui/Section';
import { Text } from '@/ui/Text';
import { pushChoices, useTopicSwitch } from './push-choices';
import { useMayNotify } from './shared/notification-permission';
import { SwitchProblem } from './SwitchProblem';

const icons = { news: mdiNewspaperVariantOutline, bookings: mdiBellOutline };

export function NotificationSettings() {
  const { t } = useWords();
  const choices = useRecord(pushChoices).value;
  const switches = { news: useTopicSwitch('news'), bookings: useTopicSwitch('bookings') };
  const latest = switches[switches.news.submittedAt > switches.bookings.submittedAt ? 'news' : 'bookings'];
  const isBlocked = useMayNotify() === false && canPush && (choices.news || choices.bookings);

  return (
    <Section title={t('settings.notifications.title')}>
      <RowGroup>
        {pushTopics.map((topic) => {
          const { isPending, variables, mutate } = switches[topic];
          return (
            <SwitchRow
              key={topic}
              icon={icons[topic]}
              label={t(`settings.notifications.${topic}.label`)}
              hint={t(
                canPush ? `settings.notifications.${topic}.hint` : 'settings.notifications.unavailable',
              )}
              disabled={!canPush}
              checked={isPending ? variables : choices[topic]}
              onChange={(on) => mutate(on)}
            />
          );
        })}
      </RowGroup>
      <SwitchProblem result={isBlocked ? 'denied' : latest.data} />
      {!canPush && (
        <Text variant="small" color="muted">
          {t('settings.notifications.instead')}
        </Text>
      )}
    </Section>
  );
}
