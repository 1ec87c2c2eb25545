import { getBOMEncoding } from '@exodus/bytes/encoding.js';
import { groupBy, maxBy } from 'es-toolkit';
import type { EventFeed, TimeRange } from '../../../types/event.types';
import {
  addOccurrences,
  parseOrSkipRecord,
  UNLISTED_REASONS,
} from '../event-feed';
import { toPlainLine } from '../event-text';
import { createIanaConverter, getInstant } from '../event-time';
import {
  parseComponent,
  splitComponents,
  type CalendarZones,
} from './icalendar-component';
import { parseCalendarEvent, type CalendarEvent } from './icalendar-event';
import { expandSeries, isOverride, toFeedEvent } from './icalendar-series';
import { createZoneFinder } from './icalendar-timezone';

const FOLD_PATTERN = /(\r{0,2}\n|\r)[ \t]/g;

/** A fold may split a multi-byte character, so it is removed before the bytes are decoded. */
export function unfoldBytes(bytes: Buffer): Buffer {
  // In UTF-16, the bytes of a fold also occur within other characters.
  if (getBOMEncoding(bytes)?.startsWith('utf-16')) {
    return bytes;
  }
  return Buffer.from(
    bytes.toString('latin1').replace(FOLD_PATTERN, ''),
    'latin1',
  );
}

function normalizeLines(text: string): string {
  return text
    .replace(FOLD_PATTERN, '')
    .split(/[\r\n]+/)
    .map(line => line.trim())
    .join('\n');
}

/** Finds a value without parsing `text`, which may have syntax errors. */
function findPropertyValue(text: string, name: string): string {
  return new RegExp(`^${name}(?:;[^:\n]*)?:(.*)`, 'im').exec(text)?.[1] ?? '';
}

function getCalendarZones(
  text: string,
  timezone: string,
  range: TimeRange,
): CalendarZones {
  const definitions = splitComponents(text, 'VTIMEZONE').flatMap(
    componentText => parseComponent(componentText) ?? [],
  );
  const findConverter = createZoneFinder(definitions, range);
  const feedConverter = findConverter(findPropertyValue(text, 'X-WR-TIMEZONE'));
  return {
    findConverter,
    defaultConverter: feedConverter ?? createIanaConverter(timezone),
  };
}

function parseEvents(
  text: string,
  zones: CalendarZones,
  feed: EventFeed,
): CalendarEvent[] {
  return splitComponents(text, 'VEVENT').flatMap((componentText, index) => {
    const position = `VEVENT ${index + 1}`;
    const label =
      toPlainLine(findPropertyValue(componentText, 'SUMMARY')) || position;
    const event = parseOrSkipRecord(feed, label, () => {
      const component = parseComponent(componentText);
      if (!component) {
        throw new Error('a line or RRULE is not valid iCalendar');
      }
      return parseCalendarEvent(component, zones);
    });
    return event ? [{ ...event, uid: event.uid || position }] : [];
  });
}

function getInstanceKey({ uid, recurrenceId }: CalendarEvent): string {
  return JSON.stringify([uid, recurrenceId && getInstant(recurrenceId)]);
}

function filterGroupMaximums(
  events: CalendarEvent[],
  getGroupKey: (event: CalendarEvent) => string,
  field: 'sequence' | 'modifiedAtMs',
): CalendarEvent[] {
  return Object.values(groupBy(events, getGroupKey)).flatMap(group => {
    const maximum = maxBy(group, event => event[field])?.[field];
    return group.filter(event => event[field] === maximum);
  });
}

/**
 * A revision that moves the start must raise SEQUENCE. Equal SEQUENCE values with different
 * starts are therefore separate events of a feed that reuses UIDs.
 */
function filterLatestRevisions(events: CalendarEvent[]): CalendarEvent[] {
  return filterGroupMaximums(
    filterGroupMaximums(events, getInstanceKey, 'sequence'),
    event => `${getInstanceKey(event)} ${getInstant(event.start).getTime()}`,
    'modifiedAtMs',
  );
}

function addSeries(
  feed: EventFeed,
  revisions: CalendarEvent[],
  range: TimeRange,
): void {
  const events = new Set(filterLatestRevisions(revisions));
  const overrides = [...events].filter(isOverride);
  const master = [...events].find(event => !isOverride(event));
  for (const event of revisions) {
    const parent = isOverride(event) ? master : undefined;
    const label = event.details.title || parent?.details.title || event.uid;
    addOccurrences(feed, label, () => {
      if (!events.has(event)) {
        throw new Error(UNLISTED_REASONS.superseded);
      }
      if (event.isCancelled || parent?.isCancelled) {
        throw new Error(UNLISTED_REASONS.cancelled);
      }
      if (event.isPrivate || parent?.isPrivate) {
        throw new Error(UNLISTED_REASONS.private);
      }
      if (!isOverride(event)) {
        return expandSeries(event, overrides, range);
      }
      // An override without a title states only the new time.
      const { details } = event.details.title ? event : (parent ?? event);
      return [toFeedEvent({ ...event, details })];
    });
  }
}

/** Expands recurrences over `range`. `timezone` applies when neither a time nor the feed has one. */
export function parseICalendar(
  rawText: string,
  timezone: string,
  range: TimeRange,
): EventFeed {
  const text = normalizeLines(rawText);
  const markers = text.match(/^(BEGIN|END):VCALENDAR/gim) ?? [];
  if (markers.length === 0) {
    throw new Error('the feed is not iCalendar: it has no BEGIN:VCALENDAR');
  }
  if (markers.at(-1)?.toUpperCase() !== 'END:VCALENDAR') {
    throw new Error('the feed is truncated: it has no END:VCALENDAR');
  }
  const feed: EventFeed = { events: [], skippedRecords: [] };
  const events = parseEvents(
    text,
    getCalendarZones(text, timezone, range),
    feed,
  );
  for (const revisions of Object.values(
    groupBy(events, event => `UID:${event.uid}`),
  )) {
    addSeries(feed, revisions, range);
  }
  return feed;
}
