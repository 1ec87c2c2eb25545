import { DAY_MS, getDistanceM, type Coordinates } from '@cityvane/shared';
import { memoize, minBy, sortBy } from 'es-toolkit';
import type {
  CandidateEvent,
  SelectionCriteria,
  UpcomingEvent,
} from '../../types/weekly-selection.types';
import { isCourseCategory } from '../../utils/event-time.utils';
import { normalizeName } from '../../utils/text.utils';
import { toLocalTime } from '../../utils/timezone.utils';
import { formatEventTime } from './selection-message';

const MAX_EVENT_COUNT = 5;
const SELECTION_RADIUS_M = 25_000;
const WEEK_MS = 7 * DAY_MS;

/** No point of a 1° grid cell is farther than this from the cell's centre. */
const CELL_RADIUS_M = 79_000;

/** The events of one topic and one start date. */
interface EventGroup extends Pick<CandidateEvent, 'categoryId' | 'startDate'> {
  events: CandidateEvent[];
}

/** A pure function that returns one subscriber's events in start order. */
export type EventSelector = (criteria: SelectionCriteria) => CandidateEvent[];

/** A course, an exhibition or another event of over a week is offered only in the week in which it begins. */
function isOffered(event: UpcomingEvent, now: Date): boolean {
  const { startsAt, endsAt, courseStartsAt, categoryId, timezone } = event;
  if (courseStartsAt) {
    return startsAt <= courseStartsAt && startsAt >= now;
  }
  const durationMs = Number(endsAt ?? startsAt) - Number(startsAt);
  if (durationMs <= (isCourseCategory(categoryId) ? DAY_MS : WEEK_MS)) {
    return true;
  }
  // Whole dates are compared, so that one that begins on Friday at 00:00 is in that Friday's selection.
  const today = toLocalTime(now, timezone).startOf('day');
  const delayMs = toLocalTime(startsAt, timezone).diff(today);
  return delayMs >= 0 && delayMs < WEEK_MS;
}

function toCandidateEvent(event: UpcomingEvent, now: Date): CandidateEvent {
  const localStart = toLocalTime(event.startsAt, event.timezone);
  return {
    normalizedTitle: normalizeName(event.title),
    startDate: event.startsAt < now ? null : localStart.format('YYYY-MM-DD'),
    timeText: formatEventTime(event, now),
    // With the spread first, V8 gives each object its own shape, and selection is much slower.
    ...event,
  };
}

function groupEventsNear(
  events: CandidateEvent[],
  cellCenter: Coordinates,
): EventGroup[] {
  const groups = new Map<string, EventGroup>();
  for (const event of events) {
    if (getDistanceM(cellCenter, event) <= CELL_RADIUS_M + SELECTION_RADIUS_M) {
      const { categoryId, startDate } = event;
      const key = `${categoryId} ${startDate}`;
      const group = groups.get(key) ?? { categoryId, startDate, events: [] };
      group.events.push(event);
      groups.set(key, group);
    }
  }
  return [...groups.values()];
}

/** Lower is better. A repeated topic has the highest penalty, then having started, then a repeated date. */
function getPenalty(group: EventGroup, selection: CandidateEvent[]): number {
  let penalty = group.startDate === null ? 10 : 0;
  for (const event of selection) {
    penalty += event.categoryId === group.categoryId ? 100 : 0;
    penalty += event.startDate === group.startDate ? 1 : 0;
  }
  return penalty;
}

/** Returns the nearest event in range with a new title. An unknown location ranks last. */
function findNearestEvent(
  group: EventGroup,
  point: Coordinates,
  selection: CandidateEvent[],
): CandidateEvent | undefined {
  const selectedTitles = selection.map(event => event.normalizedTitle);
  const matches = group.events
    .map(event => ({ event, distanceM: getDistanceM(point, event) }))
    .filter(
      ({ event, distanceM }) =>
        distanceM <= SELECTION_RADIUS_M &&
        !selectedTitles.includes(event.normalizedTitle),
    );
  return minBy(matches, ({ event, distanceM }) =>
    event.isLocationExact ? distanceM : SELECTION_RADIUS_M,
  )?.event;
}

function selectEvents(
  groups: EventGroup[],
  criteria: SelectionCriteria,
): CandidateEvent[] {
  const selection: CandidateEvent[] = [];
  let remainingGroups = groups.filter(group =>
    criteria.categoryIds.includes(group.categoryId),
  );
  while (selection.length < MAX_EVENT_COUNT) {
    const bestGroup = minBy(remainingGroups, group =>
      getPenalty(group, selection),
    );
    if (!bestGroup) {
      break;
    }
    const event = findNearestEvent(bestGroup, criteria, selection);
    if (event) {
      selection.push(event);
    } else {
      remainingGroups = remainingGroups.filter(group => group !== bestGroup);
    }
  }
  return sortBy(selection, [event => event.startsAt.getTime()]);
}

/** `events` must be in start order. Each grid cell's groups are built once, at first use. */
export function createEventSelector(
  events: UpcomingEvent[],
  now: Date,
): EventSelector {
  const candidates = events
    .filter(event => isOffered(event, now))
    .map(event => toCandidateEvent(event, now));
  const getGroups = memoize(
    (cellCenter: Coordinates) => groupEventsNear(candidates, cellCenter),
    { getCacheKey: ({ lat, lng }) => `${lat},${lng}` },
  );
  return criteria => {
    const cellCenter = {
      lat: Math.round(criteria.lat),
      lng: Math.round(criteria.lng),
    };
    return selectEvents(getGroups(cellCenter), criteria);
  };
}
