// Values are read in their jCal text form. ICAL.Time would resolve floating times in the process
// timezone and turn invalid dates into valid ones.
import { attempt } from 'es-toolkit';
import ICAL from 'ical.js';
import {
  parseIsoTime,
  type ZoneConverter,
  type ZonedTime,
} from '../event-time';

/** ical.js adds the separators of a date-time to an empty value too. */
const EMPTY_VALUE_PATTERN = /^[-T:]*$/;

/** Returns null for an unknown TZID. */
export type ZoneFinder = (tzid: string) => ZoneConverter | null;

export interface CalendarZones {
  findConverter: ZoneFinder;
  /** Applies to dates, floating times and unknown TZIDs. */
  defaultConverter: ZoneConverter;
}

/** Returns the text of each component called `name`, so that a syntax error affects only one. */
export function splitComponents(calendarText: string, name: string): string[] {
  const endPattern = new RegExp(`^END:${name}$`, 'im');
  return calendarText
    .split(new RegExp(`^BEGIN:${name}$`, 'im'))
    .slice(1)
    .map(text => `BEGIN:${name}${text.split(endPattern)[0]}END:${name}`);
}

/** Returns null if the text has a syntax error. */
export function parseComponent(componentText: string): ICAL.Component | null {
  const [, component] = attempt(() => ICAL.Component.fromString(componentText));
  return component;
}

/** Returns the non-empty values. A jCal property is `[name, parameters, type, ...values]`. */
export function getValues(property: ICAL.Property): unknown[] {
  return property.jCal
    .slice(3)
    .filter(value => !EMPTY_VALUE_PATTERN.test(String(value)));
}

export function getTexts(component: ICAL.Component, name: string): string[] {
  return component.getAllProperties(name).flatMap(getValues).flat().map(String);
}

export function getText(component: ICAL.Component, name: string): string {
  return getTexts(component, name)[0]?.trim() ?? '';
}

export function getRules(
  component: ICAL.Component,
  name: 'rrule' | 'exrule',
): ICAL.Recur[] {
  return (
    component
      .getAllProperties(name)
      .map(property => property.getFirstValue())
      .filter(value => value instanceof ICAL.Recur)
      // Some generators write an empty RRULE for an event that does not recur.
      .filter(rule => Boolean(rule.freq))
  );
}

export function parseTimeValue(
  property: ICAL.Property,
  value: unknown,
  zones: CalendarZones,
): ZonedTime {
  const tzid = property.getFirstParameter('tzid') ?? '';
  // ical.js appends "T::" to a date that lacks VALUE=DATE.
  const time = parseIsoTime(
    String(value).replace(/T?:+$/, ''),
    zones.findConverter(tzid.trim()) ?? zones.defaultConverter,
  );
  if (!time) {
    throw new Error(
      `${property.name.toUpperCase()} is not a valid date or time`,
    );
  }
  return time;
}

export function getTimes(
  component: ICAL.Component,
  name: string,
  zones: CalendarZones,
): ZonedTime[] {
  return component
    .getAllProperties(name)
    .flatMap(property =>
      getValues(property).map(value => parseTimeValue(property, value, zones)),
    );
}
