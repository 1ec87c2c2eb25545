import type { PropsWithChildren, ReactElement, ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { Card } from '../../components/Card';
import { SPACING } from '../../constants/theme.constants';

/** A card for rows that have their own vertical padding. */
export function RowCard({
  title,
  badge,
  children,
}: PropsWithChildren<{ title: string; badge?: ReactNode }>): ReactElement {
  return (
    <Card title={title} badge={badge}>
      <View style={styles.rows}>{children}</View>
    </Card>
  );
}

const styles = StyleSheet.create({
  rows: { marginTop: -SPACING.xs, marginBottom: -SPACING.sm },
});
