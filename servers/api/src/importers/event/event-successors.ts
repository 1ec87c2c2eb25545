import { DAY_MS } from '@cityvane/shared';
import { once, union, uniq } from 'es-toolkit';
import {
  hasSameLocation,
  isSimilarName,
} from '../../services/event/event-comparison';
import type { EventIdentity } from '../../types/event-history.types';
import { normalizeName } from '../../utils/text.utils';
import { toLocalTime } from '../../utils/timezone.utils';
import { groupByKeys } from '../place/duplicate-groups';

/** A later date is more likely the next year's edition. */
const MAX_SHIFT_MS = 180 * DAY_MS;
/** Allows for a change of the UTC offset. */
const MAX_ONE_WEEK_MS = 8 * DAY_MS;

interface Publication {
  /** A merged event also has an entry for each of its records. */
  listedEvents: EventIdentity[];
  /** Those of earlier publications that have no successor, whether or not they are still listed. */
  knownEvents: EventIdentity[];
  timezone: string;
  now: Date;
}

interface Comparison extends Publication {
  event: EventIdentity;
  /** The other known events with the title of `event`. */
  occurrences: EventIdentity[];
}

type Condition = (candidate: EventIdentity, comparison: Comparison) => boolean;

function getShiftMs(first: EventIdentity, second: EventIdentity): number {
  return Math.abs(first.startsAt.getTime() - second.startsAt.getTime());
}

/** False if `candidate` could be another occurrence of a series. */
function isRescheduled(
  candidate: EventIdentity,
  { event, occurrences, timezone, now }: Comparison,
): boolean {
  const formatWeekTime = ({ startsAt }: EventIdentity): string =>
    toLocalTime(startsAt, timezone).format('d HH:mm');
  const shiftMs = getShiftMs(event, candidate);
  // A feed may list only one date of a fortnightly or monthly series.
  const isLaterEdition =
    shiftMs > MAX_ONE_WEEK_MS &&
    formatWeekTime(candidate) === formatWeekTime(event);
  return (
    event.startsAt > now &&
    !isLaterEdition &&
    shiftMs <= MAX_SHIFT_MS &&
    occurrences.every(
      other =>
        getShiftMs(event, other) === 0 ||
        !hasSameLocation(event, other) ||
        (shiftMs < getShiftMs(event, other) / 2 &&
          formatWeekTime(candidate) !== formatWeekTime(other)),
    )
  );
}

/** False for a description that a feed also gives to other titles. */
function hasOwnDescription(
  candidate: EventIdentity,
  { event: { title, description }, knownEvents }: Comparison,
): boolean {
  return (
    description !== null &&
    candidate.description === description &&
    knownEvents.every(
      other => other.description !== description || other.title === title,
    )
  );
}

const CONDITIONS = {
  sameStart: (candidate, { event }) => getShiftMs(event, candidate) === 0,
  rescheduled: isRescheduled,
  sameTitle: (candidate, { event }) =>
    normalizeName(candidate.title) === normalizeName(event.title),
  similarTitle: (candidate, { event }) =>
    isSimilarName(candidate.title, event.title),
  sameDescription: hasOwnDescription,
  sameLocation: (candidate, { event }) => hasSameLocation(candidate, event),
  singleVenue: (_, { event, occurrences }) =>
    occurrences.every(other => hasSameLocation(event, other)),
  singleOccurrence: (_, { occurrences }) => occurrences.length === 0,
} satisfies Record<string, Condition>;

/** A candidate must meet every condition of a rule. The first rule with a match decides. */
type Rule = (keyof typeof CONDITIONS)[];

/** For an event that has become part of another. */
const MERGE_RULES: Rule[] = [['sameStart', 'sameTitle', 'sameLocation']];

/** For an event whose record has changed or gone. Only a newly listed event can match. */
const CHANGE_RULES: Rule[] = [
  ['sameStart', 'similarTitle', 'sameLocation'],
  ['sameStart', 'sameLocation', 'sameDescription'],
  ['sameStart', 'sameTitle', 'singleVenue'],
  ['sameTitle', 'sameLocation', 'rescheduled'],
  ['singleOccurrence', 'sameTitle', 'sameDescription', 'rescheduled'],
];

/** Several matches are no match: a withdrawn event misleads less than the wrong one. */
function findOnlyMatchId(
  rules: Rule[],
  candidates: EventIdentity[],
  comparison: Comparison,
): string | undefined {
  for (const rule of rules) {
    const matches = candidates.filter(candidate =>
      rule.every(name => CONDITIONS[name](candidate, comparison)),
    );
    const ids = uniq(matches.map(match => match.id));
    if (ids.length > 0) {
      return ids.length === 1 ? ids[0] : undefined;
    }
  }
  return undefined;
}

/** Returns a function that lists the events with the key of its argument. */
function createLookup(
  events: EventIdentity[],
  getKey: (event: EventIdentity) => string,
): (event: EventIdentity) => EventIdentity[] {
  const getGroups = once(() => groupByKeys(events, event => [getKey(event)]));
  return event => getGroups().get(getKey(event)) ?? [];
}

function getStartKey({ startsAt }: EventIdentity): string {
  return startsAt.toISOString();
}

function getTitleKey({ title }: EventIdentity): string {
  return normalizeName(title);
}

/** Returns a function that finds the id of the listed event that an unlisted one has evidently become. */
export function createSuccessorFinder(
  publication: Publication,
): (event: EventIdentity) => string | undefined {
  const { listedEvents, knownEvents } = publication;
  const knownIds = new Set(knownEvents.map(event => event.id));
  const listByStart = createLookup(listedEvents, getStartKey);
  const listByTitle = createLookup(listedEvents, getTitleKey);
  const listKnownByTitle = createLookup(knownEvents, getTitleKey);
  return event => {
    const occurrences = listKnownByTitle(event).filter(
      ({ id }) => id !== event.id,
    );
    const comparison = { ...publication, event, occurrences };
    const candidates = union(listByStart(event), listByTitle(event));
    const newEvents = candidates.filter(({ id }) => !knownIds.has(id));
    return (
      findOnlyMatchId(MERGE_RULES, candidates, comparison) ??
      findOnlyMatchId(CHANGE_RULES, newEvents, comparison)
    );
  };
}
