import { mdiClose, mdiVolumeHigh, mdiVolumeOff } from '@mdi/js';
import type { Ref } from 'react';
import { View } from 'react-native';
import { IconButton } from '@/ui/Button';
import { useWords } from '@/ui/i18n';
import { Icon } from '@/ui/Icon';
import { Row } from '@/ui/layout';
import { makeStyles } from '@/ui/styles';
import { Tappable } from '@/ui/Tappable';
import { Text } from '@/ui/Text';
import { radius, space } from '@/ui/tokens';
import { useFit } from '../shared/fit';

export type Sound = 'on' | 'muted' | 'needsTap';

interface GuideHeaderProps {
  headingRef: Ref<View>;
  sound: Sound;
  onMuted: (muted: boolean) => void;
  onClose: () => void;
}

export function GuideHeader({ headingRef, sound, onMuted, onClose }: GuideHeaderProps) {
  const { t } = useWords();
  const fit = useFit();
  const styles = useStyles();
  return (
    <Row gap="xs" style={styles.header}>
      <IconButton label={t('emergency.guide.close')} icon={mdiClose} onPress={onClose} />
      <View ref={headingRef} accessible style={styles.heading}>
        <Text variant={fit('small')} level={1} color="muted" maxScale={1.1} center style={styles.bold}>
          {t('emergency.guide.dispatcherFirst')}
        </Text>
      </View>
      {sound === 'needsTap' ? (
        // No `onPress`: a tap anywhere unlocks the browser's audio. This button only invites one.
        <Tappable style={styles.askForSound}>
          <Icon path={mdiVolumeHigh} color="onAccent" />
          <Text variant="label" color="onAccent" maxScale={1} center>
            {t('emergency.guide.tapForSound')}
          </Text>
        </Tappable>
      ) : (
        <IconButton
          label={t(sound === 'on' ? 'emergency.guide.mute' : 'emergency.guide.unmute')}
          icon={sound === 'on' ? mdiVolumeHigh : mdiVolumeOff}
          onPress={() => onMuted(sound === 'on')}
        />
      )}
    </Row>
  );
}

const useStyles = makeStyles((colors) => ({
  header: { paddingHorizontal: space.xs, paddingVertical: 2 },
  heading: { flex: 1 },
  bold: { fontWeight: '700' },
  askForSound: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.xs,
    maxWidth: '40%',
    marginEnd: space.xs,
    paddingHorizontal: space.sm,
    borderRadius: radius.md,
    backgroundColor: colors.accent,
  },
}));
