import pads from '@cpr/content/media/emergency/pads.webp';
import { ScrollView, useWindowDimensions, View } from 'react-native';
import { Picture } from '@/device/media/Picture';
import { useWords } from '@/ui/i18n';
import { InEnglish } from '@/ui/InEnglish';
import { Row } from '@/ui/layout';
import { makeStyles } from '@/ui/styles';
import { Text } from '@/ui/Text';
import { radius, space } from '@/ui/tokens';
import { useFit } from '../shared/fit';

const steps = ['switchOn', 'bareChest', 'pads', 'analyse', 'shock', 'resume'] as const;

/** Of the screen's height, so that the first step shows beneath it and invites a scroll. */
const PICTURE_SHARE = 0.3;

export function AedSteps() {
  const { t } = useWords();
  const fit = useFit();
  const maxWidth = useWindowDimensions().height * PICTURE_SHARE;
  const styles = useStyles();
  return (
    <ScrollView tabIndex={0} contentContainerStyle={styles.content}>
      <View role="alert">
        <Text variant={fit('title')} level={2}>
          {t('emergency.aed.title')}
        </Text>
        <InEnglish message="emergency.aed.title" />
        <Text variant={fit('strong')} color="caution">
          {t('emergency.aed.handsOff')}
        </Text>
        <InEnglish message="emergency.aed.handsOff" />
      </View>
      <Picture
        source={pads}
        label={t('emergency.aed.padsPicture')}
        fit="contain"
        style={[styles.picture, { maxWidth }]}
      />
      <View role="list" style={styles.steps}>
        {steps.map((step, index) => (
          <Row key={step} role="listitem" gap="md" style={styles.step}>
            <View style={styles.number}>
              <Text variant="strong" color="onSignal" maxScale={1}>
                {index + 1}
              </Text>
            </View>
            <View style={styles.words}>
              <Text variant={step === 'resume' ? 'strong' : 'body'}>{t(`emergency.aed.${step}`)}</Text>
              <InEnglish message={`emergency.aed.${step}`} />
            </View>
          </Row>
        ))}
      </View>
    </ScrollView>
  );
}

const useStyles = makeStyles((colors) => ({
  content: { gap: space.md, paddingHorizontal: space.lg, paddingBottom: space.lg },
  picture: {
    alignSelf: 'center',
    width: '100%',
    aspectRatio: 720 / 620,
    borderRadius: radius.md,
  },
  steps: { gap: space.sm },
  step: { alignItems: 'flex-start' },
  words: { flex: 1 },
  number: {
    width: 26,
    height: 26,
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: radius.round,
    backgroundColor: colors.aed,
  },
}));
