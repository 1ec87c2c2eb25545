import type { EventCategoryCount } from '@cityvane/shared';
import type {
  EventCriteria,
  EventPageCriteria,
} from '../../types/event-query.types';
import type { Queryable } from '../database';
import {
  buildEventCondition,
  buildSearchCandidates,
  buildWordCondition,
  createValueList,
  type AddValue,
} from '../event-filter.sql';
import { toPreparedStatement } from '../prepared-statement';
import { EVENT_COLUMNS, type EventRow } from './event.repository';

const SAMPLE_SIZE = 100;
const MIN_COMMON_MATCH_COUNT = 6;

const SORT_TIME = 'CASE WHEN is_ongoing THEN listed_until ELSE starts_at END';

/** Tests whether the words are so common among the next events that an ordered scan soon fills a page. */
function buildFrequencyTest(
  { cityKey, from }: EventCriteria,
  words: string[],
  addValue: AddValue,
): string {
  return `SELECT count(*) >= ${MIN_COMMON_MATCH_COUNT} AS is_common
    FROM (SELECT search_text FROM events
          WHERE city_key = ${addValue(cityKey)} AND starts_at >= ${addValue(from)}
          ORDER BY starts_at LIMIT ${SAMPLE_SIZE}) AS sample
    WHERE ${buildWordCondition(words, addValue)}`;
}

/** The limit is a literal so that PostgreSQL reuses one plan. */
function buildListQuery(
  criteria: EventPageCriteria,
  addValue: AddValue,
): string {
  const { cityKey, from, words, after, limit } = criteria;
  const condition = buildEventCondition(criteria, addValue);
  const isAfterOngoing = `${addValue(after?.isOngoing ?? false)}::boolean`;
  const afterTime = `${addValue(after?.time ?? '-infinity')}::timestamptz`;
  const afterId = addValue(after?.id ?? '');
  const fromTime = `${addValue(from)}::timestamptz`;
  const pageOrder = `ORDER BY "isOngoing", sort_time, id LIMIT ${limit}`;
  // The 25 hours, the longest single-day event, bound the first index scan. With a subquery as the
  // limit, the planner expects to stop early however few matches it estimates, and does not sort.
  const orderedScan = `WITH single_day_events AS
    (SELECT ${EVENT_COLUMNS}, starts_at AS sort_time FROM events
     WHERE ${condition} AND NOT is_ongoing AND NOT ${isAfterOngoing}
       AND (starts_at, id) > (greatest(${afterTime}, ${fromTime} - interval '25 hours'), ${afterId})
     ORDER BY starts_at, id LIMIT (SELECT ${limit}))
    SELECT * FROM single_day_events
    UNION ALL
    (SELECT ${EVENT_COLUMNS}, listed_until FROM events
     WHERE ${condition} AND is_ongoing
       AND (listed_until, id) > (CASE WHEN ${isAfterOngoing} THEN ${afterTime} ELSE ${fromTime} END, ${afterId})
     ORDER BY listed_until, id LIMIT (SELECT ${limit} - count(*) FROM single_day_events))
    ${pageOrder}`;
  if (!words) {
    return orderedScan;
  }
  // Only one branch runs. The search index returns every match, which suits rare words.
  return `WITH frequency AS (${buildFrequencyTest(criteria, words, addValue)})
    SELECT * FROM (${orderedScan}) AS page WHERE (SELECT is_common FROM frequency)
    UNION ALL
    SELECT ${EVENT_COLUMNS}, ${SORT_TIME} FROM ${buildSearchCandidates(cityKey, words, addValue)}
    WHERE NOT (SELECT is_common FROM frequency) AND ${condition}
      AND (is_ongoing, ${SORT_TIME}, id) > (${isAfterOngoing}, ${afterTime}, ${afterId})
    ${pageOrder}`;
}

/** Returns the events in the order of EventSortKey. */
export async function listEvents(
  database: Queryable,
  criteria: EventPageCriteria,
): Promise<EventRow[]> {
  const { values, addValue } = createValueList();
  const { rows } = await database.query<EventRow>(
    toPreparedStatement(buildListQuery(criteria, addValue), values),
  );
  return rows;
}

/** Omits the categories without a matching event. */
export async function countEventsByCategory(
  database: Queryable,
  criteria: EventCriteria,
): Promise<EventCategoryCount[]> {
  const { cityKey, words } = criteria;
  const { values, addValue } = createValueList();
  const text = `SELECT category_id AS id, count(*)::integer AS "eventCount"
    FROM ${words ? buildSearchCandidates(cityKey, words, addValue) : 'events'}
    WHERE ${buildEventCondition(criteria, addValue)} GROUP BY category_id`;
  const { rows } = await database.query<EventCategoryCount>(
    toPreparedStatement(text, values),
  );
  return rows;
}
