-- Returns `raw_text` without case, accents or punctuation, and with a space before each word. Code
-- point ranges and listed letters do not depend on the database's locale.
CREATE FUNCTION to_search_text(raw_text text) RETURNS text
LANGUAGE plpgsql IMMUTABLE PARALLEL SAFE AS $$
DECLARE
  ignored_character CONSTANT text = '[''`\u00ad\u2018\u2019\u02bc\u0300-\u036f\u05f3\u05f4]';
  separators CONSTANT text = '[\u0001-/:-@[-`{-\u00bf\u00d7\u00f7\u0589\u05be\u060c\u061b\u061f\u06d4\u0964\u0965\u2000-\u2bff\u3000-\u3004\u3008-\u3020\u30fb\ufe00-\ufe0f\U0001f000-\U0001ffff]+';
  -- Thai, Lao, Burmese, Khmer, kana, Han and Hangul do not separate their words, so each of their
  -- characters counts as one.
  unspaced_letter CONSTANT text = '[\u0e00-\u0eff\u1000-\u109f\u1780-\u17ff\u3040-\u9fff\uac00-\ud7af\U00020000-\U0003ffff]';
  result text = lower(normalize(replace(raw_text, '´', ''), NFKD));
BEGIN
  result = regexp_replace(result, ignored_character, '', 'g');
  IF octet_length(result) > length(result) THEN
    result = translate(result, 'ØøĐđÐðŁłĦħıẞÆŒÞς', 'ooddddllhhißæœþσ');
    result = translate(result, 'ΑΒΓΔΕΖΗΘΙΚΛΜΝΞΟΠΡΣΤΥΦΧΨΩ', 'αβγδεζηθικλμνξοπρστυφχψω');
    result = translate(result, 'АБВГҐДЂЕЄЖЗИІЈКЛЉМНЊОПРСТЋУФХЦЧЏШЩЪЫЬЭЮЯ', 'абвгґдђеєжзиіјклљмнњопрстћуфхцчџшщъыьэюя');
    result = replace(replace(replace(replace(result, 'ß', 'ss'), 'æ', 'ae'), 'œ', 'oe'), 'þ', 'th');
    result = regexp_replace(normalize(result, NFC), unspaced_letter, ' \& ', 'g');
  END IF;
  result = rtrim(regexp_replace(' ' || result, separators, ' ', 'g'));
  -- PostgreSQL rejects a token of over 2,046 bytes.
  RETURN regexp_replace(result, '( [^ ]{100})[^ ]+', '\1', 'g');
END $$;

CREATE FUNCTION to_category_words(category_id text) RETURNS text
LANGUAGE sql IMMUTABLE PARALLEL SAFE
RETURN CASE category_id
  WHEN 'music' THEN 'music concerts'
  WHEN 'festival' THEN 'festivals'
  WHEN 'fair' THEN 'fairs'
  WHEN 'exhibition' THEN 'exhibitions'
  WHEN 'sport' THEN 'sports'
  WHEN 'theatre' THEN 'theatre theater'
  WHEN 'film' THEN 'films movies'
  WHEN 'family' THEN 'family kids children'
  WHEN 'class' THEN 'classes workshops'
  WHEN 'talk' THEN 'talks books'
  WHEN 'outdoor' THEN 'outdoors walks tours'
  WHEN 'other' THEN ''
  ELSE category_id
END;

-- Returns a token such as "vienna:jazz" for each word, so that a search reads one city's entries.
CREATE FUNCTION to_event_tokens(city_key text, search_text text) RETURNS tsvector
LANGUAGE sql IMMUTABLE PARALLEL SAFE
RETURN array_to_tsvector(string_to_array(ltrim(replace(search_text, ' ', ' ' || city_key || ':')), ' '));

ALTER TABLE events ADD COLUMN search_text text COLLATE "C" NOT NULL GENERATED ALWAYS AS (
  to_search_text(title || ' ' || venue_name || ' ' || to_category_words(category_id) || ' ' || coalesce(description, ''))
) STORED;

-- Without a pending list, which every search would scan.
CREATE INDEX events_search_index ON events USING gin (to_event_tokens(city_key, search_text)) WITH (fastupdate = off);

-- The columns after `id` let a scan test the window, the price and the radius without reading the row.
DROP INDEX events_single_day_index, events_single_day_category_index, events_ongoing_index, events_ongoing_category_index;
CREATE INDEX events_single_day_index ON events (city_key, starts_at, id, listed_until, (price_text = 'Free'), is_location_exact, lat, lng) WHERE NOT is_ongoing;
CREATE INDEX events_single_day_category_index ON events (city_key, category_id, starts_at, id, listed_until, (price_text = 'Free'), is_location_exact, lat, lng) WHERE NOT is_ongoing;
CREATE INDEX events_ongoing_index ON events (city_key, listed_until, id, starts_at, (price_text = 'Free'), is_location_exact, lat, lng) WHERE is_ongoing;
CREATE INDEX events_ongoing_category_index ON events (city_key, category_id, listed_until, id, starts_at, (price_text = 'Free'), is_location_exact, lat, lng) WHERE is_ongoing;
