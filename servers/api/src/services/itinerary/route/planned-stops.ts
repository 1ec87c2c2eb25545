import { MINUTE_MS, type ItineraryStop } from '@cityvane/shared';
import type {
  PlannedStop,
  PlanningContext,
  VisitOption,
} from '../../../types/itinerary.types';
import type { Interval } from '../../../types/opening-hours.types';
import type { Route } from '../../../types/orienteering.types';
import { hasOverlap, roundUpToStep } from '../planning-context';
import { estimateTravel } from '../travel';
import { EXTENDED_VISIT_SHARES } from '../visit-rules.constants';

type Visit = Route<VisitOption>['visits'][number];

function getReasonCode(
  { wetIntervals, categoryIds }: PlanningContext,
  { role, place, isRequired }: VisitOption,
  visit: Interval,
): ItineraryStop['reasonCode'] {
  if (role === 'event') {
    return isRequired ? 'required' : 'topic_event';
  }
  if (role !== 'sight') {
    return role === 'extra' ? 'required' : role;
  }
  if (place?.isIndoor && hasOverlap(wetIntervals, visit)) {
    return 'indoors';
  }
  if (place?.featureIds.includes('top_sight')) {
    return 'top_sight';
  }
  return place?.categoryIds.some(id => categoryIds.includes(id))
    ? 'interest'
    : 'required';
}

function getVisitEnd(
  { duration, latestStart }: VisitOption,
  start: number,
  share: number,
): number {
  return Math.min(
    start + roundUpToStep(duration * share),
    latestStart + duration,
  );
}

function getLegMinutes(from: VisitOption, to: VisitOption): number {
  return roundUpToStep(estimateTravel(from, to).travelMinutes);
}

/** Returns the starts that result when each visit takes `share` of its usual length, within its window. */
function delayVisits(visits: Visit[], share: number): Visit[] {
  const delayedVisits: Visit[] = [];
  for (const { node, start } of visits) {
    const previous = delayedVisits.at(-1);
    const arrival = previous
      ? getVisitEnd(previous.node, previous.start, share) +
        getLegMinutes(previous.node, node)
      : start;
    delayedVisits.push({ node, start: Math.max(start, arrival) });
  }
  return delayedVisits;
}

/** Spreads a route's spare time over its visits, at the slowest pace that keeps every window. */
function relaxPace(visits: Visit[]): Visit[] {
  return (
    EXTENDED_VISIT_SHARES.map(share => delayVisits(visits, share)).find(
      delayedVisits =>
        delayedVisits.every(({ node, start }) => start <= node.latestStart),
    ) ?? visits
  );
}

function toTimestamp(epochMinute: number): string {
  return new Date(epochMinute * MINUTE_MS).toISOString();
}

export function toPlannedStops(
  context: PlanningContext,
  route: Route<VisitOption>,
): PlannedStop[] {
  return relaxPace(route.visits).map(({ node, start }, index, visits) => {
    const next = visits[index + 1];
    // A visit also extends into any wait for the next one.
    const end = Math.min(
      getVisitEnd(node, start, Math.max(...EXTENDED_VISIT_SHARES)),
      next ? next.start - getLegMinutes(node, next.node) : Infinity,
    );
    return {
      placeId: node.place?.id ?? null,
      event: node.event,
      reasonCode: getReasonCode(context, node, { start, end }),
      arrivesAt: toTimestamp(start),
      departsAt: toTimestamp(end),
      ...estimateTravel(visits[index - 1]?.node ?? context.request, node),
    };
  });
}
