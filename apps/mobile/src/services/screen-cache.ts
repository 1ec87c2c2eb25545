import type { QueryClient, QueryKey } from '@tanstack/react-query';
import { PERSISTED_QUERIES } from '../constants/cache.constants';
import { selectNewestQueries } from '../utils/query-cache.utils';
import { isKeyOf } from '../utils/type-guard.utils';

type CountsByKind = Partial<Record<keyof typeof PERSISTED_QUERIES, number>>;

/** By route name: how many of the newest persisted queries of each kind the screen may render. */
const RENDERED_QUERY_COUNTS: Partial<Record<string, CountsByKind>> = {
  Home: { places: Infinity, topSights: Infinity, weather: Infinity },
  PlaceList: { places: Infinity },
  Guide: { guide: 1 },
  Saved: { savedPlaces: Infinity, savedEvents: 1, savedItineraries: 1 },
  Itinerary: { savedItineraries: 1 },
  Settings: { cities: 1 },
  MapPicker: { cities: 1 },
};

/**
 * Discards the queries that no screen observes and that may have caused a render error of
 * `screenName`. The offline data of other screens stays.
 */
export function discardScreenQueries(
  queryClient: QueryClient,
  screenName = '',
): void {
  function getDiscardCount([kind]: QueryKey): number {
    return isKeyOf(PERSISTED_QUERIES, kind)
      ? (RENDERED_QUERY_COUNTS[screenName]?.[kind] ?? 0)
      : Infinity;
  }

  const queryCache = queryClient.getQueryCache();
  const unobservedQueries = queryCache.findAll({
    predicate: query =>
      query.observers.every(observer => observer.options.meta?.isPrefetch),
  });
  for (const query of selectNewestQueries(unobservedQueries, getDiscardCount)) {
    // Removal would detach the prefetch's observer from the cache.
    if (query.getObserversCount() > 0) {
      queryClient.resetQueries({ queryKey: query.queryKey, exact: true });
    } else {
      queryCache.remove(query);
    }
  }
}
