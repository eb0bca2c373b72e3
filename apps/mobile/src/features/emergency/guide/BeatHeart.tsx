import { mdiHeart } from '@mdi/js';
import type { PropsWithChildren } from 'react';
import { View } from 'react-native';
import { useStore } from 'zustand';
import { useWords } from '@/ui/i18n';
import { Icon } from '@/ui/Icon';
import { useReducedMotion } from '@/ui/reduced-motion';
import { makeStyles } from '@/ui/styles';
import { radius } from '@/ui/tokens';
import type { Depth } from './use-beat';

const SIZE = 72;

export function BeatHeart({ depth }: { depth: Depth }) {
  const { t } = useWords();
  return (
    <View accessible role="img" aria-label={t('emergency.guide.beat')} style={useStyles().ring}>
      <Swelling depth={depth}>
        <Icon path={mdiHeart} size={42} color="onAccent" />
      </Swelling>
    </View>
  );
}

/** Swells at each click. With reduced motion it stays still, and only deepens in colour. */
function Swelling({ depth, children }: PropsWithChildren<{ depth: Depth }>) {
  const pushed = useStore(depth);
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
