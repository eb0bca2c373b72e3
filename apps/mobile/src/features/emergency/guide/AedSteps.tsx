import type { CprGuide } from '@cpr/content/guides/guide';
import { stills } from '@cpr/content/guides/media';
import type { MessageKey } from '@cpr/content/translator';
import { useEffect } from 'react';
import { ScrollView, useWindowDimensions, View } from 'react-native';
import { announce } from '@/device/controls/focus';
import { Picture } from '@/device/media/Picture';
import { useWords } from '@/ui/i18n';
import { InEnglish } from '@/ui/InEnglish';
import { Row } from '@/ui/layout';
import { makeStyles } from '@/ui/styles';
import { Text } from '@/ui/Text';
import { radius, space } from '@/ui/tokens';
import { useIsShort } from '../shared/fit';

/** The picture's width, as a fraction of the screen's. */
const PICTURE_SHARE = { short: 0.34, tall: 0.48 };
const LARGEST_PICTURE = 200;
const NUMBER_SIZE = 22;
const headings = ['emergency.aed.title', 'emergency.aed.handsOff'] as const;

/** All six steps fit on a phone with no scrolling, so a translation has its English after it, not under each line. */
export function AedSteps({ pads }: { pads: CprGuide['pads'] }) {
  const { t, language } = useWords();
  const styles = useStyles();
  const isShort = useIsShort();
  const size = Math.min(
    useWindowDimensions().width * PICTURE_SHARE[isShort ? 'short' : 'tall'],
    LARGEST_PICTURE,
  );
  useEffect(() => announce(headings.map((message) => t(message)).join('. ')), [t]);
  const steps: MessageKey[][] = [
    ['emergency.aed.switchOn'],
    ['emergency.aed.bareChest'],
    [`guides.${pads.line}`, 'emergency.aed.keepPushing'],
    ['emergency.aed.analyse'],
    ['emergency.aed.shock'],
    ['emergency.aed.resume'],
  ];
  const gap = isShort ? space.xs : space.md;
  // The first two steps are short, so the picture stands beside them, just above the step that it shows.
  const besidePicture = [{ paddingEnd: size }, { paddingEnd: size, minHeight: size - NUMBER_SIZE - gap }];
  const sizes = language === 'ta' ? (['fine', 'small'] as const) : (['small', 'body'] as const);
  const variant = sizes[isShort ? 0 : 1];

  return (
    <ScrollView tabIndex={0} contentContainerStyle={[styles.content, { gap }]}>
      <View role="alert">
        <Text variant={language === 'ta' ? 'strong' : isShort ? 'heading' : 'title'} level={2}>
          {t('emergency.aed.title')}
        </Text>
        <Text variant={variant} color="caution" style={styles.bold}>
          {t('emergency.aed.handsOff')}
        </Text>
      </View>
      <View>
        <Picture
          source={stills[pads.picture]}
          label={t('emergency.aed.padsPicture')}
          style={[styles.picture, { width: size, height: size }]}
        />
        <View role="list" style={{ gap }}>
          {steps.map((messages, index) => (
            <Row key={index} role="listitem" style={[styles.step, besidePicture[index]]}>
              <View style={styles.number}>
                <Text variant="label" color="onSignal" maxScale={1}>
                  {index + 1}
                </Text>
              </View>
              <Text variant={variant} style={[styles.words, index === steps.length - 1 && styles.bold]}>
                {messages.map((message) => t(message)).join(' ')}
              </Text>
            </Row>
          ))}
        </View>
      </View>
      {language !== 'en' && (
        <View style={styles.english}>
          {[...headings, ...steps.flat()].map((message) => (
            <InEnglish key={message} message={message} />
          ))}
        </View>
      )}
    </ScrollView>
  );
}

const useStyles = makeStyles((colors) => ({
  content: { paddingHorizontal: space.md },
  bold: { fontWeight: '700' },
  picture: { position: 'absolute', end: 0, borderRadius: radius.md },
  step: { alignItems: 'flex-start' },
  words: { flex: 1 },
  number: {
    width: NUMBER_SIZE,
    height: NUMBER_SIZE,
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: radius.round,
    backgroundColor: colors.aed,
  },
  english: { gap: space.xs, paddingTop: space.sm, borderTopWidth: 1, borderColor: colors.border },
}));
