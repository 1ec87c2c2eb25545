import type ICAL from 'ical.js';
import type { EventDetails } from '../../../types/event.types';
import { parsePriceField } from '../price/event-price';
import { parseWebUrl, toPlainLine, toPlainText } from '../event-text';
import { getInstantMs, type ZonedTime } from '../event-time';
import {
  getRules,
  getText,
  getTexts,
  getTimes,
  getValues,
  parseTimeValue,
  type CalendarZones,
} from './icalendar-component';
import { findImageUrl } from './icalendar-image';
import { getVenue } from './icalendar-venue';
import { parseIsoDuration } from '../iso-duration';

/** Days follow the local calendar, and `exactMs` is elapsed time. */
interface Duration {
  dayCount: number;
  exactMs: number;
}

export interface Period {
  start: ZonedTime;
  duration: Duration;
}

/** One VEVENT: a single event, a series, or an override of one of a series' occurrences. */
export interface CalendarEvent extends Period {
  details: EventDetails;
  uid: string;
  sequence: number;
  modifiedAtMs: number;
  isCancelled: boolean;
  isPrivate: boolean;
  rules: ICAL.Recur[];
  exclusionRules: ICAL.Recur[];
  addedPeriods: Period[];
  excludedStarts: ZonedTime[];
  recurrenceId: ZonedTime | null;
  /** RANGE=THISANDFUTURE */
  overridesFuture: boolean;
}

function parseDuration(text: string): Duration {
  const duration = parseIsoDuration(text);
  // RFC 5545 has no years or months, so "P30M" may also be a misspelling of "PT30M".
  if (!duration || duration.yearCount > 0 || duration.monthCount > 0) {
    throw new Error('DURATION is not a valid duration');
  }
  const { weekCount, dayCount, exactMs } = duration;
  return { dayCount: weekCount * 7 + dayCount, exactMs };
}

function measureDuration(start: ZonedTime, end: ZonedTime): Duration {
  if (start.isDate) {
    // Some feeds give a one-day event a DTEND equal to its DTSTART.
    const dayCount = Math.ceil(
      end.localTime.diff(start.localTime, 'day', true),
    );
    return { dayCount: dayCount || 1, exactMs: 0 };
  }
  const exactMs = getInstantMs(end) - getInstantMs(start);
  return { dayCount: 0, exactMs };
}

function getDuration(
  component: ICAL.Component,
  start: ZonedTime,
  zones: CalendarZones,
): Duration {
  const [end] = getTimes(component, 'dtend', zones);
  const durationText = getText(component, 'duration');
  return durationText && !end
    ? parseDuration(durationText)
    : measureDuration(start, end ?? start);
}

/** An RDATE value is a date, a date-time, or a pair of a start and an end or a duration. */
function parseAddedPeriod(
  property: ICAL.Property,
  value: unknown,
  firstPeriod: Period,
  zones: CalendarZones,
): Period {
  const [startText, endText] = [value].flat().map(String);
  const start = parseTimeValue(property, startText, zones);
  if (endText) {
    const duration = endText.startsWith('P')
      ? parseDuration(endText)
      : measureDuration(start, parseTimeValue(property, endText, zones));
    return { start, duration };
  }
  if (!start.isDate) {
    return { ...firstPeriod, start };
  }
  const firstTime = firstPeriod.start.localTime;
  const localTime = start.localTime.add(
    firstTime.diff(firstTime.startOf('day')),
  );
  return { ...firstPeriod, start: { ...firstPeriod.start, localTime } };
}

/** Reads X-COST, or a vendor's variant such as X-LIVEWHALE-COST. */
function getCostText(component: ICAL.Component): string {
  const property = component
    .getAllProperties()
    .find(({ name }) => /^x-(\w+-)?cost$/.test(name));
  // ical.js does not unescape X- properties.
  return property
    ? getText(component, property.name).replace(/\\([,;])/g, '$1')
    : '';
}

function getDetails(component: ICAL.Component): EventDetails {
  return {
    title: toPlainLine(getText(component, 'summary')),
    description: toPlainText(getText(component, 'description')),
    ...getVenue(component),
    categoryNames: getTexts(component, 'categories').map(toPlainLine),
    priceText: parsePriceField(getCostText(component)),
    url: parseWebUrl(getText(component, 'url')),
    imageReference: findImageUrl(component),
  };
}

export function parseCalendarEvent(
  component: ICAL.Component,
  calendarZones: CalendarZones,
): CalendarEvent {
  const [start] = getTimes(component, 'dtstart', calendarZones);
  if (!start) {
    throw new Error('no DTSTART');
  }
  const zones = { ...calendarZones, defaultConverter: start.convertToInstant };
  const period = { start, duration: getDuration(component, start, zones) };
  const modifiedAt =
    getText(component, 'last-modified') || getText(component, 'dtstamp');
  const range = component
    .getFirstProperty('recurrence-id')
    ?.getFirstParameter('range');
  return {
    ...period,
    details: getDetails(component),
    uid: getText(component, 'uid'),
    sequence: Number(getText(component, 'sequence')) || 0,
    modifiedAtMs: Date.parse(modifiedAt) || 0,
    isCancelled: /^cancell?ed$/i.test(getText(component, 'status')),
    isPrivate: /^(private|confidential)$/i.test(getText(component, 'class')),
    rules: getRules(component, 'rrule'),
    exclusionRules: getRules(component, 'exrule'),
    addedPeriods: component
      .getAllProperties('rdate')
      .flatMap(property =>
        getValues(property).map(value =>
          parseAddedPeriod(property, value, period, zones),
        ),
      ),
    excludedStarts: getTimes(component, 'exdate', zones),
    recurrenceId: getTimes(component, 'recurrence-id', zones)[0] ?? null,
    overridesFuture: range?.toUpperCase() === 'THISANDFUTURE',
  };
}
