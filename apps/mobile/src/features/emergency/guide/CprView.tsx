import { cprGuides } from '@cpr/content/guides/cpr';
import type { CprGuideId } from '@cpr/content/guides/index';
import { clicks } from '@cpr/content/guides/media';
import { StyleSheet, View } from 'react-native';
import { useStore } from 'zustand';
import { ScriptlessClick } from '@/device/media/ScriptlessClick';
import { GuideAddress } from '@/features/aids/shared/extras';
import { useWords } from '@/ui/i18n';
import { Row } from '@/ui/layout';
import { Text } from '@/ui/Text';
import { space } from '@/ui/tokens';
import { useFit, useIsShort } from '../shared/fit';
import { linkToGuide } from '../shared/open-guide';
import { BeatHeart } from './BeatHeart';
import { Clauses } from './Clauses';
import { GuideTabs } from './GuideTabs';
import { AedButton, CallRow, ControlRow, Controls, QuietButton, StepCaption } from './parts';
import type { Playback } from './playback';
import { StepPicture } from './Stage';

interface CprViewProps {
  id: CprGuideId;
  playback: Playback;
  onSend: () => void;
  onAed: () => void;
}

export function CprView({ id, playback, onSend, onAed }: CprViewProps) {
  const { t } = useWords();
  const isBaby = id === 'baby';
  // A short screen has no row to spare, so there the beat stands beside the picture.
  const isShort = useIsShort();
  return (
    <>
      <GuideTabs among={cprGuides} current={id} />
      <StepCaption playback={playback} />
      <View style={[styles.grow, isShort && styles.sideBySide]}>
        <StepPicture playback={playback} />
        <Row gap={isShort ? 'xs' : 'md'} style={isShort ? styles.beside : styles.beneath}>
          <BeatHeart playback={playback} />
          <Figures id={id} playback={playback} center={isShort} />
        </Row>
      </View>
      <GuideAddress />
      <Controls>
        <ScriptlessClick source={clicks[cprGuides[id].pattern]} />
        <ControlRow>
          <QuietButton
            label={t('emergency.guide.choking')}
            {...linkToGuide(isBaby ? 'chokingBaby' : 'choking')}
          />
          <QuietButton
            label={t('emergency.guide.breathingAgain')}
            {...linkToGuide(isBaby ? 'breathingBaby' : 'breathing')}
          />
          <QuietButton label={t('emergency.guide.sendForAed')} color="good" onPress={onSend} />
        </ControlRow>
        <CallRow>
          <AedButton onPress={onAed} />
        </CallRow>
      </Controls>
    </>
  );
}

/** How deep, and how fast or for what age. During the breaths, what to do without them. */
function Figures({ id, playback, center }: Pick<CprViewProps, 'id' | 'playback'> & { center: boolean }) {
  const { t } = useWords();
  const fit = useFit();
  const givingBreaths = useStore(playback.store, (moment) => moment.givingBreaths);
  const detail = t(id === 'adult' ? 'emergency.guide.rate' : `emergency.guide.ages.${id}`);
  const text = { maxScale: 1, center };
  return (
    <View accessible style={styles.figures}>
      {givingBreaths ? (
        <Clauses
          text={t('guides.noBreaths')}
          variant={fit(center ? 'small' : 'strong')}
          {...text}
          style={styles.bold}
        />
      ) : (
        <>
          <Text variant={center ? fit('small') : fit('heading')} {...text} style={styles.bold}>
            {t(`emergency.guide.${cprGuides[id].depth}`)}
          </Text>
          <Text variant={center ? 'fine' : 'small'} color="muted" {...text}>
            {detail}
          </Text>
        </>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  grow: { flex: 1 },
  sideBySide: { flexDirection: 'row' },
  beneath: { justifyContent: 'center', paddingTop: space.sm, paddingHorizontal: space.lg },
  beside: { flexDirection: 'column', justifyContent: 'center', width: 104, marginEnd: space.sm },
  figures: { flexShrink: 1, maxWidth: '100%' },
  bold: { fontWeight: '700' },
});
