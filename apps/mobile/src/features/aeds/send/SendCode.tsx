import type { Aed } from '@cpr/core/aeds/aed';
import { whereToLook } from '@cpr/core/aeds/describe';
import { shareLink } from '@cpr/core/aeds/share';
import type { Point } from '@cpr/core/geo';
import { mdiShareVariant } from '@mdi/js';
import { useState, type ReactNode } from 'react';
import { View } from 'react-native';
import { configResource } from '@/data/config';
import { useIsOnline } from '@/data/query-client';
import { useRecord } from '@/data/record';
import { share } from '@/device/system/share';
import { Button } from '@/ui/Button';
import { useWords } from '@/ui/i18n';
import { Banner } from '@/ui/Notice';
import { QrCode } from '@/ui/QrCode';
import { Text } from '@/ui/Text';
import { useCircumstances } from '../use-circumstances';

/** More text makes a denser QR code, which is harder to scan. */
const LONGEST_LINE = 100;

interface SendCodeProps {
  aed: Aed;
  /** Where the helper starts, if that is known. */
  from?: Point;
  size: number;
  /** What is said of the AED, beneath the code. */
  children: ReactNode;
}

/** The way to an AED, for someone else's phone. */
export function SendCode(props: SendCodeProps) {
  const { value: config, loaded } = useRecord(configResource.copy);
  return loaded && <SteadyCode key={props.aed.id} {...props} publicUrl={config?.data.publicUrl} />;
}

function lineOf(...parts: (string | undefined)[]): string {
  const line = [...parts.filter(Boolean).join(', ')];
  return line.length > LONGEST_LINE ? `${line.slice(0, LONGEST_LINE).join('')}…` : line.join('');
}

/** What the code holds is settled when it first shows, since someone may be scanning it. */
function SteadyCode({ aed, from, size, publicUrl, children }: SendCodeProps & { publicUrl?: string }) {
  const { t } = useWords();
  const { tried, streets } = useCircumstances();
  const isOnline = useIsOnline();
  const [outcome, setOutcome] = useState<Awaited<ReturnType<typeof share>>>();
  const [link] = useState(() => {
    const via = from && streets?.quickest(from, [{ aed }])?.approach;
    return shareLink(aed, publicUrl, { via, tried: tried.filter((id) => id !== aed.id) });
  });
  // Put the directions in the code as text if there is no page of ours to link to, or the helper may be offline.
  const [holdsWords, setHoldsWords] = useState(!publicUrl || !isOnline);
  if (!link) return null;

  const { floor, spot } = whereToLook(aed);
  const level = floor && t('aeds.detail.floor', { floor });
  const words = ['AED', lineOf(aed.building, aed.address), lineOf(level, spot), link]
    .filter(Boolean)
    .join('\n');
  // The message is enough by itself, for a phone that cannot open the link.
  const place = [aed.building, aed.address, level, spot].filter(Boolean).join(', ');

  return (
    <>
      <Text variant="strong" center maxScale={1.2}>
        {t('aids.send.scan')}
      </Text>
      <View style={{ alignItems: 'center' }}>
        <QrCode
          value={holdsWords ? words : link}
          label={t('aids.send.code', { name: aed.name })}
          size={size}
        />
      </View>
      {children}
      {/* Above the button, where the finger just was: below it may be out of view. */}
      {outcome === 'copied' && <Banner urgent tone="good" text={t('aids.send.copied')} />}
      {outcome === 'failed' && <Banner urgent tone="caution" text={t('aids.send.notShared', { link })} />}
      <Button
        kind="secondary"
        icon={mdiShareVariant}
        label={t('aids.send.share')}
        onPress={() => void share(t('aids.send.message', { place }), link).then(setOutcome)}
      />
      <Button
        kind="quiet"
        label={t(holdsWords ? 'aeds.send.linkOnly' : 'aeds.send.withWords')}
        onPress={() => setHoldsWords(!holdsWords)}
      />
    </>
  );
}
