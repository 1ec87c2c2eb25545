import { groupBy, maxBy, sortBy, uniq } from 'es-toolkit';
import type { City } from '../../../types/city.types';
import type { EventTimes, PublishedEvent } from '../../../types/event.types';
import type { NonEmptyArray } from '../../../types/array.types';
import { hashContent } from '../../../utils/hash.utils';
import { normalizeName } from '../../../utils/text.utils';
import { groupDuplicates } from './duplicate-events';
import type { LocatedEvent } from '../location/event-location';
import { getVenueKey } from '../location/venue-name';

const EVENT_ID_LENGTH = 20;

export interface MergedEvent extends LocatedEvent, PublishedEvent {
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

/** Makes the groups and their ids independent of the order of sources and records. */
function sortByContent(events: LocatedEvent[]): LocatedEvent[] {
  return sortBy(events, [
    'title',
    'venueName',
    event => event.address ?? '',
    'lat',
    'lng',
    event => event.startsAt.getTime(),
    'sourceName',
  ]);
}

/** An id is made of content, because some feeds generate new UIDs for every export. */
function getEventKey([
  { startsAt, title, venueName },
]: NonEmptyArray<LocatedEvent>): string {
  return `${startsAt.getTime()} ${normalizeName(title)}\n${getVenueKey(venueName)}`;
}

function createEventId(parts: (string | number)[]): string {
  return hashContent(parts.join('\n')).slice(0, EVENT_ID_LENGTH);
}

/** Merges the records that describe one event. The source that comes first in `events` decides its fields. */
export function mergeEvents(city: City, events: LocatedEvent[]): MergedEvent[] {
  const sourceNames = uniq(events.map(event => event.sourceName));
  const getSourceIndex = (event: LocatedEvent): number =>
    sourceNames.indexOf(event.sourceName);
  const groupsByKey = groupBy(
    groupDuplicates(sortByContent(events), city),
    getEventKey,
  );
  return Object.entries(groupsByKey).flatMap(([eventKey, branchGroups]) =>
    branchGroups.map((group, branchIndex) => ({
      ...sortBy(group, [getSourceIndex]).reduce(fillMissingFields),
      id: createEventId([city.key, eventKey, branchIndex]),
      mergedRecords: group.length > 1 ? group : [],
    })),
  );
}
