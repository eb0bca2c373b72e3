import type { Tutorial } from '@cpr/core/learning/tutorial';
import { mdiCloudOffOutline, mdiRefresh, mdiVideoOffOutline } from '@mdi/js';
import { useEffect, type RefObject } from 'react';
import { ActivityIndicator, Pressable, StyleSheet, useWindowDimensions, View } from 'react-native';
import { useIsOnline } from '@/data/query-client';
import { pressOnce } from '@/device/controls/double-tap';
import { announce } from '@/device/controls/focus';
import { useScreenAwake } from '@/device/display/keep-awake';
import { Video } from '@/device/media/Video';
import type { VideoHandle } from '@/device/media/video-types';
import { Button } from '@/ui/Button';
import { useWords } from '@/ui/i18n';
import { Icon } from '@/ui/Icon';
import { makeStyles, useColors } from '@/ui/styles';
import { Text } from '@/ui/Text';
import { radius, space } from '@/ui/tokens';
import { FILM_SHAPE, Thumbnail } from '../shared/Thumbnail';
import { DubbedClicks } from './DubbedClicks';
import type { Playback } from './use-playback';

/** A window lower than this cannot hold the whole player above the emergency buttons. */
export const LOW_WINDOW = 700;

function ScreenAwake() {
  useScreenAwake();
  return null;
}

function Unavailable({ onRetry }: { onRetry: () => void }) {
  const { t } = useWords();
  const styles = useStyles();
  const online = useIsOnline();
  const words = t('tutorials.player.unavailable');
  useEffect(() => announce(words), [words]);
  return (
    <View role="alert" style={styles.failure}>
      <Icon path={online ? mdiVideoOffOutline : mdiCloudOffOutline} size={44} color="muted" />
      <Text variant="strong" center>
        {words}
      </Text>
      {!online && (
        <Text color="muted" center>
          {t('common.unavailable.offlineMessage')}
        </Text>
      )}
      <Button icon={mdiRefresh} label={t('common.retry')} onPress={onRetry} />
    </View>
  );
}

interface StageProps {
  tutorial: Tutorial;
  playback: Playback;
  videoRef: RefObject<VideoHandle | null>;
}

export function Stage({ tutorial, playback, videoRef }: StageProps) {
  const { t } = useWords();
  const styles = useStyles();
  const colors = useColors();
  // The caption and the controls must stay in sight.
  const { height } = useWindowDimensions();
  const maxHeight = height * (height < LOW_WINDOW ? 0.28 : 0.45);
  const { source, status, wanted, playing, position, isDubbed, holdsFilm, play, pause, onStatus } = playback;

  if (status === 'failed') return <Unavailable onRetry={play} />;
  return (
    // A tap on the picture is a short cut; the buttons below it serve the keyboard and screen readers.
    <Pressable
      accessible={false}
      tabIndex={-1}
      {...pressOnce(playing ? pause : play)}
      style={[styles.stage, { maxHeight }]}
    >
      {source && (
        <Video
          ref={videoRef}
          source={source}
          label={tutorial.title}
          playing={wanted && !holdsFilm}
          muted={isDubbed}
          onStatus={onStatus}
          onSoundRefused={pause}
          style={StyleSheet.absoluteFill}
        />
      )}
      {position === 0 && status !== 'playing' && <Thumbnail path={tutorial.thumbUrl} style={styles.poster} />}
      {status === 'loading' && wanted && (
        <View style={styles.spinner}>
          <ActivityIndicator aria-label={t('common.loading')} size="large" color={colors.onSignal} />
        </View>
      )}
      {playing && <ScreenAwake />}
      {isDubbed && (
        <DubbedClicks from={status === 'playing' ? playback.clicksFrom : undefined} video={videoRef} />
      )}
    </Pressable>
  );
}

const useStyles = makeStyles((colors) => ({
  stage: {
    width: '100%',
    aspectRatio: FILM_SHAPE,
    alignItems: 'center',
    justifyContent: 'center',
    backgroundColor: colors.sunken,
  },
  poster: { position: 'absolute', height: '100%', borderRadius: 0 },
  spinner: { padding: space.md, borderRadius: radius.round, backgroundColor: colors.scrim },
  failure: {
    alignItems: 'center',
    gap: space.md,
    paddingHorizontal: space.lg,
    paddingVertical: space.xxl,
    backgroundColor: colors.sunken,
  },
}));
