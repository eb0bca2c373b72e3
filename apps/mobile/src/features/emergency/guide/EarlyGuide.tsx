import { stills } from '@cpr/content/guides/media';
import { mdiClose } from '@mdi/js';
import { StyleSheet, View } from 'react-native';
import { Picture } from '@/device/media/Picture';
import { IconButton } from '@/ui/Button';
import { useWords } from '@/ui/i18n';
import { Column } from '@/ui/layout';
import { makeStyles } from '@/ui/styles';
import { Text } from '@/ui/Text';
import { COLUMN_WIDTH, space } from '@/ui/tokens';
import { EarlyHeart } from './BeatHeart';
import { CallRow, Controls } from './parts';
import { Stage } from './Stage';

/**
 * The start of the adult guide, hidden in every web page. If Give CPR is tapped before the app has loaded, the page's
 * inline script shows it and sounds the click (`web/early-beat.ts`).
 */
export function EarlyGuide() {
  const { t } = useWords();
  const styles = useStyles();
  return (
    <View testID="early-guide" style={styles.ground}>
      <Column style={styles.guide}>
        <IconButton label={t('emergency.guide.close')} icon={mdiClose} href="/" style={styles.close} />
        <Text variant="title" maxScale={1.1} center style={styles.caption}>
          {t('guides.start')}
        </Text>
        <Stage>
          <Picture source={stills['adult-push']} label="" style={StyleSheet.absoluteFill} />
        </Stage>
        <View style={styles.beat}>
          <EarlyHeart />
        </View>
        <Controls>
          <CallRow />
        </Controls>
      </Column>
    </View>
  );
}

const useStyles = makeStyles((colors) => ({
  ground: { ...StyleSheet.absoluteFill, alignItems: 'center', backgroundColor: colors.ground },
  guide: { flex: 1, width: '100%', maxWidth: COLUMN_WIDTH, paddingBottom: space.sm },
  close: { alignSelf: 'flex-start', margin: space.xs },
  caption: { flexShrink: 0, paddingHorizontal: space.md },
  beat: { alignItems: 'center' },
}));
