import { mdiMapMarker, mdiQrcode } from '@mdi/js';
import { useState } from 'react';
import { View } from 'react-native';
import { inertProps } from '@/device/controls/focus';
import { hideSheet } from '@/device/controls/Sheet';
import { SendNearest } from '@/features/aeds/shared/SendNearest';
import { useIsShort } from '@/features/emergency/shared/fit';
import { CALL_SHEET } from '@/features/emergency/shared/SignalButton';
import { useWords } from '@/ui/i18n';
import { Icon } from '@/ui/Icon';
import { Row } from '@/ui/layout';
import { makeStyles } from '@/ui/styles';
import { Tappable } from '@/ui/Tappable';
import { Text } from '@/ui/Text';
import { radius, space, TOUCH_TARGET } from '@/ui/tokens';
import { useWhereabouts } from './use-whereabouts';

/** Beneath the number on the call sheet. Over the guide it has no link, which would stop the beat. */
export function CallAids({ overGuide }: { overGuide: boolean }) {
  const { t, formatDistance } = useWords();
  const styles = useStyles();
  const here = useWhereabouts();
  return (
    <>
      {here && (
        <Row role="group" aria-label={t('emergency.whereAmI.title')} style={styles.card}>
          <Icon path={mdiMapMarker} size={28} color="accent" />
          <View style={styles.grow}>
            <Text variant="strong" maxScale={1.4} selectable>
              {t('emergency.whereAmI.near', { road: here.road, postalCode: here.postalCode })}
            </Text>
            <Text variant="small" color="muted" maxScale={1.4}>
              {t('emergency.whereAmI.accuracy', { distance: formatDistance(here.accuracy) })}
            </Text>
          </View>
        </Row>
      )}
      {!overGuide && (
        <Tappable href="/sms" onPress={() => hideSheet(CALL_SHEET)} style={styles.link}>
          <Text variant="label" color="accent" maxScale={1.4} center style={styles.underlined}>
            {t('emergency.sheet.noVoice')}
          </Text>
        </Tappable>
      )}
    </>
  );
}

interface GuideAidsProps {
  /** The QR code has the film's place. Its sound and the beat go on. */
  sending: boolean;
  onSending: (sending: boolean) => void;
}

/** Between the film and the beat. */
export function GuideAids({ sending, onSending }: GuideAidsProps) {
  const { t, formatDistance } = useWords();
  const styles = useStyles();
  const here = useWhereabouts();
  // Where the screen is too short for everything, this strip gives way, and never Call.
  const [hasRoom, setHasRoom] = useState(true);
  const isShort = useIsShort();
  // On a short screen, every line that the strip takes comes out of a small film.
  const type = isShort ? 'fine' : 'small';
  return (
    <>
      {sending && <SendNearest />}
      <Row
        style={[styles.strip, !isShort && styles.apart, !hasRoom && { opacity: 0 }]}
        onLayout={({ nativeEvent }) => setHasRoom(nativeEvent.layout.height >= TOUCH_TARGET)}
        {...inertProps(!hasRoom)}
      >
        {here && !sending && (
          <View role="group" aria-label={t('emergency.whereAmI.title')} style={styles.grow}>
            <Text variant={type} maxScale={1} style={styles.bold}>
              {t('emergency.whereAmI.short', {
                road: here.road,
                postalCode: here.postalCode,
                distance: formatDistance(here.accuracy),
              })}
            </Text>
          </View>
        )}
        <Tappable
          onPress={() => onSending(!sending)}
          style={[styles.send, here && !sending && styles.narrow]}
        >
          {!sending && <Icon path={mdiQrcode} color="good" />}
          <Text variant={type} color="good" maxScale={1} style={styles.bold}>
            {t(sending ? 'emergency.aed.backToCpr' : 'emergency.guide.sendForAed')}
          </Text>
        </Tappable>
      </Row>
    </>
  );
}

const useStyles = makeStyles((colors) => ({
  grow: { flex: 1 },
  bold: { fontWeight: '700' },
  card: {
    marginTop: space.xs,
    padding: space.md,
    borderRadius: radius.md,
    backgroundColor: colors.accentSoft,
  },
  link: { alignSelf: 'center', justifyContent: 'center', marginBottom: -space.sm },
  underlined: { textDecorationLine: 'underline' },
  strip: {
    flexShrink: 1,
    overflow: 'hidden',
    justifyContent: 'center',
    paddingHorizontal: space.lg,
    paddingVertical: 2,
  },
  apart: { marginTop: space.sm },
  send: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.xs,
    paddingHorizontal: space.md,
    borderRadius: radius.md,
    borderWidth: 1.5,
    borderColor: colors.good,
    backgroundColor: colors.surface,
  },
  narrow: { maxWidth: '44%', paddingHorizontal: space.sm },
}));
