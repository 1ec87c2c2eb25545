import { memoize, once, uniq } from 'es-toolkit';
import { hasSameLocation } from '../../../services/event/event-comparison';
import type { EventIdentity } from '../../../types/event-history.types';
import { normalizeName } from '../../../utils/text.utils';
import { groupByKeys } from '../../../utils/array.utils';
import {
  filterChangedVersions,
  formatWeekTime,
  type Occurrence,
} from './successor-rules';

interface Publication {
  /** A merged event also has an entry for each of its records. */
  listedEvents: EventIdentity[];
  /** Those of earlier publications that have no successor, whether or not they are still listed. */
  knownEvents: EventIdentity[];
  timezone: string;
  now: Date;
}

type EventLookup = (event: EventIdentity) => EventIdentity[];

/** Returns a function that lists the events with the key of its argument. */
function createLookup(
  events: EventIdentity[],
  getKey: (event: EventIdentity) => string,
): EventLookup {
  const getGroups = once(() => groupByKeys(events, event => [getKey(event)]));
  return event => getGroups().get(getKey(event)) ?? [];
}

function getStartKey({ startsAt }: EventIdentity): string {
  return startsAt.toISOString();
}

function getTitleKey({ title }: EventIdentity): string {
  return normalizeName(title);
}

function getSeriesKey(event: EventIdentity): string {
  const { title, venueName, address, lat, lng } = event;
  return [title, venueName, address, lat, lng].join('\n');
}

/** The lookup lists the events of which an unlisted one has become a part. */
function createMergeLookup({ listedEvents }: Publication): EventLookup {
  const listCandidates = createLookup(
    listedEvents,
    event => getStartKey(event) + getTitleKey(event),
  );
  return event =>
    listCandidates(event).filter(other => hasSameLocation(event, other));
}

/** The lookup lists the new events that can be an unlisted one after a change to its record. */
function createChangeLookup({
  listedEvents,
  knownEvents,
  timezone,
  now,
}: Publication): EventLookup {
  const knownIds = new Set(knownEvents.map(event => event.id));
  const newEvents = listedEvents.filter(event => !knownIds.has(event.id));
  const listNewByStart = createLookup(newEvents, getStartKey);
  const listNewByTitle = createLookup(newEvents, getTitleKey);
  const listKnownByTitle = createLookup(knownEvents, getTitleKey);
  const listKnownByDescription = createLookup(
    knownEvents,
    event => event.description ?? '',
  );
  // A series can have thousands of dates, which all change at once.
  const getSeries = memoize(
    (event: EventIdentity): Occurrence[] =>
      listKnownByTitle(event)
        .filter(other => hasSameLocation(event, other))
        .map(other => ({
          startsAt: other.startsAt,
          weekTime: formatWeekTime(other, timezone),
        })),
    { getCacheKey: getSeriesKey },
  );
  return event => {
    const candidates = listNewByStart(event).concat(listNewByTitle(event));
    if (candidates.length === 0) {
      return [];
    }
    return filterChangedVersions(candidates, {
      event,
      series: getSeries(event),
      sameTitleEvents: listKnownByTitle(event),
      sameDescriptionEvents: listKnownByDescription(event),
      timezone,
      now,
    });
  };
}

/** Returns a function that finds the id of the listed event that an unlisted one has evidently become. */
export function createSuccessorFinder(
  publication: Publication,
): (event: EventIdentity) => string | undefined {
  const listMergedEvents = createMergeLookup(publication);
  const listChangedEvents = createChangeLookup(publication);
  return event => {
    const mergedEvents = listMergedEvents(event);
    const matches =
      mergedEvents.length > 0 ? mergedEvents : listChangedEvents(event);
    const ids = uniq(matches.map(match => match.id));
    // Several matches are no match: a withdrawn event misleads less than the wrong one.
    return ids.length === 1 ? ids[0] : undefined;
  };
}
