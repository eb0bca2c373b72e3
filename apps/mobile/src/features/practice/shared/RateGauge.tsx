import { guideline } from '@cpr/content/guideline';
import { clamp } from 'es-toolkit/math';
import { View } from 'react-native';
import { useWords } from '@/ui/i18n';
import { Column, Row } from '@/ui/layout';
import { makeStyles } from '@/ui/styles';
import { Text } from '@/ui/Text';
import { radius, space } from '@/ui/tokens';

const { rateMin, rateMax } = guideline;
const BAND_WIDTH = rateMax - rateMin;

/** The rates that gauges and plots span: the guideline's range, and twice its width on each side. */
export const RATE_SPAN: [number, number] = [rateMin - 2 * BAND_WIDTH, rateMax + 2 * BAND_WIDTH];
export const RATE_TICKS = [-2, -1, 0, 1, 2, 3].map((widths) => rateMin + widths * BAND_WIDTH);

const placeOf = (rate: number) =>
  `${(100 * (clamp(rate, ...RATE_SPAN) - RATE_SPAN[0])) / (RATE_SPAN[1] - RATE_SPAN[0])}%` as const;

export function RateGauge({ rate }: { rate?: number }) {
  const { t } = useWords();
  const styles = useStyles();
  return (
    <Column gap="xs" style={styles.gauge}>
      <Row testID="rate" accessible style={styles.figure}>
        {rate === undefined ? (
          <Text variant="heading" color="muted" center maxScale={1.15} style={styles.aim}>
            {t('practice.aim')}
          </Text>
        ) : (
          <>
            <Text variant="number" style={styles.digits}>
              {Math.round(rate)}
            </Text>
            <Text variant="heading" color="muted" maxScale={1}>
              {t('practice.perMinute')}
            </Text>
          </>
        )}
      </Row>
      <View aria-hidden style={styles.track}>
        <View style={[styles.band, { left: placeOf(rateMin), width: placeOf(RATE_SPAN[0] + BAND_WIDTH) }]} />
        {rate !== undefined && <View style={[styles.needle, { left: placeOf(rate) }]} />}
      </View>
    </Column>
  );
}

const useStyles = makeStyles((colors) => ({
  gauge: { paddingHorizontal: space.lg, paddingBottom: space.xs },
  figure: { justifyContent: 'center', alignItems: 'baseline', height: 96 },
  aim: { alignSelf: 'center' },
  digits: { flexShrink: 0, fontVariant: ['tabular-nums'] },
  track: { height: 14, borderRadius: radius.round, backgroundColor: colors.sunken },
  band: { position: 'absolute', height: '100%', backgroundColor: colors.good },
  needle: {
    position: 'absolute',
    top: -6,
    width: 12,
    height: 26,
    marginLeft: -6,
    borderRadius: radius.round,
    borderWidth: 2,
    borderColor: colors.surface,
    backgroundColor: colors.text,
  },
}));
