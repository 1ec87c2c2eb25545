import { DAY_MINUTES } from '@cityvane/shared';
import type {
  CandidateEvent,
  PlanningContext,
  VisitFit,
  VisitOption,
} from '../../../types/itinerary.types';
import type { Interval } from '../../../types/opening-hours.types';
import {
  clipIntervals,
  intersectIntervals,
  subtractIntervals,
} from '../../../utils/interval.utils';
import { hasOverlap, toEpochMinute } from '../planning-context';
import { isOutdoorEvent } from '../stop-weather';
import {
  EVENT_RULES,
  MIN_VISIT_MINUTES,
  OFTEN_OUTDOOR_EVENT_CATEGORY_IDS,
  REQUIRED_SCORES,
  SHORTENED_VISIT_SHARE,
} from '../visit-rules.constants';
import {
  createOptionalTerms,
  createRequiredTerms,
  createVisitOptions,
  type VisitTerms,
} from './visit-option';

const SHORT_STAY_MINUTES = EVENT_RULES.minutes * SHORTENED_VISIT_SHARE;

/** Without a stated end, the event ends after the usual stay, or with the period if that is a little sooner. */
function getEventInterval(
  { period }: PlanningContext,
  { startsAt, endsAt, isAllDay }: CandidateEvent,
): Interval {
  const start = toEpochMinute(startsAt);
  if (endsAt) {
    return {
      start,
      end: Math.max(toEpochMinute(endsAt), start + MIN_VISIT_MINUTES),
    };
  }
  const usualEnd =
    start + (isAllDay ? DAY_MINUTES : EVENT_RULES.openEndMinutes);
  return {
    start,
    end: Math.max(start + SHORT_STAY_MINUTES, Math.min(usualEnd, period.end)),
  };
}

/** Visitors come and go at such an event, as at an exhibition or a fair. */
function isDropIn(
  { isAllDay }: CandidateEvent,
  { start, end }: Interval,
): boolean {
  return isAllDay || end - start > EVENT_RULES.maxMinutes;
}

/** Returns the visit that fills `interval`, or none if the period does not contain it. */
function listFixedOptions(
  { period }: PlanningContext,
  event: CandidateEvent,
  terms: VisitTerms,
  interval: Interval,
): VisitOption[] {
  return createVisitOptions(
    event,
    { ...terms, role: 'event', duration: interval.end - interval.start },
    clipIntervals([interval], period),
  );
}

function addLeadTime({ start, end }: Interval): Interval {
  return { start: start - EVENT_RULES.leadMinutes, end };
}

/** The planner adds only a located event that is attended from its start to its end. */
export function listOptionalEventOptions(
  context: PlanningContext,
  event: CandidateEvent,
): VisitOption[] {
  const { venue, categoryId } = event;
  const interval = getEventInterval(context, event);
  const visit = addLeadTime(interval);
  const mayBeOutdoors =
    isOutdoorEvent(event) ||
    (venue
      ? !venue.isIndoor
      : OFTEN_OUTDOOR_EVENT_CATEGORY_IDS.includes(categoryId));
  if (
    !event.isLocationExact ||
    isDropIn(event, interval) ||
    (mayBeOutdoors && hasOverlap(context.wetIntervals, visit)) ||
    (context.request.wheelchair && venue?.wheelchair !== 'yes')
  ) {
    return [];
  }
  const isEvening = hasOverlap(
    context.listLocalIntervals(EVENT_RULES.eveningHours),
    interval,
  );
  const score = isEvening ? EVENT_RULES.eveningScore : EVENT_RULES.score;
  return listFixedOptions(context, event, createOptionalTerms(score), visit);
}

function listDropInOptions(
  context: PlanningContext,
  event: CandidateEvent,
  interval: Interval,
): VisitOption[] {
  const runningIntervals = clipIntervals([interval], context.period);
  // Such an event states no daily hours, so its venue's apply.
  const hasDatesOnly = event.isAllDay || event.isOngoing;
  const possibleIntervals = hasDatesOnly
    ? subtractIntervals(runningIntervals, event.venue?.closedIntervals ?? [])
    : runningIntervals;
  const usualIntervals = hasDatesOnly
    ? intersectIntervals(
        possibleIntervals,
        context.listLocalIntervals(EVENT_RULES.dropInHours),
      )
    : possibleIntervals;
  const createOptions = (
    fit: VisitFit,
    duration: number,
    intervals: Interval[],
  ): VisitOption[] =>
    createVisitOptions(
      event,
      { ...createRequiredTerms(fit), role: 'event', duration },
      intervals,
    );
  return [
    ...createOptions('usual', EVENT_RULES.minutes, usualIntervals),
    ...createOptions('shortened', SHORT_STAY_MINUTES, usualIntervals),
    ...createOptions('anyTime', SHORT_STAY_MINUTES, possibleIntervals),
  ];
}

export function listRequiredEventOptions(
  context: PlanningContext,
  event: CandidateEvent,
): VisitOption[] {
  const interval = getEventInterval(context, event);
  const hasStarted = interval.start <= context.period.start;
  const isLong = isDropIn(event, interval);
  if (event.isAllDay || event.isOngoing || (isLong && hasStarted)) {
    return listDropInOptions(context, event, interval);
  }
  const stay = isLong
    ? { start: interval.start, end: interval.start + EVENT_RULES.minutes }
    : interval;
  const createOptions = (fit: VisitFit, visit: Interval): VisitOption[] =>
    listFixedOptions(
      context,
      event,
      createRequiredTerms(fit, REQUIRED_SCORES.eventBonus),
      visit,
    );
  return [
    ...createOptions('usual', addLeadTime(stay)),
    ...createOptions('shortened', stay),
    ...(isLong ? listDropInOptions(context, event, interval) : []),
  ];
}
