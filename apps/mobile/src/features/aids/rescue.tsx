import { mdiCrosshairsGps, mdiMapMarker } from '@mdi/js';
import { useState } from 'react';
import { View } from 'react-native';
import { usePosition } from '@/data/position';
import { hideSheet } from '@/device/controls/Sheet';
import type { Fix } from '@/device/sensors/location-types';
import { useIsShort } from '@/features/emergency/shared/fit';
import { CALL_SHEET } from '@/features/emergency/shared/SignalButton';
import { Button } from '@/ui/Button';
import { useWords } from '@/ui/i18n';
import { Icon } from '@/ui/Icon';
import { Row } from '@/ui/layout';
import { useSpokenOnChange } from '@/ui/Status';
import { makeStyles } from '@/ui/styles';
import { Tappable } from '@/ui/Tappable';
import { ScaleLimit, Text } from '@/ui/Text';
import { radius, space } from '@/ui/tokens';
import { useWhereabouts } from './use-whereabouts';

export { SendNearest } from '@/features/aeds/shared/SendNearest';

/** The street address on the call sheet. A location prompt would delay the call, so it appears only after a tap. */
export function SheetAddress() {
  const { t, formatDistance } = useWords();
  const styles = useStyles();
  const [hasAsked, setHasAsked] = useState(false);
  const { fix, trouble } = usePosition(hasAsked ? 'ask' : 'ifAllowed');
  const here = useWhereabouts(fix);
  const lack = trouble === 'denied' ? 'denied' : trouble || fix ? 'unknown' : 'finding';
  const address = here && t('emergency.whereAmI.near', { road: here.road, postalCode: here.postalCode });
  useSpokenOnChange(address ?? (hasAsked && t(`emergency.whereAmI.${lack}`)));

  if (!fix && !hasAsked)
    return (
      <ScaleLimit value={1.4}>
        <Button
          kind="secondary"
          icon={mdiCrosshairsGps}
          label={t('emergency.whereAmI.ask')}
          onPress={() => setHasAsked(true)}
          style={styles.ask}
        />
      </ScaleLimit>
    );
  return (
    <Row role="group" aria-label={t('emergency.whereAmI.title')} aria-live="polite" style={styles.card}>
      <Icon path={mdiMapMarker} size={28} color="accent" />
      <View style={styles.grow}>
        {here && (
          <Text variant="strong" maxScale={1.4} selectable>
            {address}
          </Text>
        )}
        <Text variant="small" color={here ? 'muted' : 'text'} maxScale={1.4}>
          {here
            ? t('emergency.whereAmI.accuracy', { distance: formatDistance(here.accuracy) })
            : t(`emergency.whereAmI.${lack}`)}
        </Text>
      </View>
    </Row>
  );
}

export function NoVoiceLink() {
  const { t } = useWords();
  const styles = useStyles();
  return (
    <Tappable href="/sms" onPress={() => hideSheet(CALL_SHEET)} style={styles.link}>
      <Text variant="label" color="accent" maxScale={1.4} center style={styles.underlined}>
        {t('emergency.sheet.noVoice')}
      </Text>
    </Tappable>
  );
}

/** The address in one line, for the rescuer to read out while pushing. It never asks for permission. */
export function GuideAddress() {
  const { fix } = usePosition('ifAllowed');
  // Loading the gazetteer would delay the guide's first frames, so it waits for a location fix.
  return fix ? <AddressLine fix={fix} /> : null;
}

function AddressLine({ fix }: { fix: Fix }) {
  const { t, formatDistance } = useWords();
  const styles = useStyles();
  const isShort = useIsShort();
  const here = useWhereabouts(fix);
  if (!here) return null;
  return (
    <View role="group" aria-label={t('emergency.whereAmI.title')} style={styles.line}>
      <Text variant={isShort ? 'fine' : 'small'} color="accent" maxScale={1} center style={styles.bold}>
        {t('emergency.whereAmI.short', {
          road: here.road,
          postalCode: here.postalCode,
          distance: formatDistance(here.accuracy),
        })}
      </Text>
    </View>
  );
}

const useStyles = makeStyles((colors) => ({
  grow: { flex: 1 },
  bold: { fontWeight: '700' },
  ask: { marginVertical: space.xs },
  card: {
    marginVertical: space.xs,
    padding: space.sm,
    borderRadius: radius.md,
    backgroundColor: colors.accentSoft,
  },
  link: { alignSelf: 'center', justifyContent: 'center', marginBottom: -space.sm },
  underlined: { textDecorationLine: 'underline' },
  line: { paddingHorizontal: space.sm, paddingTop: space.xs },
}));
