// These fragments read the relations `places`, `schedules` (a left join) and `request`, which
// has one row with the column reference_minute.

export const IS_OPEN = `CASE WHEN open_intervals @> reference_minute THEN true
  WHEN known_intervals @> reference_minute THEN false END`;

const NEXT_BOUND =
  'change_minutes[width_bucket(reference_minute, change_minutes) + 1]';

/** Null when unknown time, such as an open end or the end of the expanded range, comes first. */
export const NEXT_CHANGE_MINUTE = `CASE
  WHEN known_intervals @> int4range(reference_minute, ${NEXT_BOUND} + 1) THEN ${NEXT_BOUND} END`;

/** The columns of a PlaceRow. */
export const PLACE_COLUMNS = `places.id, places.name, english_name AS "englishName",
  category_ids AS "categoryIds", type_ids AS "typeIds",
  cuisine_ids AS "cuisineIds", feature_ids AS "featureIds",
  is_indoor AS "isIndoor", places.lat, places.lng, places.timezone,
  address, wheelchair, diet, rating::float8, price, photo_ids AS "photoIds",
  thumbnail_id AS "thumbnailId", thumbnail_credit AS "thumbnailCredit",
  ${IS_OPEN} AS "isOpen",
  ${NEXT_CHANGE_MINUTE} AS "nextChangeMinute"`;
