import type { PlaceCategoryId } from '@cityvane/shared';
import type { HourRange } from '../../types/itinerary.types';

/** The most sights that the planner picks is `base + perHour × hours`, rounded, and at most `max`. */
export interface CountLimit {
  base: number;
  perHour: number;
  max: number;
}

export const SIGHT_LIMIT: CountLimit = { base: 1, perHour: 0.55, max: 8 };
/** Any other category allows one sight. */
export const CATEGORY_LIMITS: Partial<Record<PlaceCategoryId, CountLimit>> = {
  attraction: { base: 1, perHour: 0.4, max: 5 },
  museum: { base: 0.6, perHour: 0.25, max: 3 },
  park: { base: 1, perHour: 0.2, max: 3 },
  shopping: { base: 1, perHour: 0.2, max: 3 },
};

/** A plan is short unless its visits and travel fill more of the period's ACTIVE_HOURS. */
export const MIN_FILLED_SHARE = 0.65;
export const ACTIVE_HOURS: HourRange = [9, 22];
