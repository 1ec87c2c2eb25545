import { groupBy, maxBy, sortBy } from 'es-toolkit';
import type { City } from '../../types/city.types';
import type { EventTimes, PublishedEvent } from '../../types/event.types';
import { hashContent } from '../../utils/hash.utils';
import { normalizeName } from '../../utils/text.utils';
import { groupByKeys } from '../place/duplicate-groups';
import { groupDuplicates } from './duplicate-events';
import type { LocatedEvent } from './event-location';
import { getVenueKey } from './venue-name';

const EVENT_ID_LENGTH = 20;

export interface MergedEvent extends PublishedEvent {
  /** Empty for an event with a single record. */
  mergedRecords: LocatedEvent[];
}

function getLocationRank({ placeId, isLocationExact }: LocatedEvent): number {
  return Number(isLocationExact) + Number(placeId !== null);
}

/** A time of day replaces a date alone. A duplicate that starts earlier may also end too early. */
function mergeTimes(event: EventTimes, duplicate: EventTimes): EventTimes {
  const [{ startsAt, endsAt, isAllDay }, other] =
    event.isAllDay && !duplicate.isAllDay
      ? [duplicate, event]
      : [event, duplicate];
  const hasUsableEnd =
    other.isAllDay === isAllDay &&
    other.endsAt !== null &&
    other.endsAt > startsAt;
  return {
    startsAt,
    endsAt: endsAt ?? (hasUsableEnd ? other.endsAt : null),
    isAllDay,
  };
}

/** Returns `event` with its missing fields copied from `duplicate`. */
function fillMissingFields(
  event: LocatedEvent,
  duplicate: LocatedEvent,
): LocatedEvent {
  const { lat, lng, isLocationExact, placeId, venueTypeIds } = maxBy(
    [event, duplicate],
    getLocationRank,
  );
  const { sourceName, sourceUrl } =
    event.sourceUrl || !duplicate.sourceUrl ? event : duplicate;
  return {
    ...event,
    ...mergeTimes(event, duplicate),
    lat,
    lng,
    isLocationExact,
    placeId,
    venueTypeIds,
    sourceName,
    sourceUrl,
    categoryId:
      event.categoryId === 'other' ? duplicate.categoryId : event.categoryId,
    venueName: event.venueName || duplicate.venueName,
    description: event.description ?? duplicate.description,
    address: event.address ?? duplicate.address,
    priceText: event.priceText ?? duplicate.priceText,
    imageId: event.imageId ?? duplicate.imageId,
    courseStartsAt: event.courseStartsAt ?? duplicate.courseStartsAt,
  };
}

/** Keeps the order of the sources, so that a new feed changes no id, but not the order within a feed. */
function sortByContent(events: LocatedEvent[]): LocatedEvent[] {
  const eventsBySource = groupByKeys(events, event => [event.sourceName]);
  return [...eventsBySource.values()].flatMap(sourceEvents =>
    sortBy(sourceEvents, [
      'title',
      'venueName',
      event => event.address ?? '',
      'lat',
      'lng',
    ]),
  );
}

function createEventId(parts: (string | number)[]): string {
  return hashContent(parts.join('\n')).slice(0, EVENT_ID_LENGTH);
}

/**
 * Merges the records that describe one event. The first record's title, start and venue make the
 * id, because some feeds generate new UIDs for every export.
 */
export function mergeEvents(city: City, events: LocatedEvent[]): MergedEvent[] {
  const mergedEvents = groupDuplicates(sortByContent(events), city).map(
    group => ({
      ...group.reduce(fillMissingFields),
      mergedRecords: group.length > 1 ? group : [],
    }),
  );
  const eventsByKey = groupBy(
    mergedEvents,
    ({ startsAt, title, venueName }) =>
      `${startsAt.getTime()} ${normalizeName(title)}\n${getVenueKey(venueName)}`,
  );
  return Object.entries(eventsByKey).flatMap(([eventKey, branchEvents]) =>
    branchEvents.map((event, branchIndex) => ({
      ...event,
      id: createEventId([city.key, eventKey, branchIndex]),
    })),
  );
}
