import { mdiChevronRight, mdiOpenInNew } from '@mdi/js';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { useIsCrowded } from '@/device/display/text-size';
import { SideIcon } from './Icon';
import { Tappable, type TappableProps } from './Tappable';
import { Text } from './Text';
import { radius, space } from './tokens';

interface ListRowProps extends Omit<TappableProps, 'children'> {
  title: string;
  hint?: string;
  icon?: string;
  /** In place of the arrow that a link has. */
  trailing?: ReactNode;
}

/** A row of a `RowGroup`. */
export function ListRow({ title, hint, icon, trailing, ...rest }: ListRowProps) {
  const isLink = (rest.href ?? rest.url) !== undefined;
  const arrow = isLink && <SideIcon path={rest.href ? mdiChevronRight : mdiOpenInNew} color="muted" />;
  const isCrowded = useIsCrowded();
  // Without its arrow, a link shows by its colour and weight.
  const ink = isCrowded && isLink ? 'accent' : 'text';
  return (
    <Tappable style={[styles.row, isCrowded && styles.stacked]} {...rest}>
      {icon && <SideIcon path={icon} size={28} color={rest.disabled ? 'muted' : 'accent'} />}
      <View style={!isCrowded && styles.words}>
        <Text variant="strong" color={rest.disabled ? 'muted' : ink}>
          {title}
        </Text>
        {hint && (
          <Text variant="small" color="muted">
            {hint}
          </Text>
        )}
      </View>
      {trailing ?? arrow}
    </Tappable>
  );
}

const styles = StyleSheet.create({
  row: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.md,
    minHeight: 64,
    paddingHorizontal: space.lg,
    paddingVertical: space.md,
    borderRadius: radius.md,
  },
  stacked: { flexDirection: 'column', alignItems: 'stretch', gap: 0, paddingHorizontal: space.md },
  words: { flex: 1 },
});
