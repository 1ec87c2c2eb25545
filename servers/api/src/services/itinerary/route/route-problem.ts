import { MAX_ITINERARY_STOP_COUNT, PLACE_CATEGORY_IDS } from '@cityvane/shared';
import { countBy, uniq } from 'es-toolkit';
import type {
  PlanningContext,
  StopRole,
  VisitOption,
} from '../../../types/itinerary.types';
import type {
  OrienteeringProblem,
  RouteLeg,
} from '../../../types/orienteering.types';
import { ADDED_GROUP_ID, STOP_GROUP_ID } from '../options/visit-option';
import {
  CATEGORY_LIMITS,
  SIGHT_LIMIT,
  type CountLimit,
} from '../itinerary-limits.constants';
import { isExposedToCold, roundUpToStep } from '../planning-context';
import { estimateTravel } from '../travel';
import { ROUTE_SCORES } from '../visit-rules.constants';

/** Lunch and dinner are absent, because a day has one of each whatever is required. */
const VARIETY_GROUP_IDS = [
  'sight',
  'event',
  'coffee',
  'drinks',
  'extra',
  ...PLACE_CATEGORY_IDS,
];

const FOOD_ROLES: StopRole[] = ['lunch', 'coffee', 'dinner'];

function getSequenceCost(
  context: PlanningContext,
  from: VisitOption,
  to: VisitOption,
): number {
  if (to.place === null) {
    return 0;
  }
  if (from.role === 'drinks') {
    return ROUTE_SCORES.afterDrinksCost;
  }
  if (
    isExposedToCold(context, from.place) &&
    isExposedToCold(context, to.place)
  ) {
    return ROUTE_SCORES.coldSequenceCost;
  }
  const isRepetition =
    from.place?.categoryIds[0] === to.place.categoryIds[0] ||
    (FOOD_ROLES.includes(from.role) && FOOD_ROLES.includes(to.role));
  return isRepetition ? ROUTE_SCORES.repetitionCost : 0;
}

export function getLeg(
  context: PlanningContext,
  from: VisitOption | null,
  to: VisitOption | null,
): RouteLeg {
  // An itinerary ends at its last stop.
  if (to === null) {
    return { duration: 0, cost: 0 };
  }
  const { travelMinutes, travelMode } = estimateTravel(
    from ?? context.request,
    to,
  );
  return {
    duration: roundUpToStep(travelMinutes),
    cost:
      travelMinutes * ROUTE_SCORES.travelMinuteCost +
      (travelMode === 'transit' ? ROUTE_SCORES.transitLegCost : 0) +
      (from ? getSequenceCost(context, from, to) : 0),
  };
}

/** Returns the limits that give a day variety and a humane number of stops. */
function getVarietyLimits({
  period,
  categoryIds,
}: PlanningContext): Map<string, number> {
  const hours = (period.end - period.start) / 60;
  const toCount = ({ base, perHour, max }: CountLimit): number =>
    Math.min(Math.round(base + perHour * hours), max);
  const sightLimit = toCount(SIGHT_LIMIT);
  // With few interests, each must fill more of the day.
  const minLimit = Math.ceil(sightLimit / (categoryIds.length + 0.5));
  const limits = new Map([['sight', sightLimit]]);
  for (const categoryId of categoryIds) {
    const limit = CATEGORY_LIMITS[categoryId];
    limits.set(categoryId, Math.max(limit ? toCount(limit) : 1, minLimit));
  }
  return limits;
}

function getGroupLimits(
  context: PlanningContext,
  requiredOptionLists: VisitOption[][],
): Map<string, number> {
  const { maxAddedStopCount = MAX_ITINERARY_STOP_COUNT, replacedReasonCode } =
    context.request;
  const limits = getVarietyLimits(context);
  const requiredCounts = countBy(
    requiredOptionLists.flatMap(options =>
      uniq(options.flatMap(option => option.groupIds)),
    ),
    groupId => groupId,
  );
  // Required stops count towards a limit, but it excludes neither them nor a swap's new stop.
  for (const groupId of VARIETY_GROUP_IDS) {
    const minLimit =
      (requiredCounts[groupId] ?? 0) + (replacedReasonCode ? 1 : 0);
    limits.set(groupId, Math.max(limits.get(groupId) ?? 1, minLimit));
  }
  return limits
    .set(STOP_GROUP_ID, MAX_ITINERARY_STOP_COUNT)
    .set(ADDED_GROUP_ID, maxAddedStopCount);
}

/** Each of `requiredOptionLists` holds the options of one required stop. */
export function createRouteProblem(
  context: PlanningContext,
  requiredOptionLists: VisitOption[][],
  optionalVisits: VisitOption[],
): OrienteeringProblem<VisitOption> {
  return {
    nodes: [...requiredOptionLists.flat(), ...optionalVisits],
    startTime: context.period.start,
    endTime: context.period.end,
    getLeg: (from, to) => getLeg(context, from, to),
    groupLimits: getGroupLimits(context, requiredOptionLists),
    waitCost: ROUTE_SCORES.waitMinuteCost,
  };
}
