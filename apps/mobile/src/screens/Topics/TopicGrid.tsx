import { EVENT_CATEGORY_IDS, type EventCategoryId } from '@cityvane/shared';
import type { ReactElement } from 'react';
import { StyleSheet, useWindowDimensions, View } from 'react-native';
import { Skeleton, SkeletonBlock } from '../../components/Skeleton';
import { MIN_HEIGHTS, RADII, SPACING } from '../../constants/theme.constants';
import type { Received } from '../../types/response.types';
import { TopicCard } from './TopicCard';

/** In a narrower window, "Exhibitions" would break inside the word. */
const MIN_TWO_COLUMN_WIDTH = 320;

interface TopicGridProps {
  selectedIds: Received<EventCategoryId>[];
  onChange(selectedIds: Received<EventCategoryId>[]): void;
}

export function TopicGrid({
  selectedIds,
  onChange,
}: TopicGridProps): ReactElement {
  const { width, fontScale } = useWindowDimensions();
  const isSingleColumn = width < MIN_TWO_COLUMN_WIDTH * fontScale;

  function toggleTopic(categoryId: EventCategoryId): void {
    onChange(
      selectedIds.includes(categoryId)
        ? selectedIds.filter(id => id !== categoryId)
        : [...selectedIds, categoryId],
    );
  }

  return (
    <View style={styles.grid}>
      {EVENT_CATEGORY_IDS.map(id => (
        <View key={id} style={[styles.cell, isSingleColumn && styles.wideCell]}>
          <TopicCard
            categoryId={id}
            isSelected={selectedIds.includes(id)}
            onPress={() => toggleTopic(id)}
          />
        </View>
      ))}
    </View>
  );
}

export function TopicGridSkeleton(): ReactElement {
  return (
    <Skeleton style={styles.skeleton}>
      <SkeletonBlock height={16} />
      <SkeletonBlock width="45%" height={16} />
      <View style={styles.grid}>
        {EVENT_CATEGORY_IDS.map(id => (
          <View key={id} style={styles.cell}>
            <SkeletonBlock
              height={MIN_HEIGHTS.settingsRow}
              borderRadius={RADII.chip}
            />
          </View>
        ))}
      </View>
    </Skeleton>
  );
}

const styles = StyleSheet.create({
  grid: { flexDirection: 'row', flexWrap: 'wrap', margin: -SPACING.xs },
  cell: { flexGrow: 1, width: '50%', padding: SPACING.xs },
  wideCell: { width: '100%' },
  skeleton: { gap: SPACING.gutter },
});
