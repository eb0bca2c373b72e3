import { guideline } from '@cpr/content/guideline';
import { guideVolumes, paceOf, recentRate, TAPS_IN_ROUND, withTap } from '@cpr/core/learning/rhythm';
import { useRef, useState } from 'react';
import { View } from 'react-native';
import { TapPad } from '@/device/controls/TapPad';
import { BeatMarks } from '@/features/practice/shared/BeatMarks';
import { CueBanner } from '@/features/practice/shared/CueBanner';
import { useWords } from '@/ui/i18n';
import { Row } from '@/ui/layout';
import { ProgressBar } from '@/ui/ProgressBar';
import { makeStyles } from '@/ui/styles';
import { Text } from '@/ui/Text';
import { radius, space } from '@/ui/tokens';
import { Chest } from './Chest';
import { useGuideBeat } from './use-guide-beat';

const cues = {
  listen: 'ready',
  push: 'begin',
  slow: 'slow',
  good: 'good',
  fast: 'fast',
  done: 'done',
} as const;

function adviceFor(counting: boolean, taps: number[]): keyof typeof cues {
  if (!counting) return 'listen';
  if (taps.length === TAPS_IN_ROUND) return 'done';
  const rate = recentRate(taps);
  return rate === undefined ? 'push' : paceOf(rate, guideline);
}

export function Pushing({ onDone }: { onDone: (taps: number[]) => void }) {
  const { t } = useWords();
  const styles = useStyles();
  const { beat, counting } = useGuideBeat();
  // A busy device may deliver several taps before it draws again.
  const taps = useRef<number[]>([]);
  const [counted, setCounted] = useState<number[]>([]);
  const [pushes, setPushes] = useState(0);

  function tap(atMs: number) {
    setPushes((before) => before + 1);
    if (!counting) return;
    taps.current = withTap(taps.current, atMs);
    setCounted(taps.current);
    if (taps.current.length === TAPS_IN_ROUND) onDone(taps.current);
  }

  const rate = recentRate(counted);
  const advice = adviceFor(counting, counted);

  return (
    <View style={styles.page}>
      <CueBanner cue={cues[advice]} words={t(`games.rhythm.advice.${advice}`)} />
      <TapPad label={t('games.rhythm.pad')} onTap={tap}>
        <View style={styles.pad}>
          <View style={styles.chest}>
            <Chest pushes={pushes} />
          </View>
          <BeatMarks beat={beat} volume={guideVolumes[beat ?? 0] ?? 0} />
        </View>
      </TapPad>
      <Row wrap style={styles.figures}>
        <Text variant="strong" maxScale={1.3}>
          {t('games.rhythm.count', { done: counted.length, total: TAPS_IN_ROUND })}
        </Text>
        {rate !== undefined && (
          <Text color="muted" maxScale={1.3}>
            {t('games.rhythm.rate', { rate: Math.round(rate) })}
          </Text>
        )}
      </Row>
      <ProgressBar filled={[[0, counted.length / TAPS_IN_ROUND]]} />
    </View>
  );
}

const useStyles = makeStyles((colors) => ({
  page: { flex: 1, maxHeight: 600, gap: space.sm, paddingHorizontal: space.lg, paddingBottom: space.xl },
  pad: {
    flex: 1,
    overflow: 'hidden',
    borderRadius: radius.md,
    borderWidth: 1.5,
    borderColor: colors.outline,
    backgroundColor: colors.surface,
  },
  chest: { flex: 1 },
  figures: { justifyContent: 'space-between' },
}));
