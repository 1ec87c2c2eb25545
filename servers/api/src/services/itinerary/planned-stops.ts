import { MINUTE_MS, type ItineraryStop } from '@cityvane/shared';
import type {
  PlannedStop,
  PlanningContext,
  VisitOption,
} from '../../types/itinerary.types';
import type { Interval } from '../../types/opening-hours.types';
import type { Route } from '../../types/orienteering.types';
import { hasOverlap, roundUpToStep } from './planning-context';
import { estimateTravel } from './travel';
import { EXTENDED_VISIT_SHARE } from './visit-rules.constants';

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

/** Extends a visit into the idle time before `freeUntil`, within its window. */
function getVisitEnd(
  { duration, latestStart }: VisitOption,
  start: number,
  freeUntil: number,
): number {
  return Math.min(
    start + roundUpToStep(duration * EXTENDED_VISIT_SHARE),
    latestStart + duration,
    freeUntil,
  );
}

function toTimestamp(epochMinute: number): string {
  return new Date(epochMinute * MINUTE_MS).toISOString();
}

export function toPlannedStops(
  context: PlanningContext,
  { visits }: Route<VisitOption>,
): PlannedStop[] {
  return visits.map(({ node, start }, index) => {
    const next = visits[index + 1];
    const freeUntil = next
      ? next.start -
        roundUpToStep(estimateTravel(node, next.node).travelMinutes)
      : context.period.end;
    const end = getVisitEnd(node, start, freeUntil);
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
