import { getDistanceM, type Coordinates } from '@cityvane/shared';
import type {
  UseInfiniteQueryResult,
  UseQueryResult,
} from '@tanstack/react-query';
import { useState } from 'react';
import {
  useEventCategories,
  type CategoryCounts,
} from '../../../hooks/queries/useEventCategories';
import { useEvents } from '../../../hooks/queries/useEvents';
import { useDevicePositionUpdates } from '../../../hooks/useDevicePositionUpdates';
import { useReferenceTime } from '../../../hooks/useReferenceTime';
import { useWindowTimes } from '../../../hooks/useWindowTimes';
import type { CityEvent } from '../../../types/response.types';
import {
  createEventListQuery,
  createInitialFilters,
  type EventFilters,
  type EventListQuery,
  type EventScope,
} from '../../../utils/event-filter.utils';
import type { WindowTimes } from '../../../utils/event-list.utils';
import { hasEventEnded } from '../../../utils/event-time.utils';
import type { CoveredLocation } from '../../common/SearchPointGate';

/** A new centre reloads the list of "Near me". The cards' distances follow a shorter move too. */
const MIN_CENTER_MOVEMENT_M = 200;

export interface EventResults {
  /** The loaded events that have not ended. */
  events: CityEvent[];
  eventsQuery: UseInfiniteQueryResult<CityEvent[]>;
  categoriesQuery: UseQueryResult<CategoryCounts>;
  /** False once the server is known to have no event search or filters. */
  hasFilterSupport: boolean;
  isSearch: boolean;
  scope: EventScope;
  filters: EventFilters;
  params: EventListQuery;
  times: WindowTimes;
  updateFilters(changes: Partial<EventFilters>): void;
}

function useRadiusCenter(point: Coordinates): Coordinates {
  const [center, setCenter] = useState(point);
  if (getDistanceM(center, point) >= MIN_CENTER_MOVEMENT_M) {
    setCenter(point);
  }
  return center;
}

/** Holds the filters of a list or map, and loads the events that match them. */
export function useEventResults(
  point: Coordinates,
  location: CoveredLocation,
  searchText: string | undefined,
): EventResults {
  const isSearch = searchText !== undefined;
  const [filters, setFilters] = useState(createInitialFilters(isSearch));
  const times = useWindowTimes(location);
  useDevicePositionUpdates();
  const { lat, lng } = useRadiusCenter(point);
  const scope = {
    cityKey: location.cityKey,
    q: searchText || undefined,
    referenceTime: useReferenceTime(),
    lat,
    lng,
  };
  const params = createEventListQuery(scope, filters);
  const eventsQuery = useEvents(params, times.windowStart);
  const categoriesQuery = useEventCategories(params, times.windowStart);

  return {
    events: (eventsQuery.data ?? []).filter(
      event => !hasEventEnded(event, times.startTime),
    ),
    eventsQuery,
    categoriesQuery,
    hasFilterSupport: categoriesQuery.data !== null,
    isSearch,
    scope,
    filters,
    params,
    times,
    updateFilters: changes =>
      setFilters(currentFilters => ({ ...currentFilters, ...changes })),
  };
}
