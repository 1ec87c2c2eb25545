import { FREE_PRICE_TEXT } from '@cityvane/shared';
import type { EventCriteria } from '../types/event-query.types';
import { getBoundingBox } from '../utils/bounding-box.utils';

/** Stores a statement's value and returns its placeholder. */
export type AddValue = (value: unknown) => string;

export function createValueList(): { values: unknown[]; addValue: AddValue } {
  const values: unknown[] = [];
  return { values, addValue: value => `$${values.push(value)}` };
}

/** The box lets the index exclude rows. Within 25 km, a chord is as long as its arc to 2 cm. */
function buildCircleCondition(
  { center, radiusM }: NonNullable<EventCriteria['circle']>,
  addValue: AddValue,
): string {
  const { south, north, west, east } = getBoundingBox(center, radiusM);
  const spansAntimeridian = west < -180 || east > 180;
  return `is_location_exact AND lat BETWEEN ${addValue(south)} AND ${addValue(north)}
    AND lng BETWEEN ${addValue(spansAntimeridian ? -180 : west)} AND ${addValue(spansAntimeridian ? 180 : east)}
    AND to_position(lat, lng) <-> (SELECT to_position(${addValue(center.lat)}, ${addValue(center.lng)}))
      <= ${addValue(radiusM)}`;
}

/**
 * Requires a word that starts with each of `words`. Without coalesce, the planner expects a single
 * match, and sorts all of them instead of stopping after a page.
 */
export function buildWordCondition(
  words: string[],
  addValue: AddValue,
): string {
  return `coalesce(search_text LIKE ALL ((
    SELECT array_agg('%' || prefix || '%')
    FROM unnest(${addValue(words)}::text[]) AS word, to_search_text(word) AS prefix WHERE prefix <> ''
  )::text[]), false)`;
}

export function buildEventCondition(
  { cityKey, from, to, categoryId, isFree, circle, words }: EventCriteria,
  addValue: AddValue,
): string {
  return [
    `city_key = ${addValue(cityKey)} AND listed_until > ${addValue(from)} AND starts_at < ${addValue(to)}`,
    categoryId && `category_id = ${addValue(categoryId)}`,
    // A literal, as in the indexes' expression.
    isFree && `price_text = '${FREE_PRICE_TEXT}'`,
    circle && buildCircleCondition(circle, addValue),
    words && buildWordCondition(words, addValue),
  ]
    .filter(Boolean)
    .join(' AND ');
}

/**
 * Returns a relation named `events` with the rows that the search index finds for `words`. It ignores
 * the order of characters in a script without spaces. OFFSET 0 keeps the planner on that index.
 */
export function buildSearchCandidates(
  cityKey: string,
  words: string[],
  addValue: AddValue,
): string {
  return `(SELECT * FROM events WHERE to_event_tokens(city_key, search_text) @@ (
      SELECT string_agg(quote_literal(lexeme) || ':*', ' & ')::tsquery
      FROM unnest(to_event_tokens(${addValue(cityKey)}, to_search_text(${addValue(words.join(' '))})))
    ) OFFSET 0) AS events`;
}
