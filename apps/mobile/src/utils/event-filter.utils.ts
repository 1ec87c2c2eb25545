import type {
  EventCategoryId,
  EventQueryWindow,
  EventsQuery,
  Units,
} from '@cityvane/shared';
import { t } from 'i18next';
import { formatDistance } from './unit.utils';

export type EventListQuery = Omit<EventsQuery, 'cursor'>;

export interface EventFilters {
  window: EventQueryWindow;
  /** Null selects every category. */
  category: EventCategoryId | null;
  isFree: boolean;
  /** The radius of "Near me". Null selects the whole city. */
  radiusM: number | null;
}

/** The parts of a request that the tabs and chips do not set. */
export interface EventScope
  extends
    Pick<EventsQuery, 'cityKey' | 'q' | 'referenceTime'>,
    Required<Pick<EventsQuery, 'lat' | 'lng'>> {}

export function createInitialFilters(isSearch: boolean): EventFilters {
  return {
    window: isSearch ? 'upcoming' : 'today',
    category: null,
    isFree: false,
    radiusM: null,
  };
}

/** Only "Near me" sends the point, so that the other lists stay valid when the user moves. */
export function createEventListQuery(
  { lat, lng, ...scope }: EventScope,
  { window, category, isFree, radiusM }: EventFilters,
): EventListQuery {
  return {
    ...scope,
    window,
    ...(category && { category }),
    ...(isFree && { isFree }),
    ...(radiusM !== null && { lat, lng, radiusM }),
  };
}

/** True if a server without `GET /event-categories` would ignore or reject a part of the query. */
export function requiresFilterSupport({
  q,
  isFree,
  radiusM,
  window,
}: EventListQuery): boolean {
  return (
    window === 'weekend' ||
    window === 'upcoming' ||
    [q, isFree, radiusM].some(value => value !== undefined)
  );
}

/** Names the filters that are set, except the window. */
export function listFilterNames(
  { category, isFree, radiusM }: EventFilters,
  units: Units,
): string[] {
  return [
    category !== null && t(`events.categories.${category}`),
    isFree && t('events.filters.free'),
    radiusM !== null &&
      t('events.filters.withinRadius', {
        radius: formatDistance(radiusM, units),
      }),
  ].filter(name => name !== false);
}
