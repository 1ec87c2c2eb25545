// A merged event is lost to users, whereas a duplicate is only untidy, so every doubt keeps both.
import { HOUR_MS, MINUTE_MS } from '@cityvane/shared';
import { memoize, uniq } from 'es-toolkit';
import type { City } from '../../types/city.types';
import type { NonEmptyArray } from '../../types/place-import.types';
import { toLocalTime } from '../../utils/timezone.utils';
import { groupByKeys } from '../place/duplicate-groups';
import {
  isSameAct,
  isTitleVariant,
  isUniqueTitle,
  parseTitle,
  type EventTitle,
} from './duplicate-title';
import {
  canCompareVenues,
  isSameVenue,
  toComparableVenue,
  type ComparableVenue,
} from './duplicate-venue';
import type { LocatedEvent } from './event-location';

/** One feed gives the time at which the doors open, and another the start of the show. */
const MAX_START_DIFFERENCE_MS = 90 * MINUTE_MS;

/** When daylight saving time ends. */
const MAX_DAY_LENGTH_MS = 25 * HOUR_MS;

/** Events with different starts are compared if their acts begin with this many equal letters. */
const SHOW_KEY_LENGTH = 3;

/** These bound the comparisons for a word that most titles have, and for a record that a feed repeats. */
const MAX_GROUPS_PER_KEY = 200;
const MAX_COMPARED_MEMBER_COUNT = 10;

interface Listing {
  event: LocatedEvent;
  title: EventTitle;
  venue: ComparableVenue;
}

type Group = NonEmptyArray<Listing>;

function hasSameTitle(first: Listing, second: Listing): boolean {
  return (
    isSameAct(first.title, second.title) ||
    (first.event.sourceName !== second.event.sourceName &&
      isTitleVariant(first.title, second.title))
  );
}

/** Without a venue to compare, only an equal title with further evidence identifies an event. */
function isCopyWithoutVenue(first: Listing, second: Listing): boolean {
  const hasEqualValue = (field: keyof LocatedEvent): boolean =>
    first.event[field] === second.event[field];
  if (
    first.title.text !== second.title.text ||
    canCompareVenues(first.venue, second.venue)
  ) {
    return false;
  }
  return (
    hasEqualValue('venueName') ||
    (first.event.description !== null && hasEqualValue('description')) ||
    isUniqueTitle(first.title)
  );
}

function isDuplicate(first: Listing, second: Listing): boolean {
  return (
    (isSameVenue(first.venue, second.venue) && hasSameTitle(first, second)) ||
    isCopyWithoutVenue(first, second)
  );
}

/** A vague listing can match two different events, which must not be joined through it. */
function contradictsListing(first: Listing, second: Listing): boolean {
  const hasTwoVenues =
    canCompareVenues(first.venue, second.venue) &&
    !isSameVenue(first.venue, second.venue);
  return (
    hasTwoVenues ||
    (first.event.sourceName === second.event.sourceName &&
      !hasSameTitle(first, second))
  );
}

function belongsToGroup(listing: Listing, group: Group): boolean {
  const members = group.slice(0, MAX_COMPARED_MEMBER_COUNT);
  return (
    members.some(member => isDuplicate(member, listing)) &&
    !members.some(member => contradictsListing(member, listing))
  );
}

function groupByStart(listings: Listing[]): Group[] {
  const groups: Group[] = [];
  const groupsByKey = new Map<string, Set<Group>>();
  for (const listing of listings) {
    const { event, title } = listing;
    const keys = uniq([title.text, ...title.words]).map(
      word => `${event.startsAt.getTime()} ${word}`,
    );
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
function hasCloseStart([first]: Group, [second]: Group): boolean {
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
    groups.every(group => groups.every(other => hasCloseStart(group, other)))
  );
}

function joinCloseStarts(groups: Group[], timezone: string): Group[] {
  const getLocalDate = memoize((timeMs: number) =>
    toLocalTime(new Date(timeMs), timezone).format('YYYY-MM-DD'),
  );
  const groupsByShow = groupByKeys(groups, ([{ event, title }]) => [
    `${getLocalDate(event.startsAt.getTime())} ${title.act.slice(0, SHOW_KEY_LENGTH)}`,
  ]);
  const joinedGroups = new Set<Group>();
  for (const showGroups of groupsByShow.values()) {
    const candidates = showGroups.slice(0, MAX_GROUPS_PER_KEY);
    for (const group of candidates) {
      const others = candidates.filter(
        other =>
          other !== group &&
          isSameVenue(group[0].venue, other[0].venue) &&
          hasSameTitle(group[0], other[0]),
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
  }
  return groups.filter(group => !joinedGroups.has(group));
}

/** Groups the records that describe one event. Groups and their members keep the order of `events`. */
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
