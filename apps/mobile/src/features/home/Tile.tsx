import { View } from 'react-native';
import { textLength } from '@/device/display/text-size';
import type { Path } from '@/device/navigation/routes';
import { Icon } from '@/ui/Icon';
import { makeStyles } from '@/ui/styles';
import { Tappable } from '@/ui/Tappable';
import { Text } from '@/ui/Text';
import { radius, space } from '@/ui/tokens';

export function Tile({
  href,
  icon,
  title,
  hint,
}: { href: Path } & Record<'icon' | 'title' | 'hint', string>) {
  const styles = useStyles();
  return (
    <Tappable href={href} style={styles.tile}>
      <Icon path={icon} size={34} color="accent" />
      <View>
        <Text variant="strong">{title}</Text>
        <Text variant="small" color="muted">
          {hint}
        </Text>
      </View>
    </Tappable>
  );
}

const useStyles = makeStyles((colors) => ({
  // Two to a line, or one when large text makes a tile wider than that.
  tile: {
    flexGrow: 1,
    flexBasis: textLength(130),
    maxWidth: '100%',
    gap: space.sm,
    padding: space.md,
    borderRadius: radius.md,
    borderWidth: 1,
    borderColor: colors.border,
    backgroundColor: colors.surface,
  },
}));
