import type { Units } from '@cityvane/shared';
import { t } from 'i18next';
import type { EventFilters } from './event-filter.utils';
import {
  findLongerWindow,
  formatWindowName,
  type WindowTimes,
} from './event-list.utils';
import { getWiderRadiusM } from './place-query.utils';
import { formatDistance } from './unit.utils';

/** A change that lets more events match. */
interface FilterRelaxation {
  label: string;
  changes: Partial<EventFilters>;
}

interface RelaxationContext {
  times: WindowTimes;
  units: Units;
  isSearch: boolean;
}

/** Returns null at the largest radius. */
export function findRadiusRelaxation(
  currentRadiusM: number,
  units: Units,
): FilterRelaxation | null {
  const radiusM = getWiderRadiusM(currentRadiusM);
  if (radiusM === undefined) {
    return null;
  }
  const radius = formatDistance(radiusM, units);
  return {
    label: t('places.list.widenRadius', { radius }),
    changes: { radiusM },
  };
}

function findWindowRelaxation(
  filters: EventFilters,
  { times, isSearch }: RelaxationContext,
): FilterRelaxation | null {
  const window = isSearch
    ? 'upcoming'
    : findLongerWindow(filters.window, times.windowStart);
  if (window === undefined || window === filters.window) {
    return null;
  }
  const windowName = formatWindowName(window, times).toLowerCase();
  return {
    label: t('events.empty.showWindow', { window: windowName }),
    changes: { window },
  };
}

/** Each relaxation changes one filter. */
export function listFilterRelaxations(
  filters: EventFilters,
  context: RelaxationContext,
): FilterRelaxation[] {
  const { radiusM, isFree, category } = filters;
  return [
    radiusM !== null && findRadiusRelaxation(radiusM, context.units),
    radiusM !== null && {
      label: t('events.empty.showWholeCity'),
      changes: { radiusM: null },
    },
    isFree && {
      label: t('events.empty.showAnyPrice'),
      changes: { isFree: false },
    },
    category !== null && {
      label: t('events.empty.showAllCategories'),
      changes: { category: null },
    },
    findWindowRelaxation(filters, context),
  ].filter(relaxation => relaxation !== false && relaxation !== null);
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
