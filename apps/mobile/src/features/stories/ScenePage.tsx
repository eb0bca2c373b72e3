import { formatClock } from '@cpr/core/learning/watching';
import { useRef, type ReactNode } from 'react';
import { useWindowDimensions, View, type Text as NativeText } from 'react-native';
import { useFocusOnArrival } from '@/device/controls/focus-on-arrival';
import { Still, STILL_SHAPE } from '@/features/practice/shared/Still';
import { useWords } from '@/ui/i18n';
import { Screen } from '@/ui/Screen';
import { makeStyles } from '@/ui/styles';
import { Text } from '@/ui/Text';
import { radius, space } from '@/ui/tokens';

export interface SceneProps {
  title: string;
  picture: BundledFile;
  /** On the story's clock. */
  seconds: number;
}

interface ScenePageProps extends SceneProps {
  headline: string;
  /** Between the picture and the headline. */
  above?: ReactNode;
  actions?: ReactNode;
  footer?: ReactNode;
  children?: ReactNode;
}

/** The height that the choices, the header and the emergency bar need. The picture gets what is left. */
const HEIGHT_BESIDE_PICTURE = 520;
const LEAST_PICTURE_HEIGHT = 96;

/** Give each page a key of its own, so that it starts at the top. */
export function ScenePage({
  title,
  picture,
  seconds,
  headline,
  above,
  actions,
  footer,
  children,
}: ScenePageProps) {
  const { t } = useWords();
  const styles = useStyles();
  const height = Math.max(LEAST_PICTURE_HEIGHT, useWindowDimensions().height - HEIGHT_BESIDE_PICTURE);
  const heading = useRef<NativeText>(null);
  useFocusOnArrival(heading);
  const time = formatClock(seconds);
  return (
    <Screen title={title} parent="/stories" actions={actions} footer={footer}>
      <View style={styles.stage}>
        <Still source={picture} style={{ width: height * STILL_SHAPE, maxWidth: '100%' }} />
        <View accessible role="timer" aria-label={t('stories.clock', { time })} style={styles.clock}>
          <Text variant="strong" color="onSignal" maxScale={1.3} style={styles.digits}>
            {time}
          </Text>
        </View>
      </View>
      {above}
      <Text ref={heading} variant={height > LEAST_PICTURE_HEIGHT ? 'heading' : 'strong'} level={2}>
        {headline}
      </Text>
      {children}
    </Screen>
  );
}

const useStyles = makeStyles((colors) => ({
  stage: { alignItems: 'flex-end' },
  clock: {
    position: 'absolute',
    top: space.sm,
    left: space.sm,
    paddingHorizontal: space.sm,
    borderRadius: radius.sm,
    backgroundColor: colors.cpr,
  },
  digits: { fontVariant: ['tabular-nums'] },
}));
