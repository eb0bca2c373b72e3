import { Children, Fragment, isValidElement } from 'react';
import { View, type ViewProps } from 'react-native';
import { useIsCrowded } from '@/device/display/text-size';
import { makeStyles } from './styles';
import { radius, space } from './tokens';

interface GroupProps extends ViewProps {
  gap?: keyof typeof space;
}

export function Column({ gap = 'md', style, ...rest }: GroupProps) {
  return <View style={[{ gap: space[gap] }, style]} {...rest} />;
}

export function Row({ gap = 'sm', wrap, style, ...rest }: GroupProps & { wrap?: boolean }) {
  const flexWrap = wrap ? 'wrap' : 'nowrap';
  return (
    <View
      style={[{ flexDirection: 'row', alignItems: 'center', flexWrap, gap: space[gap] }, style]}
      {...rest}
    />
  );
}

/** A padded surface. */
export function Panel({ style, ...rest }: GroupProps) {
  const styles = useStyles();
  const padding = useIsCrowded() ? space.md : space.lg;
  return <Column style={[styles.panel, { padding }, style]} {...rest} />;
}

/** Rows that belong together, on one surface with a line between them. */
export function RowGroup({ children, style, ...rest }: ViewProps) {
  const styles = useStyles();
  return (
    <View style={[styles.panel, style]} {...rest}>
      {Children.toArray(children).map((row, index) => (
        <Fragment key={isValidElement(row) ? row.key : index}>
          {index > 0 && <View style={styles.divider} />}
          {row}
        </Fragment>
      ))}
    </View>
  );
}

const useStyles = makeStyles((colors) => ({
  panel: {
    backgroundColor: colors.surface,
    borderColor: colors.border,
    borderWidth: 1,
    borderRadius: radius.md,
  },
  divider: { height: 1, backgroundColor: colors.border },
}));
