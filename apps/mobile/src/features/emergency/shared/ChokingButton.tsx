import { tabs } from '@cpr/content/guides/media';
import { Picture } from '@/device/media/Picture';
import { useWords } from '@/ui/i18n';
import { makeStyles } from '@/ui/styles';
import { Tappable } from '@/ui/Tappable';
import { Text } from '@/ui/Text';
import { radius, space } from '@/ui/tokens';
import { linkToGuide } from './open-guide';

/** Outlined, so that it is easy to find and yet leaves Call and Give CPR the first things seen. */
export function ChokingButton() {
  const { t } = useWords();
  const styles = useStyles();
  return (
    <Tappable {...linkToGuide('choking')} style={styles.button}>
      <Picture source={tabs.choking} label="" style={styles.picture} />
      <Text variant="heading" maxScale={1.15}>
        {t('emergency.guide.choking')}
      </Text>
    </Tappable>
  );
}

const useStyles = makeStyles((colors) => ({
  button: {
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'center',
    gap: space.md,
    padding: space.sm,
    borderRadius: radius.md,
    borderWidth: 2,
    borderColor: colors.text,
    backgroundColor: colors.surface,
  },
  picture: { width: 44, height: 44, borderRadius: radius.sm },
}));
