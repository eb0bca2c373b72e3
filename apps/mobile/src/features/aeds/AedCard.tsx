import type { ReactNode } from 'react';
import { View } from 'react-native';
import { Column } from '@/ui/layout';
import { makeStyles } from '@/ui/styles';
import { Text } from '@/ui/Text';
import { radius, space } from '@/ui/tokens';

interface AedCardProps {
  title: string;
  row: ReactNode;
  /** The one to go to, and not the second best. */
  isChoice?: boolean;
  children: ReactNode;
}

/** A recommended AED, above the list. */
export function AedCard({ title, row, isChoice, children }: AedCardProps) {
  const styles = useStyles();
  return (
    <View role="region" aria-label={title} style={[styles.card, isChoice && styles.choice]}>
      <Text variant="strong" color="good" level={2} style={styles.title}>
        {title}
      </Text>
      {row}
      <UnderRow>{children}</UnderRow>
    </View>
  );
}

export function UnderRow({ children }: { children: ReactNode }) {
  return (
    <Column gap="sm" style={useStyles().underRow}>
      {children}
    </Column>
  );
}

const useStyles = makeStyles((colors) => ({
  card: {
    borderWidth: 1,
    borderColor: colors.border,
    borderRadius: radius.md,
    backgroundColor: colors.surface,
  },
  choice: { borderWidth: 2, borderColor: colors.good },
  title: { paddingHorizontal: space.md, paddingTop: space.sm, marginBottom: -space.xs },
  underRow: { paddingHorizontal: space.sm, paddingBottom: space.sm },
}));
