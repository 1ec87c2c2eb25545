import { DAY_MS } from '@cityvane/shared';
import {
  hasSameLocation,
  isSimilarName,
} from '../../../services/event/event-comparison';
import type { EventIdentity } from '../../../types/event-history.types';
import { normalizeName } from '../../../utils/text.utils';
import { toLocalTime } from '../../../utils/timezone.utils';

/** A later date is more likely the next year's edition. */
const MAX_SHIFT_MS = 180 * DAY_MS;
/** Allows for a change of the UTC offset. */
const MAX_ONE_WEEK_MS = 8 * DAY_MS;

/** A known event with the title and the location of the one that is compared. */
export interface Occurrence {
  startsAt: Date;
  weekTime: string;
}

interface Comparison {
  event: EventIdentity;
  /** These three lists of known events include `event`. */
  series: Occurrence[];
  sameTitleEvents: EventIdentity[];
  sameDescriptionEvents: EventIdentity[];
  timezone: string;
  now: Date;
}

type Condition = (candidate: EventIdentity, comparison: Comparison) => boolean;

function getShiftMs(event: EventIdentity, other: { startsAt: Date }): number {
  return Math.abs(event.startsAt.getTime() - other.startsAt.getTime());
}

export function formatWeekTime(
  { startsAt }: EventIdentity,
  timezone: string,
): string {
  return toLocalTime(startsAt, timezone).format('d HH:mm');
}

/** From half the gap to another date of the series, a candidate may stand for that date. */
function getShiftLimitMs(event: EventIdentity, series: Occurrence[]): number {
  return series.reduce((limitMs, other) => {
    const gapMs = getShiftMs(event, other);
    return gapMs === 0 ? limitMs : Math.min(limitMs, gapMs / 2);
  }, MAX_SHIFT_MS);
}

/** False if `candidate` could be another occurrence of a series. */
function isRescheduled(
  candidate: EventIdentity,
  { event, series, timezone, now }: Comparison,
): boolean {
  const weekTime = formatWeekTime(candidate, timezone);
  // A feed may list only one date of a fortnightly or monthly series.
  const isLaterEdition =
    getShiftMs(event, candidate) > MAX_ONE_WEEK_MS &&
    weekTime === formatWeekTime(event, timezone);
  const continuesSeries = series.some(
    other => other.weekTime === weekTime && getShiftMs(event, other) > 0,
  );
  return event.startsAt > now && !isLaterEdition && !continuesSeries;
}

/** False for a description that a feed also gives to other titles. */
function hasOwnDescription(
  candidate: EventIdentity,
  { event: { title, description }, sameDescriptionEvents }: Comparison,
): boolean {
  return (
    description !== null &&
    candidate.description === description &&
    sameDescriptionEvents.every(other => other.title === title)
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
  singleVenue: (_, { series, sameTitleEvents }) =>
    series.length === sameTitleEvents.length,
  singleOccurrence: (_, { sameTitleEvents }) => sameTitleEvents.length === 1,
} satisfies Record<string, Condition>;

/** A candidate must meet every condition of a rule. The first rule with a match decides. */
const CHANGE_RULES: (keyof typeof CONDITIONS)[][] = [
  ['sameStart', 'similarTitle', 'sameLocation'],
  ['sameStart', 'sameLocation', 'sameDescription'],
  ['sameStart', 'sameTitle', 'singleVenue'],
  ['sameTitle', 'sameLocation', 'rescheduled'],
  ['singleOccurrence', 'sameTitle', 'sameDescription', 'rescheduled'],
];

/** Returns those of the newly listed `candidates` that can be the event after a change to its record. */
export function filterChangedVersions(
  candidates: EventIdentity[],
  comparison: Comparison,
): EventIdentity[] {
  const { event, series } = comparison;
  const shiftLimitMs = getShiftLimitMs(event, series);
  const nearCandidates = candidates.filter(
    candidate => getShiftMs(event, candidate) < shiftLimitMs,
  );
  for (const rule of CHANGE_RULES) {
    const matches = nearCandidates.filter(candidate =>
      rule.every(name => CONDITIONS[name](candidate, comparison)),
    );
    if (matches.length > 0) {
      return matches;
    }
  }
  return [];
}
