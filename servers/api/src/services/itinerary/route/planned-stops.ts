import { MINUTE_MS, type ItineraryStop } from '@cityvane/shared';
import { takeWhile } from 'es-toolkit';
import type {
  PlannedStop,
  PlanningContext,
  VisitOption,
} from '../../../types/itinerary.types';
import type { Interval } from '../../../types/opening-hours.types';
import type { Route } from '../../../types/orienteering.types';
import {
  hasOverlap,
  isExposedToCold,
  roundUpToStep,
} from '../planning-context';
import { estimateTravel } from '../travel';
import { EXTENDED_VISIT_SHARES } from '../visit-rules.constants';

type Visit = Route<VisitOption>['visits'][number];

const MAX_VISIT_SHARE = Math.max(...EXTENDED_VISIT_SHARES);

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

/** The visit takes `share` of its usual length, within its window. One in the cold is not extended. */
function getVisitEnd(
  context: PlanningContext,
  { place, duration, latestStart }: VisitOption,
  start: number,
  share: number,
): number {
  if (isExposedToCold(context, place)) {
    return start + duration;
  }
  return Math.min(
    start + roundUpToStep(duration * share),
    latestStart + duration,
  );
}

function getLegMinutes(from: VisitOption, to: VisitOption): number {
  return roundUpToStep(estimateTravel(from, to).travelMinutes);
}

/** Returns the starts that result when each visit takes `share` of its usual length. */
function delayVisits(
  context: PlanningContext,
  visits: Visit[],
  share: number,
): Visit[] {
  const delayedVisits: Visit[] = [];
  for (const { node, start } of visits) {
    const previous = delayedVisits.at(-1);
    const arrival = previous
      ? getVisitEnd(context, previous.node, previous.start, share) +
        getLegMinutes(previous.node, node)
      : start;
    delayedVisits.push({ node, start: Math.max(start, arrival) });
  }
  return delayedVisits;
}

/** Spreads a route's spare time over its visits, at the slowest pace that keeps every window. */
function relaxPace(context: PlanningContext, visits: Visit[]): Visit[] {
  return (
    EXTENDED_VISIT_SHARES.map(share =>
      delayVisits(context, visits, share),
    ).find(delayedVisits =>
      delayedVisits.every(({ node, start }) => start <= node.latestStart),
    ) ?? visits
  );
}

/** Moves the first sights towards the break or event after them, because a later start is better than a wait. */
function postponeFirstSights(
  context: PlanningContext,
  visits: Visit[],
): Visit[] {
  const sights = takeWhile(visits, ({ node }) => node.role === 'sight');
  const laterVisits = visits.slice(sights.length);
  for (const { node, start } of sights.toReversed()) {
    const [next] = laterVisits;
    const end = getVisitEnd(context, node, start, MAX_VISIT_SHARE);
    const latestEnd = next
      ? Math.min(
          next.start - getLegMinutes(node, next.node),
          node.latestStart + node.duration,
        )
      : end;
    laterVisits.unshift({ node, start: start + Math.max(0, latestEnd - end) });
  }
  return laterVisits;
}

function toTimestamp(epochMinute: number): string {
  return new Date(epochMinute * MINUTE_MS).toISOString();
}

export function toPlannedStops(
  context: PlanningContext,
  route: Route<VisitOption>,
): PlannedStop[] {
  const visits = postponeFirstSights(context, relaxPace(context, route.visits));
  return visits.map(({ node, start }, index) => {
    const next = visits[index + 1];
    // A visit also extends into any wait for the next one.
    const end = Math.min(
      getVisitEnd(context, node, start, MAX_VISIT_SHARE),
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
