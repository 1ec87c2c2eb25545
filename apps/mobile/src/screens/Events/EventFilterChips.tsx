import { faStar } from '@fortawesome/free-solid-svg-icons/faStar';
import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { ScrollView, StyleSheet } from 'react-native';
import { FilterChip } from '../../components/FilterChip';
import { ToggleChip } from '../../components/ToggleChip';
import { SPACING } from '../../constants/theme.constants';
import { useIsNarrowScreen } from '../../hooks/useIsNarrowScreen';
import { useSearchPoint } from '../../hooks/useSearchPoint';
import { useAppSelector } from '../../store/store.hooks';
import type { EventResults } from './hooks/useEventResults';

/** One row, which scrolls only with large text. */
export function EventFilterChips({
  results: { filters, isSearch, updateFilters },
}: {
  results: EventResults;
}): ReactElement {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const isNarrowScreen = useIsNarrowScreen();
  const isPointPicked = useSearchPoint()?.source === 'picked';
  const searchRadiusM = useAppSelector(state => state.search.radiusM);
  const windowWithoutWeekend = isSearch ? 'upcoming' : 'week';
  return (
    <ScrollView
      horizontal
      alwaysBounceHorizontal={false}
      keyboardShouldPersistTaps="handled"
      showsHorizontalScrollIndicator={false}
      contentContainerStyle={styles.row}
    >
      <ToggleChip
        isCompact
        label={t('events.filters.weekend')}
        isOn={filters.window === 'weekend'}
        onChange={isOn =>
          updateFilters({ window: isOn ? 'weekend' : windowWithoutWeekend })
        }
      />
      <ToggleChip
        isCompact
        label={t('events.filters.free')}
        isOn={filters.isFree}
        onChange={isFree => updateFilters({ isFree })}
      />
      <ToggleChip
        isCompact
        label={t(
          isPointPicked ? 'events.filters.nearPoint' : 'events.filters.nearMe',
        )}
        isOn={filters.radiusM !== null}
        onChange={isOn =>
          updateFilters({ radiusM: isOn ? searchRadiusM : null })
        }
      />
      {!isSearch && (
        <FilterChip
          isCompact
          label={t('topics.selectionTitle')}
          visibleLabel={isNarrowScreen ? '' : undefined}
          icon={faStar}
          iconColor="accent"
          onPress={() => navigation.navigate('WeeklySelection')}
        />
      )}
    </ScrollView>
  );
}

const styles = StyleSheet.create({
  row: { flexGrow: 1, gap: SPACING.sm, paddingHorizontal: SPACING.gutter },
});
