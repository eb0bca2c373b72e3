import { guideline } from '@cpr/content/guideline';
import { overallRate, paceOf, rhythmVerdict } from '@cpr/core/learning/rhythm';
import { RATE_SPAN, RATE_TICKS } from '@/features/practice/shared/RateGauge';
import { useWords } from '@/ui/i18n';
import { Panel } from '@/ui/layout';
import { LineChart } from '@/ui/LineChart';
import { Text } from '@/ui/Text';

const { rateMin, rateMax } = guideline;

export function RhythmReview({ rates }: { rates: number[] }) {
  const { t } = useWords();
  const paces = rates.map((rate) => paceOf(rate, guideline));
  const count = (wanted: string) => paces.filter((pace) => pace === wanted).length;
  const counts = { slow: count('slow'), good: count('good'), fast: count('fast') };
  const figures = { rate: Math.round(overallRate(rates)), seconds: Math.round(60 / Math.min(...rates)) };
  return (
    <Panel>
      <Text variant="heading" level={3}>
        {t('games.rhythm.review.title')}
      </Text>
      <LineChart
        label={t('games.rhythm.review.plot', counts)}
        values={rates.map(Math.round)}
        range={RATE_SPAN}
        ticks={RATE_TICKS}
        band={[rateMin, rateMax]}
        height={170}
      />
      <Text variant="strong">{t(`games.rhythm.review.${rhythmVerdict(rates, guideline)}`, figures)}</Text>
      <Text variant="small" color="muted">
        {t('games.rhythm.review.key')}
      </Text>
    </Panel>
  );
}
