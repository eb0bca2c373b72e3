import { guideline } from '@cpr/content/guideline';
import { paceOf } from '@cpr/core/learning/rhythm';
import { mean } from 'es-toolkit/math';
import { useWords } from '@/ui/i18n';
import { Panel } from '@/ui/layout';
import { LineChart } from '@/ui/LineChart';
import { Text } from '@/ui/Text';

const { rateMin, rateMax } = guideline;
const BAND_WIDTH = rateMax - rateMin;
const ticks = [-2, -1, 0, 1, 2, 3].map((widths) => rateMin + widths * BAND_WIDTH);

export function RhythmReview({ rates }: { rates: number[] }) {
  const { t } = useWords();
  const average = mean(rates);
  const paces = rates.map((rate) => paceOf(rate, guideline));
  const count = (wanted: string) => paces.filter((pace) => pace === wanted).length;
  const counts = { slow: count('slow'), good: count('good'), fast: count('fast') };
  const pace = paceOf(average, guideline);
  const verdict = pace === 'good' && counts.good < rates.length / 2 ? 'uneven' : pace;
  return (
    <Panel>
      <Text variant="heading" level={3}>
        {t('games.rhythm.review.title')}
      </Text>
      <LineChart
        label={t('games.rhythm.review.plot', counts)}
        values={rates.map(Math.round)}
        range={[Math.min(...ticks), Math.max(...ticks)]}
        ticks={ticks}
        band={[rateMin, rateMax]}
        height={170}
      />
      <Text variant="strong">{t(`games.rhythm.review.${verdict}`, { rate: Math.round(average) })}</Text>
      <Text variant="small" color="muted">
        {t('games.rhythm.review.key')}
      </Text>
    </Panel>
  );
}
