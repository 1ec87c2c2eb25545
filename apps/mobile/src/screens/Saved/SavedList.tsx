import { faBookmark as faBookmarkOutline } from '@fortawesome/free-regular-svg-icons/faBookmark';
import { faBookmark } from '@fortawesome/free-solid-svg-icons/faBookmark';
import { FlashList } from '@shopify/flash-list';
import type { UseQueryResult } from '@tanstack/react-query';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { CacheBanner } from '../../components/CacheBanner';
import { ErrorState } from '../../components/ErrorState';
import { HeadingRow } from '../../components/HeadingRow';
import { IconButton } from '../../components/IconButton';
import { ScreenScrollView } from '../../components/ScreenScrollView';
import { DISABLED_OPACITY, SPACING } from '../../constants/theme.constants';
import { useCoveredCities } from '../../hooks/queries/useCoveredCities';
import { useBottomInset } from '../../hooks/useBottomInset';
import { usePullToRefresh } from '../../hooks/usePullToRefresh';
import { useSearchCity } from '../../hooks/useSearchCity';
import {
  listRowsByCity,
  type SavedEntry,
  type SavedKind,
  type SavedListRow,
} from '../../utils/saved-list.utils';
import { useUndoableRemoval } from './hooks/useUndoableRemoval';
import { NoSavedItemsState } from './NoSavedItemsState';

interface SavedListProps<Item> {
  kind: SavedKind;
  query: Pick<UseQueryResult, 'error' | 'dataUpdatedAt' | 'refetch'>;
  /** Undefined until `query` has data. */
  entries: SavedEntry<Item>[] | undefined;
  skeleton: ReactElement;
  header?: ReactElement;
  /** Defaults to the gap between cards. */
  separator?: ReactElement;
  renderEntry(
    entry: SavedEntry<Item>,
    removeButton: ReactElement,
  ): ReactElement;
  /** See `useUndoableRemoval`. */
  onDelete(item: Item): Promise<unknown>;
}

/** The content of one tab of Saved, grouped by city. */
export function SavedList<Item>({
  kind,
  query: { error, dataUpdatedAt, refetch },
  entries,
  skeleton,
  header,
  separator = <View style={styles.cardGap} />,
  renderEntry,
  onDelete,
}: SavedListProps<Item>): ReactElement {
  const { t } = useTranslation();
  const { data: cities = [] } = useCoveredCities();
  const activeCityKey = useSearchCity()?.key ?? null;
  const { dimmedIds, hiddenIds, removeEntry } = useUndoableRemoval(
    kind,
    onDelete,
  );
  const refreshProps = usePullToRefresh(refetch);
  const bottomInset = useBottomInset();

  function renderRow(row: SavedListRow<Item>): ReactElement {
    if (row.type === 'heading') {
      return (
        <View style={styles.heading}>
          <HeadingRow title={row.title} />
        </View>
      );
    }
    const isDimmed = dimmedIds.includes(row.id);
    const removeButton = (
      <IconButton
        icon={isDimmed ? faBookmarkOutline : faBookmark}
        label={t('saved.remove', { name: row.entry.name })}
        onPress={() => removeEntry(row.entry)}
      />
    );
    return (
      <>
        {!row.isFirst && separator}
        <View style={isDimmed && styles.dimmedEntry}>
          {renderEntry(row.entry, removeButton)}
        </View>
      </>
    );
  }

  if (!entries) {
    return (
      <ScreenScrollView>
        {error ? <ErrorState error={error} onRetry={refetch} /> : skeleton}
      </ScreenScrollView>
    );
  }
  const visibleEntries = entries.filter(({ id }) => !hiddenIds.includes(id));
  return (
    <>
      {error && (
        <CacheBanner
          error={error}
          updatedAt={dataUpdatedAt}
          style={styles.banner}
        />
      )}
      {visibleEntries.length === 0 ? (
        <NoSavedItemsState kind={kind} />
      ) : (
        <FlashList
          {...refreshProps}
          data={listRowsByCity(visibleEntries, cities, activeCityKey)}
          keyExtractor={row => row.id}
          getItemType={row => row.type}
          renderItem={({ item }) => renderRow(item)}
          ListHeaderComponent={header}
          // A newly saved item must appear at the top, not above the visible rows.
          maintainVisibleContentPosition={{ disabled: true }}
          contentContainerStyle={{
            paddingHorizontal: SPACING.gutter,
            paddingBottom: bottomInset + SPACING.lg,
          }}
        />
      )}
    </>
  );
}

const styles = StyleSheet.create({
  banner: { marginHorizontal: SPACING.gutter, marginTop: SPACING.sm },
  heading: { paddingTop: SPACING.sm },
  cardGap: { height: SPACING.md },
  dimmedEntry: { opacity: DISABLED_OPACITY },
});
