import { DAY_MS, MINUTE_MS } from '@cityvane/shared';
import windowsZones from 'cldr-core/supplemental/windowsZones.json' with { type: 'json' };
import { attempt, memoize, sortBy } from 'es-toolkit';
import type ICAL from 'ical.js';
import type { TimeRange } from '../../../types/event.types';
import { isValidTimezone } from '../../../utils/timezone.utils';
import {
  createIanaConverter,
  createOffsetConverter,
  parseOffsetMinutes,
  type ZoneConverter,
} from '../event-time';
import {
  getRules,
  getText,
  getTimes,
  type ZoneFinder,
} from './icalendar-component';
import { expandRule } from '../recurrence';

/** How far on either side of the imported range a VTIMEZONE's rules are expanded. */
const TRANSITION_MARGIN_MS = 20 * 365 * DAY_MS;

/** CLDR marks the main zone of each Windows name with the territory 001. */
const TIMEZONE_BY_WINDOWS_NAME = new Map(
  windowsZones.supplemental.windowsZones.mapTimezones
    .filter(({ mapZone }) => mapZone._territory === '001')
    .map(({ mapZone }) => [mapZone._other.toLowerCase(), mapZone._type]),
);

const TIMEZONE_BY_CITY_NAME = new Map(
  Intl.supportedValuesOf('timeZone').map(timezone => [
    timezone.split('/').at(-1)?.replaceAll('_', ' '),
    timezone,
  ]),
);

interface Transition {
  localTimeMs: number;
  offsetMinutes: number;
}

/** Returns the transitions of one STANDARD or DAYLIGHT component. */
function listTransitions(
  observance: ICAL.Component,
  range: TimeRange,
): Transition[] {
  const offsetBefore = parseOffsetMinutes(getText(observance, 'tzoffsetfrom'));
  const offsetAfter = parseOffsetMinutes(getText(observance, 'tzoffsetto'));
  if (offsetBefore === null || offsetAfter === null) {
    throw new Error('VTIMEZONE lacks TZOFFSETFROM or TZOFFSETTO');
  }
  const zones = {
    findConverter: () => null,
    defaultConverter: createOffsetConverter(offsetBefore),
  };
  const onsets = getTimes(observance, 'dtstart', zones).flatMap(start => [
    start,
    ...getTimes(observance, 'rdate', zones),
    ...getRules(observance, 'rrule').flatMap(rule =>
      expandRule(rule, start, range),
    ),
  ]);
  // RFC 5545 gives a local time that the transition skips the offset before it.
  const gapMs = Math.max(0, offsetAfter - offsetBefore) * MINUTE_MS;
  return onsets.map(onset => ({
    localTimeMs: onset.localTime.valueOf() + gapMs,
    offsetMinutes: offsetAfter,
  }));
}

/** Returns null if the VTIMEZONE is empty or invalid. */
function createDefinedConverter(
  definition: ICAL.Component,
  range: TimeRange,
): ZoneConverter | null {
  const transitionRange = {
    from: new Date(range.from.getTime() - TRANSITION_MARGIN_MS),
    to: new Date(range.to.getTime() + TRANSITION_MARGIN_MS),
  };
  const [, unsortedTransitions] = attempt(() =>
    definition
      .getAllSubcomponents()
      .flatMap(observance => listTransitions(observance, transitionRange)),
  );
  const transitions = sortBy(unsortedTransitions ?? [], ['localTimeMs']);
  const [firstTransition] = transitions;
  if (!firstTransition) {
    return null;
  }
  return localTime => {
    const { offsetMinutes } =
      transitions.findLast(
        ({ localTimeMs }) => localTimeMs <= localTime.valueOf(),
      ) ?? firstTransition;
    return createOffsetConverter(offsetMinutes)(localTime);
  };
}

/**
 * Reads "W. Europe Standard Time", "UTC+2", and a zone's city in
 * "/mozilla.org/20050126_1/Europe/Berlin" or "(UTC+01:00) Amsterdam, Berlin".
 */
function findAliasConverter(tzid: string): ZoneConverter | null {
  const timezone =
    TIMEZONE_BY_WINDOWS_NAME.get(tzid.toLowerCase()) ??
    tzid
      .split(/[/),]/)
      .map(part => TIMEZONE_BY_CITY_NAME.get(part.trim().replaceAll('_', ' ')))
      .find(Boolean);
  if (timezone) {
    return createIanaConverter(timezone);
  }
  const offsetMinutes = parseOffsetMinutes(tzid.replace(/^(UTC|GMT) ?/i, ''));
  return offsetMinutes === null ? null : createOffsetConverter(offsetMinutes);
}

/** Intl also accepts abbreviations, but reads "BST" as Bangladesh and "EST" as Panama. */
function isIanaName(tzid: string): boolean {
  return /\/|^(UTC|GMT|[CEW]ET)$/i.test(tzid) && isValidTimezone(tzid);
}

/** An IANA name overrides its VTIMEZONE, because feeds carry outdated and partial definitions. */
export function createZoneFinder(
  definitions: ICAL.Component[],
  range: TimeRange,
): ZoneFinder {
  return memoize((tzid: string) => {
    if (isIanaName(tzid)) {
      return createIanaConverter(tzid);
    }
    const definition = definitions.find(
      candidate => getText(candidate, 'tzid') === tzid,
    );
    const converter = definition && createDefinedConverter(definition, range);
    return converter ?? findAliasConverter(tzid);
  });
}
