import { beatFilmSeconds, emergencyFilm } from '@cpr/content/emergency-film';
import beatFilm from '@cpr/content/media/emergency/beat.mp4';
import film from '@cpr/content/media/emergency/film.mp4';
import { mdiClose, mdiHeartFlash, mdiPause, mdiPlay, mdiVolumeHigh, mdiVolumeOff } from '@mdi/js';
import { useEffect, useRef, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { moveFocusTo } from '@/device/controls/focus';
import { useScreenAwake } from '@/device/display/keep-awake';
import { PageTitle } from '@/device/navigation/PageTitle';
import { Video } from '@/device/media/Video';
import type { VideoHandle } from '@/device/media/video-types';
import { GuideAids } from '@/features/aids/shared/extras';
import { Boundary } from '@/ui/Boundary';
import { Button, IconButton } from '@/ui/Button';
import { useWords } from '@/ui/i18n';
import { Column, Row } from '@/ui/layout';
import { makeStyles } from '@/ui/styles';
import { ScaleLimit, Text } from '@/ui/Text';
import { COLUMN_WIDTH, space } from '@/ui/tokens';
import { useFit, useIsShort } from '../shared/fit';
import { CallButton, SignalButton } from '../shared/SignalButton';
import { AedSteps } from './AedSteps';
import { BeatHeart } from './BeatHeart';
import { Caption } from './Caption';
import { Rhythm } from './Rhythm';
import { Stage } from './Stage';
import { useBeat } from './use-beat';

type Mode = 'cpr' | 'sending' | 'aed' | 'aed-paused';

export function CprGuide({ onClose }: { onClose: () => void }) {
  const { t } = useWords();
  const fit = useFit();
  const isShort = useIsShort();
  const styles = useStyles();
  const { top, bottom } = useSafeAreaInsets();
  const [mode, setMode] = useState<Mode>('cpr');
  const [sound, setSound] = useState<'on' | 'muted' | 'refused'>('on');
  const video = useRef<VideoHandle>(null);
  const heading = useRef<View>(null);
  const sending = mode === 'sending';
  // Half a QR code cannot be scanned.
  const codeNeedsRoom = isShort && sending;
  const withAed = mode !== 'cpr' && !sending;
  const running = mode !== 'aed-paused';
  const { depth, caption } = useBeat(video, withAed ? beatFilmSeconds : emergencyFilm.seconds, running);
  useScreenAwake();
  useEffect(() => moveFocusTo(heading.current), []);
  // The button that led here has gone, and the focus with it.
  useEffect(() => void moveFocusTo(heading.current), [withAed]);

  const askForSound = sound === 'refused' && (
    <SignalButton
      color="cpr"
      size={isShort ? 'bar' : 'wide'}
      icon={mdiVolumeHigh}
      label={t('emergency.guide.tapForSound')}
      onPress={() => setSound('on')}
    />
  );

  return (
    <View role="main" style={[styles.guide, { paddingTop: top, paddingBottom: Math.max(bottom, space.md) }]}>
      <PageTitle title={t('emergency.giveCprNow')} />
      <Row gap="xs" style={styles.header}>
        <IconButton label={t('emergency.guide.close')} icon={mdiClose} onPress={onClose} />
        <View ref={heading} accessible style={styles.grow}>
          <Text variant="label" level={1} color="muted" maxScale={1.1} center>
            {t('emergency.guide.dispatcherFirst')}
          </Text>
        </View>
        <IconButton
          label={t(sound === 'on' ? 'emergency.guide.mute' : 'emergency.guide.unmute')}
          icon={sound === 'on' ? mdiVolumeHigh : mdiVolumeOff}
          onPress={() => setSound(sound === 'on' ? 'muted' : 'on')}
        />
      </Row>

      {withAed ? (
        <ScaleLimit value={1.4}>
          <AedSteps />
        </ScaleLimit>
      ) : (
        !sending && <Caption caption={caption} />
      )}
      <Stage hidden={mode !== 'cpr'} foot={mode === 'cpr' && askForSound}>
        <Boundary>
          <Video
            ref={video}
            // Nothing talks over an AED: this film has the click alone.
            source={withAed ? beatFilm : film}
            label={t('emergency.guide.picture')}
            playing={running}
            muted={sound !== 'on'}
            loop
            sharesSound
            fit="cover"
            style={StyleSheet.absoluteFill}
            onSoundRefused={() => setSound('refused')}
          />
        </Boundary>
      </Stage>
      {!withAed && <GuideAids sending={sending} onSending={(next) => setMode(next ? 'sending' : 'cpr')} />}

      <Column gap="sm" style={styles.controls}>
        {mode !== 'cpr' && !codeNeedsRoom && askForSound}
        {withAed ? (
          <Row gap="md">
            <BeatHeart depth={depth} />
            <SignalButton
              color={running ? 'cpr' : 'aed'}
              size="wide"
              icon={running ? mdiPause : mdiPlay}
              label={t(running ? 'emergency.aed.pauseBeat' : 'emergency.aed.resumeBeat')}
              onPress={() => {
                video.current?.seek(0);
                setMode(running ? 'aed-paused' : 'aed');
              }}
              style={styles.grow}
            />
          </Row>
        ) : (
          <>
            <Rhythm depth={depth} />
            {!codeNeedsRoom && (
              <Text variant={fit('small')} color="muted" maxScale={1.1} center>
                {t('emergency.guide.adultsOnly')}
              </Text>
            )}
          </>
        )}
        <Row style={styles.buttons}>
          <CallButton size="bar" style={styles.call} />
          {withAed ? (
            <ScaleLimit value={1.15}>
              <Button
                kind="secondary"
                label={t('emergency.aed.backToCpr')}
                onPress={() => setMode('cpr')}
                style={styles.other}
              />
            </ScaleLimit>
          ) : (
            <SignalButton
              color="aed"
              size="bar"
              icon={mdiHeartFlash}
              label={t('emergency.guide.aedIsHere')}
              onPress={() => setMode('aed')}
              style={styles.other}
            />
          )}
        </Row>
      </Column>
    </View>
  );
}

const useStyles = makeStyles((colors) => ({
  guide: {
    flex: 1,
    width: '100%',
    maxWidth: COLUMN_WIDTH,
    alignSelf: 'center',
    backgroundColor: colors.ground,
  },
  header: { paddingHorizontal: space.xs },
  grow: { flex: 1 },
  controls: { paddingHorizontal: space.lg, paddingTop: space.sm },
  buttons: { alignItems: 'stretch' },
  call: { flex: 3 },
  other: { flex: 4 },
}));
