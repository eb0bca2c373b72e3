import type { Aed } from '@cpr/core/aeds/aed';
import { whereToLook } from '@cpr/core/aeds/describe';
import { shareLink } from '@cpr/core/aeds/share';
import { mdiShareVariant } from '@mdi/js';
import { useState, type ReactNode } from 'react';
import { View } from 'react-native';
import { useConfig } from '@/data/config';
import { share } from '@/device/system/share';
import { Button } from '@/ui/Button';
import { useWords } from '@/ui/i18n';
import { Banner } from '@/ui/Notice';
import { QrCode } from '@/ui/QrCode';
import { Text } from '@/ui/Text';

interface SendCodeProps {
  aed: Aed;
  size: number;
  /** What is said of the AED, beneath the code. */
  children: ReactNode;
}

/** The way to an AED, for someone else's phone. */
export function SendCode({ aed, size, children }: SendCodeProps) {
  const { t } = useWords();
  const [outcome, setOutcome] = useState<Awaited<ReturnType<typeof share>>>();
  const link = shareLink(aed, useConfig().publicUrl);
  if (!link) return null;

  // The message is enough by itself, for a phone that cannot open the link.
  const { floor, spot } = whereToLook(aed);
  const parts = [aed.building, aed.address, floor && t('aeds.detail.floor', { floor }), spot];
  const message = t('aids.send.message', { place: parts.filter(Boolean).join(', ') });

  return (
    <>
      <Text variant="strong" center maxScale={1.2}>
        {t('aids.send.scan')}
      </Text>
      <View style={{ alignItems: 'center' }}>
        <QrCode value={link} label={t('aids.send.code', { name: aed.name })} size={size} />
      </View>
      {children}
      <Button
        kind="secondary"
        icon={mdiShareVariant}
        label={t('aids.send.share')}
        onPress={() => void share(message, link).then(setOutcome)}
      />
      {outcome === 'copied' && <Banner urgent tone="good" text={t('aids.send.copied')} />}
      {outcome === 'failed' && <Banner urgent tone="caution" text={t('aids.send.notShared', { link })} />}
    </>
  );
}
