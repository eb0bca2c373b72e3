import {
  mdiArrowDownBold,
  mdiArrowUpBold,
  mdiCheckBold,
  mdiEarHearing,
  mdiFlagCheckered,
  mdiMetronome,
  mdiPlay,
  mdiTimerSand,
} from '@mdi/js';
import { useEffect } from 'react';
import { StyleSheet } from 'react-native';
import { announce } from '@/device/controls/focus';
import { Icon } from '@/ui/Icon';
import { Row } from '@/ui/layout';
import { useColors } from '@/ui/styles';
import { ScaleLimit, Text } from '@/ui/Text';
import { radius, space } from '@/ui/tokens';
import type { Cue } from './use-round';

const looks = {
  asking: { icon: mdiTimerSand, ink: 'accent' },
  ready: { icon: mdiEarHearing, ink: 'accent' },
  begin: { icon: mdiMetronome, ink: 'good' },
  slow: { icon: mdiArrowUpBold, ink: 'caution' },
  good: { icon: mdiCheckBold, ink: 'good' },
  fast: { icon: mdiArrowDownBold, ink: 'caution' },
  paused: { icon: mdiPlay, ink: 'caution' },
  done: { icon: mdiFlagCheckered, ink: 'accent' },
} as const;

/** What to do now, large enough to read while pushing. */
export function CueBanner({ cue, words }: { cue: Cue; words: string }) {
  const { icon, ink } = looks[cue];
  useEffect(() => announce(words), [words]);
  return (
    <Row role="status" style={[styles.banner, { backgroundColor: useColors()[`${ink}Soft`] }]}>
      <Icon path={icon} size={30} color={ink} />
      <ScaleLimit value={1.15}>
        <Text variant="title" color={ink}>
          {words}
        </Text>
      </ScaleLimit>
    </Row>
  );
}

const styles = StyleSheet.create({
  banner: { justifyContent: 'center', minHeight: 56, paddingHorizontal: space.md, borderRadius: radius.md },
});
