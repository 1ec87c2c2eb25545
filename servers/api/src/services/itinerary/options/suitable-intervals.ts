import { DAY_MINUTES } from '@cityvane/shared';
import type {
  CandidatePlace,
  PlanningContext,
} from '../../../types/itinerary.types';
import type { Interval } from '../../../types/opening-hours.types';
import {
  clipIntervals,
  subtractIntervals,
} from '../../../utils/interval.utils';
import {
  DAYLIGHT_CATEGORY_IDS,
  type VisitRule,
} from '../visit-rules.constants';

/** Returns the parts of the period in which `place` is open or probably open, and the weather and light suit it. */
export function listSuitableIntervals(
  context: PlanningContext,
  { openIntervals, closedIntervals, isIndoor, categoryIds }: CandidatePlace,
  { hours, suitsDark, minTempC }: VisitRule,
): Interval[] {
  const { period, wetIntervals, darkIntervals, meanTempC } = context;
  if (minTempC !== undefined && (meanTempC === null || meanTempC < minTempC)) {
    return [];
  }
  // Hours such as "We-Mo" name only days, and do not mean that a museum is open at night.
  const timedIntervals = openIntervals.filter(
    ({ start, end }) => end - start < DAY_MINUTES,
  );
  const assumedIntervals = subtractIntervals(
    context.listLocalIntervals(hours),
    isIndoor || suitsDark ? [] : darkIntervals,
  );
  const needsDaylight = categoryIds.some(id =>
    DAYLIGHT_CATEGORY_IDS.includes(id),
  );
  return subtractIntervals(
    clipIntervals([...timedIntervals, ...assumedIntervals], period),
    [
      ...closedIntervals,
      ...(isIndoor ? [] : wetIntervals),
      ...(needsDaylight ? darkIntervals : []),
    ],
  );
}
