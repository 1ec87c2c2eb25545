import { memoize, uniq } from 'es-toolkit';
import type { NonEmptyArray } from '../../../types/array.types';
import type { City } from '../../../types/city.types';
import { groupByKeys } from '../../../utils/array.utils';
import { toLocalTime } from '../../../utils/timezone.utils';
import type { LocatedEvent } from '../location/event-location';
import {
  contradictsListing,
  hasCloseStart,
  isDuplicate,
  toListings,
  type Listing,
} from './duplicate-listing';

/** These bound the comparisons for a word that most titles have, and for a record that a feed repeats. */
const MAX_GROUPS_PER_KEY = 30;
const MAX_COMPARED_MEMBER_COUNT = 10;

type Group = NonEmptyArray<Listing>;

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
    title.headline,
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
  const listings = toListings(events, city);
  return joinCloseStarts(groupByStart(listings), city.timezone).map(
    ([first, ...others]) => [first.event, ...others.map(({ event }) => event)],
  );
}
