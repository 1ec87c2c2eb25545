import { faCalendarDays } from '@fortawesome/free-solid-svg-icons/faCalendarDays';
import { faMagnifyingGlass } from '@fortawesome/free-solid-svg-icons/faMagnifyingGlass';
import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { AppButton } from '../../components/AppButton';
import { EmptyState } from '../../components/EmptyState';
import { useEventCounts } from '../../hooks/queries/useEventCategories';
import { useAppSelector } from '../../store/store.hooks';
import {
  createEventListQuery,
  listFilterNames,
} from '../../utils/event-filter.utils';
import { formatWindowName } from '../../utils/event-list.utils';
import {
  listFilterRelaxations,
  selectUsefulRelaxations,
} from '../../utils/event-relaxation.utils';
import type { EventResults } from './hooks/useEventResults';

interface NoEventsStateProps {
  cityName: string;
  results: EventResults;
}

export function NoEventsState({
  cityName,
  results: { scope, filters, times, isSearch, hasFilterSupport, updateFilters },
}: NoEventsStateProps): ReactElement {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const units = useAppSelector(state => state.settings.units);
  const relaxations = listFilterRelaxations(filters, {
    times,
    units,
    isSearch,
  });
  const eventCounts = useEventCounts(
    relaxations.map(({ changes }) =>
      createEventListQuery(scope, { ...filters, ...changes }),
    ),
    times.windowStart,
  );
  const filterNames = listFilterNames(filters, units);

  function formatTitle(): string {
    if (isSearch) {
      return t('events.empty.searchTitle');
    }
    return t(
      filterNames.length > 0
        ? 'events.empty.filterTitle'
        : 'events.empty.title',
      { window: formatWindowName(filters.window, times).toLowerCase() },
    );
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
              onPress={() => updateFilters(changes)}
            />
          ),
        )}
      {relaxations.length === 0 && !isSearch && hasFilterSupport && (
        <AppButton
          label={t('events.empty.searchAllDates')}
          onPress={() => navigation.navigate('EventSearch')}
        />
      )}
    </EmptyState>
  );
}
