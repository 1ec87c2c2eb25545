import { HOUR_MS, MINUTE_MS, SECOND_MS } from '@cityvane/shared';

export const STALE_TIMES = {
  /** Open states and the subscription. */
  short: 30 * SECOND_MS,
  /** Weather and events. */
  medium: 5 * MINUTE_MS,
  /** Cities and their timezones. */
  long: 30 * MINUTE_MS,
  /** The pages and guides that are prefetched for offline use. */
  offline: 12 * HOUR_MS,
};

/** For a query that is enabled only while its screen is focused. A return to it refetches stale data. */
export const POLLING_OPTIONS = {
  staleTime: STALE_TIMES.medium,
  refetchInterval: STALE_TIMES.medium,
  refetchOnMount: 'always',
  refetchOnWindowFocus: 'always',
} as const;

/** For an observer that only keeps a query fresh for offline use, and renders nothing of it. */
export const PREFETCH_OPTIONS = {
  staleTime: STALE_TIMES.long,
  meta: { isPrefetch: true },
};

export const SEARCH_DEBOUNCE_MS = 250;
