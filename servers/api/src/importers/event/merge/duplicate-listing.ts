// Compares two listings. A merged event is lost to users, whereas a duplicate is only untidy, so
// every doubt keeps both.
import { HOUR_MS, MINUTE_MS } from '@cityvane/shared';
import { memoize } from 'es-toolkit';
import type { City } from '../../../types/city.types';
import type { LocatedEvent } from '../location/event-location';
import { isGenericName } from '../location/venue-name';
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

/** One feed gives the time at which the doors open, and another the start of the show. */
const MAX_START_DIFFERENCE_MS = 90 * MINUTE_MS;

/** When daylight saving time ends. */
const MAX_DAY_LENGTH_MS = 25 * HOUR_MS;

export interface Listing {
  event: LocatedEvent;
  title: EventTitle;
  venue: ComparableVenue;
}

export function toListings(events: LocatedEvent[], city: City): Listing[] {
  const parseCachedTitle = memoize(parseTitle);
  const getVenue = memoize(
    (event: LocatedEvent) => toComparableVenue(event, city),
    {
      getCacheKey: ({ venueName, address, lat, lng, sourceName }) =>
        JSON.stringify([venueName, address, lat, lng, sourceName]),
    },
  );
  return events.map(event => ({
    event,
    title: parseCachedTitle(event.title),
    venue: getVenue(event),
  }));
}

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

export function isDuplicate(first: Listing, second: Listing): boolean {
  if (!hasSameTitle(first, second)) {
    return false;
  }
  const venues = compareVenues(first.venue, second.venue);
  return (
    venues === 'same' || (venues === 'unknown' && hasUniqueText(first, second))
  );
}

/** A vague listing can match two different events, which must not be joined through it. */
export function contradictsListing(first: Listing, second: Listing): boolean {
  return (
    compareVenues(first.venue, second.venue) === 'different' ||
    (isInOneFeed(first, second) && !hasSameTitle(first, second))
  );
}

function hasOnlyDate({ isAllDay, startsAt, endsAt }: LocatedEvent): boolean {
  return (
    isAllDay &&
    (endsAt ?? startsAt).getTime() - startsAt.getTime() <= MAX_DAY_LENGTH_MS
  );
}

/** Some feeds give a concert only its date. */
export function hasCloseStart(first: Listing, second: Listing): boolean {
  const differenceMs = Math.abs(
    first.event.startsAt.getTime() - second.event.startsAt.getTime(),
  );
  return (
    differenceMs <= MAX_START_DIFFERENCE_MS ||
    [first.event, second.event].some(hasOnlyDate)
  );
}
