import type { EventFeed, TimeRange } from '../../types/event.types';
import { parseCsvEvents } from './event-csv.parser';
import { parseEventPage } from './event-page.parser';
import { expandCourses } from './sessions/event-sessions';
import { parseICalendar, unfoldBytes } from './icalendar/icalendar.parser';
import { parseJsonLdEvents } from './json-ld/json-ld.parser';

const EVENT_FORMATS = ['ics', 'jsonld', 'html', 'csv'] as const;

interface EventFeedFile {
  bytes: Buffer;
  /** One of EVENT_FORMATS. By default it is detected from the content. */
  format?: string;
  /** The URL that sent `bytes`. Unset for a local file. */
  downloadUrl?: string;
  decodeText(bytes: Uint8Array): string;
}

/** Feed URLs often lack an extension, so the content determines the format. */
function detectFormat(text: string): (typeof EVENT_FORMATS)[number] {
  if (/^\s*BEGIN:VCALENDAR/i.test(text)) {
    return 'ics';
  }
  if (text.trimStart().startsWith('<')) {
    return 'html';
  }
  return /^\s*(\{|\[\s*[{\]])/.test(text) ? 'jsonld' : 'csv';
}

function parseFile(
  { bytes, format, downloadUrl, decodeText }: EventFeedFile,
  timezone: string,
  range: TimeRange,
): EventFeed {
  const unfoldedText = decodeText(unfoldBytes(bytes));
  if (unfoldedText.trim() === '') {
    throw new Error('the feed is empty');
  }
  const detectedFormat = detectFormat(unfoldedText);
  // A feed's URL can return an error page, which no other parser would name as the cause.
  switch (
    detectedFormat === 'html' ? detectedFormat : (format ?? detectedFormat)
  ) {
    case 'html':
      return parseEventPage(decodeText(bytes), timezone, range, downloadUrl);
    case 'ics':
      return parseICalendar(unfoldedText, timezone, range);
    case 'jsonld':
      return parseJsonLdEvents(decodeText(bytes), timezone, range);
    case 'csv':
      return parseCsvEvents(decodeText(bytes), timezone);
    default:
      throw new Error(`format must be one of: ${EVENT_FORMATS.join(', ')}`);
  }
}

/** Reads an event source in any of EVENT_FORMATS, and expands its recurrences over `range` and its courses. */
export function parseEventFeed(
  file: EventFeedFile,
  timezone: string,
  range: TimeRange,
): EventFeed {
  return expandCourses(parseFile(file, timezone, range), timezone, range.from);
}
