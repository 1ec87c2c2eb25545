import type { PlaceSort, PlacesQuery } from '@cityvane/shared';
import { faClock } from '@fortawesome/free-solid-svg-icons/faClock';
import { faSliders } from '@fortawesome/free-solid-svg-icons/faSliders';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { Divider } from '../../components/Divider';
import { FilterChip } from '../../components/FilterChip';
import { SegmentedControl } from '../../components/SegmentedControl';
import { ToggleChip } from '../../components/ToggleChip';
import { SPACING } from '../../constants/theme.constants';
import { useIsLargeText } from '../../hooks/useIsLargeText';
import { useIsNarrowScreen } from '../../hooks/useIsNarrowScreen';
import { useOpenFilterLabel } from '../../hooks/useOpenFilterLabel';
import { updateSearch } from '../../store/search.slice';
import { useAppDispatch, useAppSelector } from '../../store/store.hooks';
import { listSheetFilters } from '../../utils/place-filter.utils';
import { FiltersSheet } from './FiltersSheet';

const SORTS: PlaceSort[] = ['distance', 'rating'];

interface FilterBarProps {
  query: PlacesQuery;
}

/** The sort, Open now, and the button that opens the other filters. */
export function FilterBar({ query }: FilterBarProps): ReactElement {
  const { t } = useTranslation();
  const dispatch = useAppDispatch();
  const search = useAppSelector(state => state.search);
  const openFilterLabel = useOpenFilterLabel();
  const isLargeText = useIsLargeText();
  const isAbbreviated = useIsNarrowScreen() || isLargeText;
  const [isSheetVisible, setSheetVisible] = useState(false);
  const activeCount = listSheetFilters(query).length;
  const countText = activeCount > 0 ? String(activeCount) : '';
  return (
    <View>
      <View style={styles.row}>
        <SegmentedControl
          isCompact
          label={t('places.filters.sort')}
          options={SORTS.map(sort => ({
            value: sort,
            label: t(`places.filters.${sort}`),
          }))}
          selectedValue={search.sort}
          onSelect={sort => dispatch(updateSearch({ sort }))}
        />
        <ToggleChip
          isCompact
          label={openFilterLabel}
          icon={isAbbreviated ? undefined : faClock}
          isOn={search.openNow}
          onChange={openNow => dispatch(updateSearch({ openNow }))}
        />
        <FilterChip
          isCompact
          label={
            activeCount > 0
              ? t('places.filters.moreWithCount', { activeCount })
              : t('places.filters.more')
          }
          visibleLabel={
            isAbbreviated
              ? countText
              : `${t('places.filters.more')} ${countText}`.trim()
          }
          icon={faSliders}
          isSelected={activeCount > 0}
          onPress={() => setSheetVisible(true)}
        />
      </View>
      <Divider />
      {isSheetVisible && (
        <FiltersSheet query={query} onHidden={() => setSheetVisible(false)} />
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  row: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    columnGap: SPACING.sm,
    paddingHorizontal: SPACING.gutter,
    paddingBottom: SPACING.xs,
  },
});
