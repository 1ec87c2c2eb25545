import { faCalendarDays } from '@fortawesome/free-solid-svg-icons/faCalendarDays';
import { faMagnifyingGlass } from '@fortawesome/free-solid-svg-icons/faMagnifyingGlass';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { AppButton } from '../../components/AppButton';
import { EmptyState } from '../../components/EmptyState';
import { useEventCounts } from '../../hooks/queries/useEventCategories';
import { useRadiusText } from '../../hooks/useRadiusText';
import {
  createEventListQuery,
  listFilterRelaxations,
  selectUsefulRelaxations,
  type EventFilters,
  type EventScope,
} from '../../utils/event-filter.utils';
import {
  formatWindowName,
  type WindowTimes,
} from '../../utils/event-list.utils';
import { YourWeekButton } from './YourWeekButton';

interface NoEventsStateProps {
  cityName: string;
  scope: EventScope;
  filters: EventFilters;
  times: WindowTimes;
  isSearch: boolean;
  onChange(changes: Partial<EventFilters>): void;
}

export function NoEventsState({
  cityName,
  scope,
  filters,
  times,
  isSearch,
  onChange,
}: NoEventsStateProps): ReactElement {
  const { t } = useTranslation();
  const radius = useRadiusText();
  const relaxations = listFilterRelaxations(filters, times, isSearch);
  const eventCounts = useEventCounts(
    relaxations.map(({ changes }) =>
      createEventListQuery(scope, { ...filters, ...changes }),
    ),
    times.windowStart,
  );
  const filterNames = [
    filters.category && t(`events.categories.${filters.category}`),
    filters.isFree && t('events.filters.free'),
    filters.isNearby && t('events.filters.withinRadius', { radius }),
  ].filter(Boolean);

  function formatTitle(): string {
    if (isSearch) {
      return t('events.empty.searchTitle');
    }
    return t('events.empty.title', {
      window: formatWindowName(filters.window, times).toLowerCase(),
    });
  }

  function formatMessage(): string {
    if (filterNames.length > 0) {
      return t('events.empty.filterMessage', { names: filterNames.join(', ') });
    }
    return scope.q
      ? t('events.empty.searchMessage', { city: cityName, text: scope.q })
      : t('events.empty.message', { city: cityName });
  }

  return (
    <EmptyState
      icon={isSearch ? faMagnifyingGlass : faCalendarDays}
      title={formatTitle()}
      message={formatMessage()}
    >
      {eventCounts &&
        selectUsefulRelaxations(relaxations, eventCounts).map(
          ({ label, changes }, index) => (
            <AppButton
              key={label}
              label={label}
              variant={index === 0 ? 'filled' : 'tinted'}
              onPress={() => onChange(changes)}
            />
          ),
        )}
      {!isSearch && filterNames.length === 0 && (
        <View style={styles.centered}>
          <YourWeekButton />
        </View>
      )}
    </EmptyState>
  );
}

const styles = StyleSheet.create({ centered: { alignItems: 'center' } });
