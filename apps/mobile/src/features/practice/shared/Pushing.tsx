import { formatClock } from '@cpr/core/learning/watching';
import type { Review } from '@cpr/core/practice/review';
import { SECOND } from '@cpr/core/time';
import { mdiGestureTap } from '@mdi/js';
import { useEffect, useEffectEvent, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { TapPad } from '@/device/controls/TapPad';
import { useScreenAwake } from '@/device/display/keep-awake';
import { Picture } from '@/device/media/Picture';
import { CameraSensor } from '@/device/sensors/camera';
import { watchMotion } from '@/device/sensors/motion';
import type { SensorTrouble } from '@/device/sensors/motion-types';
import { Button } from '@/ui/Button';
import { useWords } from '@/ui/i18n';
import { Icon } from '@/ui/Icon';
import { Column, Row } from '@/ui/layout';
import { Banner } from '@/ui/Notice';
import { ProgressBar } from '@/ui/ProgressBar';
import { makeStyles } from '@/ui/styles';
import { ScaleLimit, Text } from '@/ui/Text';
import { radius, space } from '@/ui/tokens';
import { BeatMarks } from './BeatMarks';
import { CueBanner } from './CueBanner';
import { RateGauge } from './RateGauge';
import { useRound } from './use-round';
import type { SensorChoice } from './use-sensor';

/** The delay after a round ends. People tap once or twice more, and must not hit the next screen's buttons. */
export const SETTLE_MS = 1.2 * SECOND;

interface PushingProps {
  choice: SensorChoice;
  seconds: number;
  picture: BundledFile;
  onFinish: (review: Review, secondsToStart: number) => void;
  /** It ended early. There is a review only if the learner tapped Stop after some pushing. */
  onStop: (review?: Review) => void;
}

function Round({ choice, seconds, picture, onFinish, onStop }: PushingProps) {
  const { t } = useWords();
  const styles = useStyles();
  const { sensor } = choice;
  const { round, cue, beat, clickVolume, rate, secondsLeft, isUnseen, hear } = useRound(sensor, seconds);
  const [taps, setTaps] = useState(0);
  useScreenAwake();

  function fail(trouble: SensorTrouble) {
    choice.fail(trouble);
    onStop();
  }
  const onReading = useEffectEvent(hear);
  const onTrouble = useEffectEvent(fail);
  useEffect(() => (sensor === 'motion' ? watchMotion({ onReading, onTrouble }) : undefined), [sensor]);

  const finish = useEffectEvent(() => {
    const review = round.review();
    if (review) onFinish(review, round.secondsBeforeFirstPush());
    else onStop();
  });
  useEffect(() => {
    if (cue !== 'done') return;
    const timer = setTimeout(finish, SETTLE_MS);
    return () => clearTimeout(timer);
  }, [cue]);

  function tap(atMs: number) {
    hear(atMs);
    setTaps(taps + 1);
  }

  const panel = (
    <View style={[styles.panel, sensor === 'taps' && styles.pad]}>
      <View style={styles.view}>
        {sensor === 'camera' ? (
          <CameraSensor label={t('practice.preview')} onReading={hear} onTrouble={fail} />
        ) : (
          <Picture source={picture} label="" style={StyleSheet.absoluteFill} />
        )}
        {sensor === 'taps' && (
          <View style={[styles.target, taps % 2 > 0 && styles.tapped]}>
            <Icon path={mdiGestureTap} color="onAccent" />
            <Text variant="label" color="onAccent">
              {t('practice.pad')}
            </Text>
          </View>
        )}
      </View>
      {isUnseen ? (
        <View style={styles.hint}>
          <Banner urgent tone="caution" text={t(`practice.unseen.${sensor}`)} />
        </View>
      ) : (
        <RateGauge rate={rate} />
      )}
      <BeatMarks beat={beat} volume={clickVolume} />
    </View>
  );
  return (
    <View style={styles.page}>
      <ScaleLimit value={1.15}>
        <CueBanner cue={cue} words={t(`practice.cue.${cue}`)} />
        {sensor === 'taps' ? (
          <TapPad label={t('practice.pad')} onTap={tap}>
            {panel}
          </TapPad>
        ) : (
          panel
        )}
        <Row gap="md">
          {isUnseen && sensor !== 'taps' ? (
            <Button
              label={t('practice.tapInstead')}
              onPress={() => choice.choose('taps')}
              style={styles.grow}
            />
          ) : (
            <Column gap="xs" style={styles.grow}>
              <Text variant="strong">
                {t('practice.left', { time: formatClock(Math.ceil(secondsLeft)) })}
              </Text>
              <ProgressBar filled={[[0, 1 - secondsLeft / seconds]]} />
            </Column>
          )}
          <Button
            kind="secondary"
            disabled={cue === 'done'}
            label={t('practice.stop')}
            onPress={() => onStop(round.review())}
          />
        </Row>
      </ScaleLimit>
    </View>
  );
}

/**
 * One round, filling the screen. Mount it after a tap, since browsers allow sound and motion sensors only then.
 * Changing the sensor restarts it.
 */
export function Pushing(props: PushingProps) {
  return <Round key={props.choice.sensor} {...props} />;
}

const useStyles = makeStyles((colors) => ({
  page: { flex: 1, maxHeight: 680, gap: space.sm, paddingHorizontal: space.lg, paddingBottom: space.md },
  panel: {
    flex: 1,
    overflow: 'hidden',
    borderRadius: radius.md,
    borderWidth: 1.5,
    borderColor: colors.border,
    backgroundColor: colors.surface,
  },
  pad: { borderColor: colors.accent },
  view: { flex: 1, justifyContent: 'flex-end', overflow: 'hidden', backgroundColor: colors.sunken },
  target: {
    flexDirection: 'row',
    alignItems: 'center',
    alignSelf: 'center',
    gap: space.xs,
    maxWidth: '94%',
    margin: space.sm,
    paddingHorizontal: space.md,
    paddingVertical: space.sm,
    borderRadius: radius.md,
    backgroundColor: colors.accent,
  },
  tapped: { transform: [{ scale: 0.94 }] },
  hint: { padding: space.sm },
  grow: { flex: 1 },
}));
