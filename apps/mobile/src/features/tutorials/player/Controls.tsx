import { formatClock } from '@cpr/core/learning/watching';
import {
  mdiClosedCaption,
  mdiClosedCaptionOutline,
  mdiFastForward10,
  mdiPause,
  mdiPlay,
  mdiReplay,
  mdiRewind10,
  mdiSkipPrevious,
} from '@mdi/js';
import { View } from 'react-native';
import { Slider } from '@/device/controls/Slider';
import { IconButton } from '@/ui/Button';
import { useWords } from '@/ui/i18n';
import { Row } from '@/ui/layout';
import { makeStyles } from '@/ui/styles';
import { Text } from '@/ui/Text';
import { space } from '@/ui/tokens';
import type { Playback } from './use-playback';

const SKIP_SECONDS = 10;
const KEY_STEP_SECONDS = 5;

interface ControlsProps {
  playback: Playback;
  durationSec: number;
  compact: boolean;
  /** Left out for a video that has no captions. */
  captions?: { shown: boolean; toggle: () => void };
}

export function Controls({ playback, durationSec, compact, captions }: ControlsProps) {
  const { t } = useWords();
  const styles = useStyles();
  const { position, playing, status, play, pause, seek } = playback;
  const times = { position: formatClock(position), length: formatClock(durationSec) };
  const start =
    status === 'ended'
      ? { icon: mdiReplay, label: t('tutorials.player.replay') }
      : { icon: mdiPlay, label: t('tutorials.player.play') };

  return (
    <View style={compact && styles.compact}>
      <Row>
        <Text aria-hidden variant="small" color="muted" maxScale={1.4} style={styles.time}>
          {times.position}
        </Text>
        <View style={styles.slider}>
          <Slider
            label={t('tutorials.player.seek')}
            value={position}
            max={durationSec}
            valueText={t('tutorials.player.position', times)}
            keyStep={KEY_STEP_SECONDS}
            onChange={seek}
          />
        </View>
        <Text aria-hidden variant="small" color="muted" maxScale={1.4} style={styles.time}>
          {times.length}
        </Text>
      </Row>
      <View style={styles.buttons}>
        <IconButton label={t('tutorials.player.fromStart')} icon={mdiSkipPrevious} onPress={() => seek(0)} />
        <IconButton
          label={t('tutorials.player.back', { count: SKIP_SECONDS })}
          icon={mdiRewind10}
          onPress={() => seek(position - SKIP_SECONDS)}
        />
        <IconButton
          {...(playing ? { icon: mdiPause, label: t('tutorials.player.pause') } : start)}
          color="onAccent"
          onPress={playing ? pause : play}
          style={[styles.play, !compact && styles.large]}
        />
        <IconButton
          label={t('tutorials.player.forward', { count: SKIP_SECONDS })}
          icon={mdiFastForward10}
          onPress={() => seek(position + SKIP_SECONDS)}
        />
        <IconButton
          role="switch"
          aria-checked={captions?.shown ?? false}
          disabled={!captions}
          label={t('tutorials.player.captions')}
          icon={captions?.shown ? mdiClosedCaption : mdiClosedCaptionOutline}
          color={captions?.shown ? 'accent' : 'outline'}
          onPress={captions?.toggle}
        />
      </View>
    </View>
  );
}

const useStyles = makeStyles((colors) => ({
  compact: { marginTop: -space.md, marginBottom: -space.xs },
  time: { flexShrink: 0, fontVariant: ['tabular-nums'] },
  slider: { flex: 1 },
  buttons: { flexDirection: 'row', alignItems: 'center', justifyContent: 'space-between' },
  play: { backgroundColor: colors.accent },
  large: { width: 64, height: 64 },
}));
