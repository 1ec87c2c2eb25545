import {
  EVENT_WINDOWS,
  type Coordinates,
  type EventQueryWindow,
} from '@cityvane/shared';
import { useState, type ReactElement } from 'react';
import { UnderlinedTabs } from '../../components/UnderlinedTabs';
import type { ResultsView } from '../../constants/map.constants';
import { useEventCategories } from '../../hooks/queries/useEventCategories';
import { useEvents } from '../../hooks/queries/useEvents';
import { useIsShortScreen } from '../../hooks/useIsShortScreen';
import { useReferenceTime } from '../../hooks/useReferenceTime';
import { useWindowTimes } from '../../hooks/useWindowTimes';
import { useAppSelector } from '../../store/store.hooks';
import {
  CLEARED_EVENT_FILTERS,
  createEventListQuery,
  requiresFilterSupport,
  type EventFilters,
} from '../../utils/event-filter.utils';
import { formatWindowName } from '../../utils/event-list.utils';
import type { CoveredLocation } from '../common/SearchPointGate';
import { EventCategoryChips } from './EventCategoryChips';
import { EventFilterChips } from './EventFilterChips';
import { EventList } from './EventList';
import { EventMap } from './EventMap';
import { FiltersUnavailableState } from './FiltersUnavailableState';
import { NoEventsState } from './NoEventsState';
import { YourWeekButton } from './YourWeekButton';

interface CityEventsProps {
  point: Coordinates;
  location: CoveredLocation;
  view?: ResultsView;
  /** A search has no tabs, and covers every upcoming event. */
  searchText?: string;
}

export function CityEvents({
  point,
  location,
  view = 'list',
  searchText,
}: CityEventsProps): ReactElement {
  const isSearch = searchText !== undefined;
  const initialFilters: EventFilters = {
    ...CLEARED_EVENT_FILTERS,
    window: isSearch ? 'upcoming' : 'today',
  };
  const [filters, setFilters] = useState(initialFilters);
  const times = useWindowTimes(location);
  const scope = {
    cityKey: location.cityKey,
    q: searchText || undefined,
    referenceTime: useReferenceTime(),
    lat: point.lat,
    lng: point.lng,
    radiusM: useAppSelector(state => state.search.radiusM),
  };
  const listQuery = createEventListQuery(scope, filters);
  const query = useEvents(listQuery, times.windowStart);
  const categoriesQuery = useEventCategories(listQuery, times.windowStart);
  const hasFilterSupport = categoriesQuery.data !== null;
  // On a short screen, a second row of chips would leave no map beside a selected card.
  const hasRoomForCategories = !useIsShortScreen() || view === 'list';

  function updateFilters(changes: Partial<EventFilters>): void {
    setFilters(currentFilters => ({ ...currentFilters, ...changes }));
  }

  if (!hasFilterSupport && requiresFilterSupport(listQuery)) {
    return (
      <FiltersUnavailableState onClear={() => setFilters(initialFilters)} />
    );
  }

  // The weekend is the end of this week.
  const selectedTab = filters.window === 'weekend' ? 'week' : filters.window;
  const listKey = [
    scope.cityKey,
    searchText ?? selectedTab,
    scope.referenceTime,
  ].join();
  const listProps = {
    query,
    times,
    filters: (
      <>
        {hasFilterSupport && (
          <EventFilterChips
            filters={filters}
            windowWithoutWeekend={isSearch ? 'upcoming' : 'week'}
            onChange={updateFilters}
          />
        )}
        {(hasRoomForCategories || filters.category) && (
          <EventCategoryChips
            categoriesQuery={categoriesQuery}
            category={filters.category}
            onSelect={category => updateFilters({ category })}
          />
        )}
      </>
    ),
    emptyState: (
      <NoEventsState
        cityName={location.cityName}
        scope={scope}
        filters={filters}
        times={times}
        isSearch={isSearch}
        onChange={updateFilters}
      />
    ),
  };

  return (
    <>
      {!isSearch && (
        <UnderlinedTabs<EventQueryWindow>
          tabs={EVENT_WINDOWS.map(value => ({
            value,
            label: formatWindowName(value, times),
          }))}
          selectedValue={selectedTab}
          onSelect={window => updateFilters({ window })}
        />
      )}
      {view === 'map' ? (
        <EventMap
          {...listProps}
          filtersKey={JSON.stringify(listQuery)}
          searchPoint={point}
        />
      ) : (
        // Another tab or text starts at the top of its list.
        <EventList
          key={listKey}
          {...listProps}
          headingAction={!isSearch && <YourWeekButton />}
          onRefresh={categoriesQuery.refetch}
        />
      )}
    </>
  );
}
