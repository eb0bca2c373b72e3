import { Children } from 'react';
import { StyleSheet, View, type ViewProps } from 'react-native';
import { textLength } from '@/device/display/text-size';
import { Row } from './layout';

/** Chips of one width, which keep their places when a label changes. Large text gets one a line. */
export function ChipGrid({ children, ...rest }: ViewProps) {
  return (
    <Row wrap style={styles.grid} {...rest}>
      {Children.map(children, (chip) => (
        <View style={[styles.cell, { flexBasis: textLength(136) }]}>{chip}</View>
      ))}
    </Row>
  );
}

const styles = StyleSheet.create({
  grid: { alignItems: 'flex-start' },
  cell: { flexGrow: 1, flexShrink: 1 },
});
