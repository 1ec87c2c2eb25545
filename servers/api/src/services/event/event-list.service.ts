import {
  EVENT_CATEGORY_IDS,
  getWindowRange,
  PAGE_SIZE,
  RequestText,
  type CityEvent,
  type EventCategoriesQuery,
  type EventCategoryCount,
  type EventQueryWindow,
  type EventsQuery,
  type Page,
} from '@cityvane/shared';
import { Type } from '@sinclair/typebox';
import { sortBy } from 'es-toolkit';
import type { Queryable } from '../../db/database';
import { findCity } from '../../db/repositories/city.repository';
import {
  countEventsByCategory,
  listEvents,
} from '../../db/repositories/event-list.repository';
import type { EventRow } from '../../db/repositories/event.repository';
import type { AppDependencies } from '../../types/dependency.types';
import type {
  EventCriteria,
  EventSortKey,
} from '../../types/event-query.types';
import type { TimeRange } from '../../types/event.types';
import { createInvalidParameterError } from '../../utils/api-error';
import { decodeCursor, encodeCursor } from '../../utils/cursor.utils';
import { parseOptionalOrigin } from '../../utils/origin.utils';
import { fromLocalTime, toLocalTime } from '../../utils/timezone.utils';
import { STOP_WORDS } from '../search/search-terms.constants';
import { createCityNotFoundError } from '../location/city-error';
import { addDistance, toCityEvent } from './event.service';

const MAX_TIME_MS = Date.UTC(10_001, 0);

/** With "me" for "jazz near me". */
const IGNORED_WORDS = new Set([...STOP_WORDS, 'me']);

const EventCursorSchema = Type.Tuple([
  Type.Boolean(),
  Type.Integer({ minimum: 0, maximum: MAX_TIME_MS }),
  RequestText(200),
]);

function encodeEventCursor({
  isOngoing,
  startsAt,
  endsAt,
  id,
}: EventRow): string {
  return encodeCursor([isOngoing, Number(isOngoing ? endsAt : startsAt), id]);
}

function decodeEventCursor(cursor: string): EventSortKey {
  const [isOngoing, timeMs, id] = decodeCursor(EventCursorSchema, cursor);
  return { isOngoing, time: new Date(timeMs), id };
}

function toTimeRange(
  window: EventQueryWindow,
  referenceTime: Date,
  timezone: string,
): TimeRange {
  const localTime = toLocalTime(referenceTime, timezone);
  const { start, end } = getWindowRange(window, localTime);
  return {
    // A local time in the repeated hour of autumn does not convert back to its instant.
    from: start.isAfter(localTime)
      ? fromLocalTime(start, timezone)
      : referenceTime,
    to: end ? fromLocalTime(end, timezone) : new Date(MAX_TIME_MS),
  };
}

function parseCircle(query: EventsQuery): EventCriteria['circle'] {
  const center = parseOptionalOrigin(query);
  if (query.radiusM === undefined) {
    return undefined;
  }
  if (!center) {
    throw createInvalidParameterError('radiusM', 'requires lat and lng');
  }
  return { center, radiusM: query.radiusM };
}

/** The words stay as typed, because the SQL function `to_search_text` normalizes both them and the events. */
function parseSearchWords(text: string): string[] {
  const words: string[] = text.match(/[^\s,;/、，]+/g) ?? [];
  const keywords = words.filter(word => !IGNORED_WORDS.has(word.toLowerCase()));
  return keywords.length > 0 ? keywords : words;
}

async function resolveCriteria(
  database: Queryable,
  query: EventsQuery,
  referenceTime: Date,
): Promise<EventCriteria & { timezone: string }> {
  const { cityKey, window = 'week', category, isFree, q } = query;
  const circle = parseCircle(query);
  const city = await findCity(database, cityKey);
  if (!city) {
    throw createCityNotFoundError();
  }
  return {
    cityKey,
    timezone: city.timezone,
    categoryId: category,
    isFree,
    circle,
    words: q?.trim() ? parseSearchWords(q) : undefined,
    ...toTimeRange(window, referenceTime, city.timezone),
  };
}

export async function getEventPage(
  { database, config }: AppDependencies,
  query: EventsQuery,
  referenceTime: Date,
): Promise<Page<CityEvent>> {
  const criteria = await resolveCriteria(database, query, referenceTime);
  const rows = await listEvents(database, {
    ...criteria,
    after: query.cursor ? decodeEventCursor(query.cursor) : null,
    // The extra row shows whether another page follows.
    limit: PAGE_SIZE + 1,
  });
  const origin = parseOptionalOrigin(query);
  const pageRows = rows.slice(0, PAGE_SIZE);
  const lastRow = pageRows.at(-1);
  return {
    data: pageRows.map(row =>
      addDistance(
        toCityEvent(row, criteria.timezone, config.PUBLIC_URL),
        origin,
      ),
    ),
    nextCursor:
      lastRow && rows.length > PAGE_SIZE ? encodeEventCursor(lastRow) : null,
  };
}

/** Returns the categories that have a matching event, in the order of EVENT_CATEGORY_IDS. */
export async function getEventCategories(
  database: Queryable,
  query: EventCategoriesQuery,
  referenceTime: Date,
): Promise<EventCategoryCount[]> {
  const criteria = await resolveCriteria(database, query, referenceTime);
  return sortBy(await countEventsByCategory(database, criteria), [
    category => EVENT_CATEGORY_IDS.indexOf(category.id),
  ]);
}
