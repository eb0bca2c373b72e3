import { linkRequestSchema } from '@cpr/core/bookings/booking';
import { formErrors } from '@cpr/core/bookings/form';
import { mdiEmailOutline } from '@mdi/js';
import { useState } from 'react';
import { router, useParams } from '@/device/navigation/router';
import { useHydrated } from '@/features/emergency/shared/use-hydrated';
import { Button } from '@/ui/Button';
import { useWords } from '@/ui/i18n';
import { Banner } from '@/ui/Notice';
import { Screen } from '@/ui/Screen';
import { Loading } from '@/ui/states';
import { Text } from '@/ui/Text';
import { TextField } from '@/ui/TextField';
import { keyboards } from './DetailsFields';
import { RefusalBanner } from './RefusalBanner';
import { askForLink, recover } from './requests';
import { useAction } from './use-action';
import { useInFront } from './use-in-front';

function AskForLink() {
  const { t } = useWords();
  const [email, setEmail] = useState('');
  const [wasPressed, setPressed] = useState(false);
  const asking = useAction(askForLink);
  const fault = wasPressed ? formErrors({ email }).email : undefined;
  const isSent = asking.isSuccess && !asking.data;

  function send() {
    setPressed(true);
    const { data } = linkRequestSchema.safeParse({ email });
    if (data && !asking.isPending && !isSent) asking.mutate(data.email);
  }

  return (
    <>
      <Text>{t('bookings.recover.ask')}</Text>
      <TextField
        {...keyboards.email}
        label={t('bookings.form.email.label')}
        error={fault && t(`bookings.errors.${fault}`)}
        value={email}
        onChangeText={(typed) => {
          setEmail(typed);
          asking.reset();
        }}
        autoCorrect={false}
        enterKeyHint="send"
        onSubmitEditing={send}
      />
      <RefusalBanner refusal={asking.data} words={{ unanswered: t('bookings.recover.unanswered') }} />
      {isSent ? (
        <Banner
          urgent
          tone="good"
          icon={mdiEmailOutline}
          title={t('bookings.recover.sentTitle')}
          text={t('bookings.recover.sent', { email: asking.variables })}
        />
      ) : (
        <Button label={t('bookings.recover.send')} busy={asking.isPending} onPress={send} />
      )}
    </>
  );
}

/** Mail scanners open links, so nothing moves until the button is pressed. */
function FollowLink({ token }: { token: string }) {
  const { t } = useWords();
  const isInFront = useInFront();
  const moving = useAction(
    () => recover(token),
    (moved) => {
      if (typeof moved === 'string' || !isInFront.current) return;
      router.replace(moved.length === 1 && moved[0] ? `/bookings/${moved[0].id}` : '/bookings');
    },
  );
  const trouble = typeof moving.data === 'string' ? moving.data : undefined;
  const banner = <RefusalBanner refusal={trouble} words={{ unanswered: t('bookings.recover.unanswered') }} />;
  if (trouble === 'link-not-valid') {
    return (
      <>
        {banner}
        <AskForLink />
      </>
    );
  }
  return (
    <>
      <Text>{t('bookings.recover.offer')}</Text>
      {banner}
      <Button label={t('bookings.recover.move')} busy={moving.isPending} onPress={() => moving.mutate()} />
    </>
  );
}

/** Asks for a link by mail, and is also where that link, or the one in a confirmation, leads. */
export function RecoverScreen() {
  const { token } = useParams<'/bookings/recover'>();
  // The page is drawn at build time, with no token.
  const isLive = useHydrated();
  return (
    <Screen title={useWords().t('bookings.recover.title')} parent="/bookings">
      {!isLive ? <Loading /> : token ? <FollowLink key={token} token={token} /> : <AskForLink />}
    </Screen>
  );
}
