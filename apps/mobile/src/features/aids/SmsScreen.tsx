import { DEFAULT_EMERGENCY_NUMBER } from '@cpr/core/emergency';
import { mdiMessageTextOutline } from '@mdi/js';
import { useState } from 'react';
import { Button } from '@/ui/Button';
import { useWords } from '@/ui/i18n';
import { Banner } from '@/ui/Notice';
import { Screen } from '@/ui/Screen';
import { Section } from '@/ui/Section';
import { Text } from '@/ui/Text';

/** The ambulance service's (SCDF's) SMS line, for registered users only. Nothing in the app falls back to it. */
const numbers = { smsNumber: '70995', number: DEFAULT_EMERGENCY_NUMBER };

export function SmsScreen() {
  const { t } = useWords();
  const [failed, setFailed] = useState(false);
  return (
    <Screen title={t('aids.sms.title')}>
      <Banner
        tone="caution"
        title={t('aids.sms.registeredOnly', numbers)}
        text={t('aids.sms.everyoneElse', numbers)}
      />
      <Section title={t('aids.sms.writeTitle')}>
        <Text>{t('aids.sms.write')}</Text>
        <Button
          kind="secondary"
          icon={mdiMessageTextOutline}
          label={t('aids.sms.open', numbers)}
          url={`sms:${numbers.smsNumber}`}
          onOpenFailed={() => setFailed(true)}
        />
        {failed && <Banner urgent tone="caution" text={t('aids.sms.cannotOpen', numbers)} />}
      </Section>
      <Section title={t('aids.sms.whoTitle')}>
        <Text>{t('aids.sms.who')}</Text>
      </Section>
      <Section title={t('aids.sms.registerTitle')}>
        <Text>{t('aids.sms.register')}</Text>
      </Section>
    </Screen>
  );
}
