import type {
  EventCategoryId,
  EventQueryWindow,
  EventsQuery,
} from '@cityvane/shared';
import { t } from 'i18next';
import {
  findLongerWindow,
  formatWindowName,
  type WindowTimes,
} from './event-list.utils';

export type EventListQuery = Omit<EventsQuery, 'cursor'>;

export interface EventFilters {
  window: EventQueryWindow;
  /** Null selects every category. */
  category: EventCategoryId | null;
  isFree: boolean;
  isNearby: boolean;
}

/** The parts of a request that the tabs and chips do not set. */
export interface EventScope
  extends
    Pick<EventsQuery, 'cityKey' | 'q' | 'referenceTime'>,
    Required<Pick<EventsQuery, 'lat' | 'lng' | 'radiusM'>> {}

/** A change that lets more events match. */
export interface FilterRelaxation {
  label: string;
  changes: Partial<EventFilters>;
}

export const CLEARED_EVENT_FILTERS = {
  category: null,
  isFree: false,
  isNearby: false,
};

/** Only "Near me" sends the point, so that the other lists stay valid when the user moves. */
export function createEventListQuery(
  { lat, lng, radiusM, ...scope }: EventScope,
  { window, category, isFree, isNearby }: EventFilters,
): EventListQuery {
  return {
    ...scope,
    window,
    ...(category && { category }),
    ...(isFree && { isFree }),
    ...(isNearby && { lat, lng, radiusM }),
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

/** Returns one relaxation for each filter that is set. */
export function listFilterRelaxations(
  { window, category, isFree, isNearby }: EventFilters,
  times: WindowTimes,
  isSearch: boolean,
): FilterRelaxation[] {
  const relaxations: FilterRelaxation[] = [];
  if (isNearby) {
    relaxations.push({
      label: t('events.empty.showWholeCity'),
      changes: { isNearby: false },
    });
  }
  if (isFree) {
    relaxations.push({
      label: t('events.empty.showAnyPrice'),
      changes: { isFree: false },
    });
  }
  if (category) {
    relaxations.push({
      label: t('events.empty.showAllCategories'),
      changes: { category: null },
    });
  }
  const longerWindow = isSearch
    ? 'upcoming'
    : findLongerWindow(window, times.windowStart);
  if (longerWindow && longerWindow !== window) {
    relaxations.push({
      label: t('events.empty.showWindow', {
        window: formatWindowName(longerWindow, times).toLowerCase(),
      }),
      changes: { window: longerWindow },
    });
  }
  return relaxations;
}

/** Returns the relaxations that find events, labelled with their counts. If none does, returns all. */
export function selectUsefulRelaxations(
  relaxations: FilterRelaxation[],
  eventCounts: number[],
): FilterRelaxation[] {
  const usefulRelaxations = relaxations.flatMap(({ label, changes }, index) => {
    const eventCount = eventCounts[index];
    return eventCount
      ? { label: t('events.empty.counted', { label, eventCount }), changes }
      : [];
  });
  return usefulRelaxations.length > 0 ? usefulRelaxations : relaxations;
}
