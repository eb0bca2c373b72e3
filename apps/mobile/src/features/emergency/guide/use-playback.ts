import { guides, type GuideId } from '@cpr/content/guides/index';
import { useEffect, useEffectEvent, useLayoutEffect, useMemo, useSyncExternalStore } from 'react';
import { AppState } from 'react-native';
import { useWords } from '@/ui/i18n';
import { createNarrator } from './narrator';
import { createPlayback, type Playback } from './playback';

function watchAppState(listener: () => void) {
  const subscription = AppState.addEventListener('change', listener);
  return () => subscription.remove();
}

const isInFront = () => AppState.currentState !== 'background';

interface Wanted {
  running: boolean;
  click: boolean;
  voice: boolean;
}

export function usePlayback(id: GuideId, { running, click, voice }: Wanted): Playback {
  const words = useWords();
  const playback = useMemo(() => createPlayback(guides[id]), [id]);
  useLayoutEffect(() => (running ? playback.run() : undefined), [playback, running]);

  const startClick = useEffectEvent(() => playback.click(words.t('emergency.guide.beat')));
  useLayoutEffect(() => (running && click ? startClick() : undefined), [playback, running, click]);

  // In the background, as during a call, the click goes on but the voice stops, so that the dispatcher is heard.
  const speaks = useSyncExternalStore(watchAppState, isInFront, () => true) && running && voice;
  const newNarrator = useEffectEvent(() => createNarrator(words));
  useEffect(() => {
    if (!speaks) return undefined;
    const narrator = newNarrator();
    let saidBeat: number | undefined;
    function follow() {
      const { cue } = playback.store.getState();
      if (!cue || cue.beat === saidBeat) return;
      saidBeat = cue.beat;
      narrator.say(cue);
    }
    follow();
    const unsubscribe = playback.store.subscribe(follow);
    return () => {
      unsubscribe();
      narrator.stop();
    };
  }, [playback, speaks, words.language]);

  return playback;
}
