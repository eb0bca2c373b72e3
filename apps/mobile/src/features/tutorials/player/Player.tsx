import type { Tutorial } from '@cpr/core/learning/tutorial';
import type { Watched } from '@cpr/core/learning/watching';
import { mdiArrowRight } from '@mdi/js';
import { useRef } from 'react';
import { StyleSheet, useWindowDimensions, View, type ScrollView } from 'react-native';
import { z } from 'zod';
import { defineRecord, useRecord } from '@/data/record';
import type { VideoHandle } from '@/device/media/video-types';
import { BackToPath, useIsOnPath } from '@/features/path/shared/on-path';
import { Button } from '@/ui/Button';
import { useWords } from '@/ui/i18n';
import { RowGroup } from '@/ui/layout';
import { Banner } from '@/ui/Notice';
import { Screen } from '@/ui/Screen';
import { Section } from '@/ui/Section';
import { Text } from '@/ui/Text';
import { space } from '@/ui/tokens';
import { DownloadPanel } from '../DownloadPanel';
import { tutorialPath } from '../shared/tutorials';
import { TutorialRow } from '../TutorialRow';
import { CaptionBox } from './CaptionBox';
import { Controls } from './Controls';
import { LOW_WINDOW, Stage } from './Stage';
import { TranscriptAndSources } from './TranscriptAndSources';
import { usePlayback } from './use-playback';
import { WatchedShare } from './WatchedShare';

const captionsShown = defineRecord({ key: 'captions', version: 1, schema: z.boolean(), initial: true });

interface PlayerProps {
  tutorial: Tutorial;
  next?: Tutorial;
  watched: Watched;
}

export function Player({ tutorial, next, watched }: PlayerProps) {
  const { t } = useWords();
  const video = useRef<VideoHandle>(null);
  const page = useRef<ScrollView>(null);
  const playback = usePlayback(tutorial, video);
  const shown = useRecord(captionsShown).value;
  const { captions, durationSec } = tutorial;
  const hasCaptions = captions.length > 0;
  const isOnPath = useIsOnPath();
  const isLow = useWindowDimensions().height < LOW_WINDOW;

  function playFrom(seconds: number) {
    playback.play();
    playback.seek(seconds);
    page.current?.scrollTo({ y: 0, animated: false });
  }
  const onward = next
    ? { href: tutorialPath(next.id), label: t('tutorials.player.next') }
    : { href: '/games' as const, label: t('tutorials.player.practise') };
  const goOn = isOnPath ? <BackToPath /> : <Button replace icon={mdiArrowRight} {...onward} />;
  const [hasEnded, hasFailed] = [playback.status === 'ended', playback.status === 'failed'];
  // In a short window the controls go in the footer, where a long title or caption cannot push them off screen.
  const arePinned = isLow && !hasEnded;
  const controls = !hasFailed && (
    <Controls
      playback={playback}
      durationSec={durationSec}
      compact={arePinned}
      captions={hasCaptions ? { shown, toggle: () => void captionsShown.set(!shown) } : undefined}
    />
  );

  return (
    <Screen
      title={tutorial.title}
      parent="/tutorials"
      scrollRef={page}
      footer={hasEnded ? goOn : arePinned && controls}
    >
      <RowGroup style={{ overflow: 'hidden' }}>
        <>
          <Stage tutorial={tutorial} playback={playback} videoRef={video} />
          {!hasFailed && hasCaptions && shown && (
            <CaptionBox captions={captions} position={playback.position} />
          )}
          {!arePinned && controls && <View style={styles.controls}>{controls}</View>}
        </>
      </RowGroup>

      {!playback.kept && <Banner urgent tone="danger" text={t('common.notSaved')} />}
      <WatchedShare tutorial={tutorial} progress={watched[tutorial.id]} />
      {tutorial.summary !== '' && <Text>{tutorial.summary}</Text>}
      {playback.isForeign && (
        <Text variant="small" color="muted">
          {t(playback.isDubbed ? 'tutorials.player.dubbed' : 'language.narration')}
        </Text>
      )}
      <DownloadPanel tutorials={[tutorial]} />
      <TranscriptAndSources tutorial={tutorial} onChoose={playFrom} />
      {next && !isOnPath && (
        <Section title={t('tutorials.player.upNext')}>
          <RowGroup>
            <TutorialRow replace tutorial={next} progress={watched[next.id]} />
          </RowGroup>
        </Section>
      )}
    </Screen>
  );
}

const styles = StyleSheet.create({ controls: { paddingHorizontal: space.md, paddingBottom: space.md } });
