import {
  EVENT_WINDOWS,
  type Coordinates,
  type EventQueryWindow,
} from '@cityvane/shared';
import type { ReactElement } from 'react';
import { UnderlinedTabs } from '../../components/UnderlinedTabs';
import type { ResultsView } from '../../constants/map.constants';
import {
  createInitialFilters,
  requiresFilterSupport,
} from '../../utils/event-filter.utils';
import { formatWindowName } from '../../utils/event-list.utils';
import type { CoveredLocation } from '../common/SearchPointGate';
import { EventList } from './EventList';
import { EventMap } from './EventMap';
import { FiltersUnavailableState } from './FiltersUnavailableState';
import { useEventResults } from './hooks/useEventResults';
import { NoEventsState } from './NoEventsState';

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
  const results = useEventResults(point, location, searchText);
  const { filters, isSearch, params, times, updateFilters } = results;

  if (!results.hasFilterSupport && requiresFilterSupport(params)) {
    return (
      <FiltersUnavailableState
        onClear={() => updateFilters(createInitialFilters(isSearch))}
      />
    );
  }

  // The weekend is the end of this week.
  const selectedTab = filters.window === 'weekend' ? 'week' : filters.window;
  // Another tab or text starts at the top of its list.
  const listKey = [
    params.cityKey,
    searchText ?? selectedTab,
    params.referenceTime,
  ].join();
  const emptyState = (
    <NoEventsState cityName={location.cityName} results={results} />
  );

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
        <EventMap results={results} emptyState={emptyState} />
      ) : (
        <EventList key={listKey} results={results} emptyState={emptyState} />
      )}
    </>
  );
}
