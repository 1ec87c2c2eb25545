// A merged event is lost to users, whereas a duplicate is only untidy, so every doubt keeps both.
import { HOUR_MS, MINUTE_MS } from '@cityvane/shared';
import { memoize, uniq } from 'es-toolkit';
import type { City } from '../../../types/city.types';
import type { NonEmptyArray } from '../../../types/array.types';
import { toLocalTime } from '../../../utils/timezone.utils';
import { groupByKeys } from '../../../utils/array.utils';
import {
  isSameAct,
  isSameUniqueTitle,
  isTitleVariant,
  parseTitle,
  type EventTitle,
} from './duplicate-title';
import {
  compareVenues,
  toComparableVenue,
  type ComparableVenue,
} from './duplicate-venue';
import type { LocatedEvent } from '../location/event-location';
import { isGenericName } from '../location/venue-name';

/** One feed gives the time at which the doors open, and another the start of the show. */
const MAX_START_DIFFERENCE_MS = 90 * MINUTE_MS;

/** When daylight saving time ends. */
const MAX_DAY_LENGTH_MS = 25 * HOUR_MS;

/** These bound the comparisons for a word that most titles have, and for a record that a feed repeats. */
const MAX_GROUPS_PER_KEY = 30;
const MAX_COMPARED_MEMBER_COUNT = 10;

interface Listing {
  event: LocatedEvent;
  title: EventTitle;
  venue: ComparableVenue;
}

type Group = NonEmptyArray<Listing>;

function isInOneFeed(first: Listing, second: Listing): boolean {
  return first.event.sourceName === second.event.sourceName;
}

function hasSameTitle(first: Listing, second: Listing): boolean {
  return (
    isSameAct(first.title, second.title) ||
    (!isInOneFeed(first, second) && isTitleVariant(first.title, second.title))
  );
}

/** True for the title "Quiz at the Red Fox" and the venue "Red Fox". */
function namesVenueOf({ title }: Listing, { venue }: Listing): boolean {
  const [name] = venue.names;
  return (
    name !== undefined && !isGenericName(name) && title.text.includes(name.text)
  );
}

/** True if the text identifies the event even though the venues cannot be compared. */
function hasUniqueText(first: Listing, second: Listing): boolean {
  const hasEqualText =
    first.title.text === second.title.text &&
    first.event.description !== null &&
    first.event.description === second.event.description;
  return (
    hasEqualText ||
    isSameUniqueTitle(first.title, second.title) ||
    namesVenueOf(first, second) ||
    namesVenueOf(second, first)
  );
}

function isDuplicate(first: Listing, second: Listing): boolean {
  if (!hasSameTitle(first, second)) {
    return false;
  }
  const venues = compareVenues(first.venue, second.venue);
  return (
    venues === 'same' || (venues === 'unknown' && hasUniqueText(first, second))
  );
}

/** A vague listing can match two different events, which must not be joined through it. */
function contradictsListing(first: Listing, second: Listing): boolean {
  return (
    compareVenues(first.venue, second.venue) === 'different' ||
    (isInOneFeed(first, second) && !hasSameTitle(first, second))
  );
}

function belongsToGroup(listing: Listing, group: Group): boolean {
  const members = group.slice(0, MAX_COMPARED_MEMBER_COUNT);
  return (
    members.some(member => isDuplicate(member, listing)) &&
    !members.some(member => contradictsListing(member, listing))
  );
}

/** Only listings that share a key are compared. The first key finds a copy among many branches' events. */
function listKeys({ event, title }: Listing, time: number | string): string[] {
  return uniq([
    `${title.text} ${event.venueName}`,
    title.text,
    ...title.words,
  ]).map(text => `${time} ${text}`);
}

function groupByStart(listings: Listing[]): Group[] {
  const groups: Group[] = [];
  const groupsByKey = new Map<string, Set<Group>>();
  for (const listing of listings) {
    const keys = listKeys(listing, listing.event.startsAt.getTime());
    let group = uniq(
      keys.flatMap(key => [...(groupsByKey.get(key) ?? [])]),
    ).find(candidate => belongsToGroup(listing, candidate));
    if (group) {
      group.push(listing);
    } else {
      group = [listing];
      groups.push(group);
    }
    for (const key of keys) {
      const keyGroups = groupsByKey.get(key) ?? new Set();
      if (keyGroups.size < MAX_GROUPS_PER_KEY) {
        groupsByKey.set(key, keyGroups.add(group));
      }
    }
  }
  return groups;
}

function listSourceNames(group: Group): string[] {
  return uniq(group.map(({ event }) => event.sourceName));
}

function hasOnlyDate({ isAllDay, startsAt, endsAt }: LocatedEvent): boolean {
  return (
    isAllDay &&
    (endsAt ?? startsAt).getTime() - startsAt.getTime() <= MAX_DAY_LENGTH_MS
  );
}

/** Some feeds give a concert only its date. */
function hasCloseStart(first: Listing, second: Listing): boolean {
  const differenceMs = Math.abs(
    first.event.startsAt.getTime() - second.event.startsAt.getTime(),
  );
  return (
    differenceMs <= MAX_START_DIFFERENCE_MS ||
    [first.event, second.event].some(hasOnlyDate)
  );
}

/** A feed that lists a show twice on a day lists two performances. */
function isOnePerformance(groups: Group[]): boolean {
  const sourceNames = groups.flatMap(listSourceNames);
  return (
    uniq(sourceNames).length === sourceNames.length &&
    groups.every(([listing], index) =>
      groups
        .slice(index + 1)
        .every(
          ([other]) =>
            hasCloseStart(listing, other) &&
            !contradictsListing(listing, other),
        ),
    )
  );
}

function joinCloseStarts(groups: Group[], timezone: string): Group[] {
  const getLocalDate = memoize((timeMs: number) =>
    toLocalTime(new Date(timeMs), timezone).format('YYYY-MM-DD'),
  );
  const listDayKeys = memoize(([listing]: Group) =>
    listKeys(listing, getLocalDate(listing.event.startsAt.getTime())),
  );
  const groupsByKey = groupByKeys(groups, listDayKeys);
  const joinedGroups = new Set<Group>();
  for (const group of groups) {
    const candidates = listDayKeys(group)
      .map(key => groupsByKey.get(key) ?? [])
      .filter(keyGroups => keyGroups.length <= MAX_GROUPS_PER_KEY);
    const others = uniq(candidates.flat()).filter(
      other => other !== group && isDuplicate(group[0], other[0]),
    );
    const members = [group, ...others];
    if (
      !members.some(member => joinedGroups.has(member)) &&
      isOnePerformance(members)
    ) {
      others.flat().forEach(listing => group.push(listing));
      others.forEach(other => joinedGroups.add(other));
    }
  }
  return groups.filter(group => !joinedGroups.has(group));
}

/** Groups the records that describe one event. The result depends on the order of `events`. */
export function groupDuplicates(
  events: LocatedEvent[],
  city: City,
): NonEmptyArray<LocatedEvent>[] {
  const parseCachedTitle = memoize(parseTitle);
  const getVenue = memoize(
    (event: LocatedEvent) => toComparableVenue(event, city),
    {
      getCacheKey: ({ venueName, address, lat, lng, sourceName }) =>
        JSON.stringify([venueName, address, lat, lng, sourceName]),
    },
  );
  const listings = events.map(event => ({
    event,
    title: parseCachedTitle(event.title),
    venue: getVenue(event),
  }));
  return joinCloseStarts(groupByStart(listings), city.timezone).map(
    ([first, ...others]) => [first.event, ...others.map(({ event }) => event)],
  );
}
