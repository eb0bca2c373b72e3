import type { Tutorial } from '@cpr/core/learning/tutorial';
import type { Watched } from '@cpr/core/learning/watching';
import { mdiArrowRight } from '@mdi/js';
import { useRef } from 'react';
import type { ScrollView } from 'react-native';
import { z } from 'zod';
import { defineRecord, useRecord } from '@/data/record';
import type { VideoHandle } from '@/device/media/video-types';
import { Button } from '@/ui/Button';
import { useWords } from '@/ui/i18n';
import { RowGroup } from '@/ui/layout';
import { Banner } from '@/ui/Notice';
import { Screen } from '@/ui/Screen';
import { Section } from '@/ui/Section';
import { Text } from '@/ui/Text';
import { DownloadPanel } from '../DownloadPanel';
import { tutorialPath } from '../shared/tutorials';
import { TutorialRow } from '../TutorialRow';
import { CaptionBox } from './CaptionBox';
import { Controls } from './Controls';
import { Stage } from './Stage';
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
  const { t, language } = useWords();
  const video = useRef<VideoHandle>(null);
  const page = useRef<ScrollView>(null);
  const playback = usePlayback(tutorial, video);
  const shown = useRecord(captionsShown).value;
  const { captions, durationSec } = tutorial;
  const hasCaptions = captions.length > 0;
  // Only the built-in films have sources, and a voice that is known to be English.
  const isInOtherLanguage = language !== 'en' && tutorial.sources.length > 0;

  function playFrom(seconds: number) {
    playback.play();
    playback.seek(seconds);
    page.current?.scrollTo({ y: 0, animated: false });
  }
  const onward = next
    ? { href: tutorialPath(next.id), label: t('tutorials.player.next') }
    : { href: '/games' as const, label: t('tutorials.player.practise') };

  return (
    <Screen
      title={tutorial.title}
      parent="/tutorials"
      scrollRef={page}
      footer={playback.status === 'ended' && <Button replace icon={mdiArrowRight} {...onward} />}
    >
      <RowGroup style={{ overflow: 'hidden' }}>
        <>
          <Stage tutorial={tutorial} playback={playback} videoRef={video} />
          {playback.status !== 'failed' && (
            <>
              {hasCaptions && shown && <CaptionBox captions={captions} position={playback.position} />}
              <Controls
                playback={playback}
                durationSec={durationSec}
                captions={hasCaptions ? { shown, toggle: () => void captionsShown.set(!shown) } : undefined}
              />
            </>
          )}
        </>
      </RowGroup>

      {!playback.kept && <Banner urgent tone="danger" text={t('common.notSaved')} />}
      <WatchedShare tutorial={tutorial} progress={watched[tutorial.id]} />
      {tutorial.summary !== '' && <Text>{tutorial.summary}</Text>}
      {isInOtherLanguage && (
        <Text variant="small" color="muted">
          {t('language.narration')}
        </Text>
      )}
      <DownloadPanel tutorials={[tutorial]} />
      <TranscriptAndSources tutorial={tutorial} onChoose={playFrom} />
      {next && (
        <Section title={t('tutorials.player.upNext')}>
          <RowGroup>
            <TutorialRow replace tutorial={next} progress={watched[next.id]} />
          </RowGroup>
        </Section>
      )}
    </Screen>
  );
}
