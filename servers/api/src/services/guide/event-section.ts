import { PAGE_SIZE, type GuideItem, type GuideSource } from '@cityvane/shared';
import { compact, minBy, range, sortBy, sumBy, uniqBy } from 'es-toolkit';
import type { Queryable } from '../../db/database';
import { listEvents } from '../../db/repositories/event-list.repository';
import {
  getCalendarUrls,
  listEventsByInterval,
  type GuideEvent,
} from '../../db/repositories/guide-event.repository';
import type { City } from '../../types/city.types';
import type { TimeRange } from '../../types/event.types';
import type { SectionContent } from '../../types/guide.types';
import { normalizeName } from '../../utils/text.utils';
import { findStartedEventEnd } from '../../utils/event-time.utils';
import { fromLocalTime, toLocalTime } from '../../utils/timezone.utils';
import { createGuideItem, MAX_SECTION_ITEM_COUNT } from './guide-item';

type Candidate = GuideEvent & { intervalIndex?: number };
type GuideCity = Pick<City, 'key' | 'timezone'>;

/** Starts at local midnight, so that the selection is stable during a day. */
function getRemainingMonthRange(now: Date, timezone: string): TimeRange {
  const today = toLocalTime(now, timezone).startOf('day');
  return {
    from: fromLocalTime(today, timezone),
    to: fromLocalTime(today.startOf('month').add(1, 'month'), timezone),
  };
}

/** Divides a range into one interval per item, without the time before `now`. */
function getIntervalBoundaries({ from, to }: TimeRange, now: Date): Date[] {
  const intervalMs = (to.getTime() - from.getTime()) / MAX_SECTION_ITEM_COUNT;
  return range(MAX_SECTION_ITEM_COUNT + 1).map(
    index =>
      new Date(Math.max(now.getTime(), from.getTime() + index * intervalMs)),
  );
}

/** Counts a category or an interval shared with `selected`, a missing category and a missing link. */
function computeRankPenalty(
  candidate: Candidate,
  selected: Candidate[],
): number {
  const sharedCount = sumBy(
    selected,
    event =>
      Number(event.categoryId === candidate.categoryId) +
      Number(event.intervalIndex === candidate.intervalIndex),
  );
  return (
    sharedCount +
    Number(candidate.categoryId === 'other') +
    Number(candidate.sourceUrl === '')
  );
}

function removeRepeatedTitles(events: Candidate[]): Candidate[] {
  return uniqBy(events, event => normalizeName(event.title));
}

function selectVariedEvents(candidates: Candidate[]): Candidate[] {
  const remaining = new Set(removeRepeatedTitles(candidates));
  const selected: Candidate[] = [];
  while (selected.length < MAX_SECTION_ITEM_COUNT) {
    const next = minBy([...remaining], event =>
      computeRankPenalty(event, selected),
    );
    if (!next) {
      break;
    }
    selected.push(next);
    remaining.delete(next);
  }
  return selected;
}

/** Upcoming events spread over the month come first. Others, including started ones, are the fallback. */
async function selectEvents(
  database: Queryable,
  { key, timezone }: GuideCity,
  now: Date,
): Promise<GuideEvent[]> {
  const month = getRemainingMonthRange(now, timezone);
  const upcoming = selectVariedEvents(
    await listEventsByInterval(
      database,
      key,
      getIntervalBoundaries(month, now),
    ),
  );
  if (upcoming.length === MAX_SECTION_ITEM_COUNT) {
    return upcoming;
  }
  const others = await listEvents(database, {
    cityKey: key,
    from: now,
    to: month.to,
    after: null,
    limit: PAGE_SIZE,
  });
  return removeRepeatedTitles([...upcoming, ...others]).slice(
    0,
    MAX_SECTION_ITEM_COUNT,
  );
}

function formatEventTime(
  event: GuideEvent,
  timezone: string,
  now: Date,
): string {
  const format = event.isAllDay ? 'ddd D MMM' : 'ddd D MMM, HH:mm';
  const end = findStartedEventEnd(event, timezone, now);
  if (!end) {
    return toLocalTime(event.startsAt, timezone).format(format);
  }
  return `On now, until ${end.localTime.format(end.isThisYear ? format : 'D MMM YYYY')}`;
}

function describeEvent(
  event: GuideEvent,
  timezone: string,
  now: Date,
): GuideItem {
  const time = formatEventTime(event, timezone, now);
  return createGuideItem({
    title: event.title,
    text: compact([time, event.venueName]).join(' · '),
    url: event.sourceUrl || null,
    eventId: event.id,
    eventTimes: {
      startsAt: event.startsAt.toISOString(),
      endsAt: event.endsAt?.toISOString() ?? null,
    },
  });
}

/** Without `calendarUrl`, the link opens the event's own page, so its title names the event. */
function createEventSource(
  { title, sourceName, sourceUrl }: GuideEvent,
  calendarUrl: string | undefined,
): GuideSource {
  return calendarUrl
    ? { title: sourceName, url: calendarUrl, license: null }
    : { title: `${sourceName}: ${title}`, url: sourceUrl, license: null };
}

/** Runs on each request: a stored selection would hold past and cancelled events within hours. */
export async function generateEventSection(
  database: Queryable,
  city: GuideCity,
  now: Date,
): Promise<SectionContent> {
  const events = sortBy(await selectEvents(database, city, now), ['startsAt']);
  const linkedEvents = events.filter(event => event.sourceUrl !== '');
  const calendarUrls = await getCalendarUrls(database, city.key);
  return {
    items: events.map(event => describeEvent(event, city.timezone, now)),
    sources: uniqBy(linkedEvents, event => event.sourceName).map(event =>
      createEventSource(event, calendarUrls.get(event.sourceName)),
    ),
  };
}
