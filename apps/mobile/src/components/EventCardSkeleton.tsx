import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { RADII, SPACING } from '../constants/theme.constants';
import { Card } from './Card';
import { DATE_TILE_SIZE } from './DateTile';
import { Skeleton, SkeletonBlock } from './Skeleton';

interface EventCardSkeletonProps {
  cardCount?: number;
}

export function EventCardSkeleton({
  cardCount = 4,
}: EventCardSkeletonProps): ReactElement {
  return (
    <Skeleton style={styles.cards}>
      {Array.from({ length: cardCount }, (_, index) => (
        <Card key={index} style={styles.card}>
          <SkeletonBlock {...DATE_TILE_SIZE} borderRadius={RADII.image} />
          <View style={styles.lines}>
            <SkeletonBlock width="85%" height={14} />
            <SkeletonBlock width="55%" height={12} />
            <SkeletonBlock width="70%" height={12} />
            <SkeletonBlock width="25%" height={12} />
          </View>
        </Card>
      ))}
    </Skeleton>
  );
}

const styles = StyleSheet.create({
  cards: { gap: SPACING.sm, paddingTop: SPACING.sm },
  card: { flexDirection: 'row', gap: SPACING.md, padding: SPACING.sm },
  lines: { flex: 1, justifyContent: 'space-between' },
});
