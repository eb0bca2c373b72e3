import { SECONDS_TO_DECIDE } from '@cpr/core/stories/play';
import type { Choice, Decision } from '@cpr/core/stories/story';
import { SECOND } from '@cpr/core/time';
import { mdiHeartFlash, mdiHeadset, mdiPlay } from '@mdi/js';
import { shuffle } from 'es-toolkit/array';
import { useEffect, useEffectEvent, useState } from 'react';
import { speak, stopSpeaking } from '@/device/media/speech';
import { useInterruption } from '@/features/emergency/shared/interruption';
import { Option } from '@/features/games/shared/Option';
import { Button } from '@/ui/Button';
import { useWords } from '@/ui/i18n';
import { Column } from '@/ui/layout';
import { Banner } from '@/ui/Notice';
import { Text } from '@/ui/Text';
import { Countdown } from './Countdown';
import { ScenePage, type SceneProps } from './ScenePage';

interface DecidingProps extends SceneProps {
  decision: Decision;
  choices: Choice[];
  timed: boolean;
  /** With no choice, the time ran out. */
  onDecide: (secondsTaken: number, choice?: Choice) => void;
}

export function Deciding({ decision: { prompt, heard }, choices, timed, onDecide, ...page }: DecidingProps) {
  const { t, language } = useWords();
  const [order] = useState(() => shuffle(choices.map(({ id }) => id)));
  const [secondsTaken, setSecondsTaken] = useState(0);
  const [isPaused, setIsPaused] = useState(false);
  useInterruption(() => setIsPaused(true));

  const tick = useEffectEvent(() => {
    if (timed && secondsTaken + 1 >= SECONDS_TO_DECIDE) onDecide(SECONDS_TO_DECIDE);
    // With no limit, slow reading costs no more than the limit would.
    else setSecondsTaken(Math.min(SECONDS_TO_DECIDE, secondsTaken + 1));
  });
  const line = heard?.words;
  useEffect(() => {
    if (isPaused) return;
    if (line) void speak(line, language);
    const timer = setInterval(tick, SECOND);
    return () => {
      clearInterval(timer);
      stopSpeaking();
    };
  }, [isPaused, line, language]);

  const seconds = page.seconds + secondsTaken;
  if (isPaused) {
    const footer = <Button icon={mdiPlay} label={t('stories.next')} onPress={() => setIsPaused(false)} />;
    return <ScenePage {...page} seconds={seconds} headline={t('stories.paused')} footer={footer} />;
  }
  return (
    <ScenePage
      {...page}
      seconds={seconds}
      headline={prompt}
      actions={timed && <Countdown seconds={SECONDS_TO_DECIDE - secondsTaken} />}
    >
      {heard && (
        <Banner
          tone={heard.from === 'aed' ? 'good' : 'info'}
          icon={heard.from === 'aed' ? mdiHeartFlash : mdiHeadset}
          text={t(`stories.from.${heard.from}`)}
        >
          <Text variant="strong">{heard.words}</Text>
        </Banner>
      )}
      <Column gap="sm">
        {[...choices]
          .sort((a, b) => order.indexOf(a.id) - order.indexOf(b.id))
          .map((choice) => (
            <Option
              key={choice.id}
              text={choice.label}
              state="open"
              onPress={() => onDecide(secondsTaken, choice)}
            />
          ))}
      </Column>
    </ScenePage>
  );
}
