import { mdiHeart, mdiWeatherWindy } from '@mdi/js';
import type { PropsWithChildren } from 'react';
import { View } from 'react-native';
import { useStore } from 'zustand';
import { useWords } from '@/ui/i18n';
import { Icon } from '@/ui/Icon';
import { useReducedMotion } from '@/ui/reduced-motion';
import { makeStyles } from '@/ui/styles';
import { Text } from '@/ui/Text';
import { radius } from '@/ui/tokens';
import type { Playback } from './playback';

const SIZE = 72;

/** The beat, with the number of the push where the guide counts them. */
export function BeatHeart({ playback }: { playback: Playback }) {
  const count = useStore(playback.store, (moment) => moment.count);
  const givingBreaths = useStore(playback.store, (moment) => moment.givingBreaths);
  return (
    <Ring>
      <Swelling playback={playback}>
        {count ? <Count count={count} /> : <Sign icon={givingBreaths ? mdiWeatherWindy : mdiHeart} />}
      </Swelling>
    </Ring>
  );
}

/** Moved by the page's style sheet, before the app has loaded. */
export function EarlyHeart() {
  return (
    <Ring>
      <View testID="early-beat" style={useStyles().disc}>
        <Sign icon={mdiHeart} />
      </View>
    </Ring>
  );
}

/** The number of the blow or thrust. There is no beat to keep. */
export function StrokeCount({ playback }: { playback: Playback }) {
  const styles = useStyles();
  const count = useStore(playback.store, (moment) => moment.count);
  if (!count) return null;
  return (
    <View style={styles.ring}>
      <View style={styles.disc}>
        <Count count={count} />
      </View>
    </View>
  );
}

function Ring({ children }: PropsWithChildren) {
  const { t } = useWords();
  return (
    <View accessible role="img" aria-label={t('emergency.guide.beat')} style={useStyles().ring}>
      {children}
    </View>
  );
}

const Sign = ({ icon }: { icon: string }) => <Icon path={icon} size={42} color="onAccent" />;

const Count = ({ count }: { count: number }) => (
  <Text testID="count" variant="display" color="onAccent" maxScale={1}>
    {count}
  </Text>
);

/** Swells at each click. With reduced motion it stays still, and only deepens in colour. */
function Swelling({ playback, children }: PropsWithChildren<{ playback: Playback }>) {
  const pushed = useStore(playback.store, ({ depth }) => depth);
  const from = (rest: number) => rest + (1 - rest) * pushed;
  const beat = useReducedMotion() ? { opacity: from(0.45) } : { transform: [{ scale: from(0.62) }] };
  return (
    <View testID="beat" style={[useStyles().disc, beat]}>
      {children}
    </View>
  );
}

const useStyles = makeStyles((colors) => ({
  ring: { width: SIZE, height: SIZE, borderRadius: radius.round, backgroundColor: colors.accentSoft },
  disc: {
    flex: 1,
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: radius.round,
    backgroundColor: colors.accent,
  },
}));
