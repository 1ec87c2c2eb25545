import { toLocalTime } from '../../utils/timezone.utils';
import { getDateLiteral } from './json-ld/json-ld-date';
import type { JsonLdNode } from './json-ld/json-ld-graph';

const ZERO_OFFSET_PATTERN = /\+00:?00$/;

/** "19:30", "7:30 p.m." or "7pm", and a following "UTC". */
const TIME_PATTERN =
  /\b(\d\d?)(?=[:.]\d\d| ?[ap]\.?m\b)(?:[:.](\d\d))?(?: ?([ap])\.?m\b\.?)?( \(?(?:utc|gmt))?/gi;

/** Returns the local times of day in `text`, as H:mm. */
function findTimesOfDay(text: string): Set<string> {
  const times = [...text.replace(/\s+/g, ' ').matchAll(TIME_PATTERN)].flatMap(
    ([, hourText, minute = '00', meridiem, utcLabel]) => {
      const hour = meridiem
        ? (Number(hourText) % 12) + (/p/i.test(meridiem) ? 12 : 0)
        : Number(hourText);
      return utcLabel ? [] : [`${hour}:${minute}`];
    },
  );
  return new Set(times);
}

/**
 * A site whose timezone was never set marks its local times as +00:00. Removes that offset if
 * `pageText` shows the starts as they are written, and not as they would be in `timezone`.
 */
export function removeFalseUtcOffsets(
  events: JsonLdNode[],
  pageText: string,
  timezone: string,
): JsonLdNode[] {
  const startsMs = events
    .map(event => getDateLiteral(event.startDate))
    .filter(text => ZERO_OFFSET_PATTERN.test(text))
    .map(text => Date.parse(text))
    .filter(Number.isFinite);
  const shownTimes = findTimesOfDay(pageText);
  const areShownIn = (zone: string): boolean =>
    startsMs.every(startMs =>
      shownTimes.has(toLocalTime(startMs, zone).format('H:mm')),
    );
  if (areShownIn(timezone) || !areShownIn('UTC')) {
    return events;
  }
  return events.map(event => ({
    ...event,
    startDate: getDateLiteral(event.startDate).replace(ZERO_OFFSET_PATTERN, ''),
    endDate: getDateLiteral(event.endDate).replace(ZERO_OFFSET_PATTERN, ''),
  }));
}
