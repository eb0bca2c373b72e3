import { chokingGuides } from '@cpr/content/guides/choking';
import type { ChokingGuideId, CprGuideId } from '@cpr/content/guides/index';
import { mdiHeartPulse } from '@mdi/js';
import { StyleSheet, View } from 'react-native';
import { useWords } from '@/ui/i18n';
import { Text } from '@/ui/Text';
import { space } from '@/ui/tokens';
import { useFit } from '../shared/fit';
import { linkToGuide } from '../shared/open-guide';
import { SignalButton } from '../shared/SignalButton';
import { StrokeCount } from './BeatHeart';
import { GuideTabs } from './GuideTabs';
import { CallRow, ControlRow, Controls, QuietButton, StepCaption } from './parts';
import type { Playback } from './playback';
import { StepPicture } from './Stage';

/** Where "Not responding" leads. With two, each has a button, so that no question stands before the beat. */
const onCollapse: Record<ChokingGuideId, Partial<Record<'any' | 'adult' | 'child', CprGuideId>>> = {
  choking: { adult: 'adult', child: 'child' },
  chokingBaby: { any: 'baby' },
  chokingPregnant: { any: 'adult' },
  chokingAlone: { any: 'adult' },
};

export function ChokingView({ id, playback }: { id: ChokingGuideId; playback: Playback }) {
  const { t } = useWords();
  const fit = useFit();
  const ways = Object.entries(onCollapse[id]) as ['any' | 'adult' | 'child', CprGuideId][];
  return (
    <>
      <GuideTabs among={chokingGuides} current={id} />
      <StepCaption playback={playback} />
      <View style={styles.grow}>
        <StepPicture playback={playback} />
        <View style={styles.count}>
          <StrokeCount playback={playback} />
        </View>
      </View>
      <Controls>
        <Text variant={fit('small')} color="muted" maxScale={1} center>
          {t(`guides.${chokingGuides[id].note}`)}
        </Text>
        <ControlRow>
          {ways.map(([who, cpr]) => (
            <SignalButton
              key={who}
              color="cpr"
              {...(ways.length > 1 ? { size: 'half' } : { size: 'bar', icon: mdiHeartPulse })}
              label={t(`emergency.guide.notResponding.${who}`)}
              {...linkToGuide(cpr)}
              style={styles.grow}
            />
          ))}
        </ControlRow>
        <CallRow>
          <QuietButton label={t('emergency.guide.nextStep')} onPress={playback.skipStep} />
        </CallRow>
      </Controls>
    </>
  );
}

const styles = StyleSheet.create({
  grow: { flex: 1 },
  count: { position: 'absolute', end: space.lg, bottom: space.sm },
});
