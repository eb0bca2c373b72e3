import { guideline } from '@cpr/content/guideline';
import { formatClock } from '@cpr/core/learning/watching';
import type { Review } from '@cpr/core/practice/review';
import { mdiArmFlexOutline, mdiLightbulbOnOutline, mdiPauseCircleOutline, mdiSpeedometer } from '@mdi/js';
import { Fact } from '@/ui/Fact';
import { useWords } from '@/ui/i18n';
import { Panel } from '@/ui/layout';
import { LineChart } from '@/ui/LineChart';
import { Banner } from '@/ui/Notice';
import { RATE_SPAN, RATE_TICKS } from './RateGauge';

export function RoundReview({ review }: { review: Review }) {
  const { t } = useWords();
  const { seconds, rate, percentInRange, eachSecond, pauses, tiring, improve } = review;
  return (
    <>
      {improve === 'nothing' ? (
        <Banner tone="good" text={t('practice.improve.nothing')} />
      ) : (
        <Banner
          icon={mdiLightbulbOnOutline}
          title={t('practice.improve.title')}
          text={t(`practice.improve.${improve}`)}
        />
      )}
      <Panel>
        <LineChart
          label={t('practice.review.plot', { percent: percentInRange })}
          values={eachSecond}
          range={RATE_SPAN}
          ticks={RATE_TICKS}
          band={[guideline.rateMin, guideline.rateMax]}
          ends={[formatClock(0), formatClock(seconds)]}
          height={190}
        />
        <Fact icon={mdiSpeedometer} text={t('practice.review.rate', { rate })} />
        <Fact
          icon={mdiPauseCircleOutline}
          text={
            pauses.length === 0
              ? t('practice.review.noPauses')
              : t('practice.review.pauses', { pauses: pauses.length, seconds: Math.max(...pauses) })
          }
        />
        <Fact icon={mdiArmFlexOutline} text={t(`practice.review.tiring.${tiring}`)} />
      </Panel>
    </>
  );
}
