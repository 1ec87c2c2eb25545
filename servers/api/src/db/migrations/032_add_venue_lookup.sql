-- The keys come from getLookupKeys. Existing records get them at their source's next import.
ALTER TABLE gazetteer_records
  ADD COLUMN category text,
  ADD COLUMN name_key text COLLATE "C",
  ADD COLUMN address_key text COLLATE "C";

CREATE INDEX gazetteer_records_name_index ON gazetteer_records (name_key) WHERE name_key IS NOT NULL;
CREATE INDEX gazetteer_records_address_index ON gazetteer_records (address_key) WHERE address_key IS NOT NULL;

CREATE INDEX events_place_id_index ON events (place_id) WHERE place_id IS NOT NULL;

-- Links the stored events until their city is published again. The names are equal, or within one
-- building either starts with the other.
WITH venues AS (
  SELECT DISTINCT venue_name, lat, lng FROM events WHERE is_location_exact AND venue_name <> ''
), links AS MATERIALIZED (
  SELECT venues.*, (
    SELECT id
    FROM (
      SELECT id, name, english_name, position <-> to_position(venues.lat, venues.lng) AS distance_m
      FROM places ORDER BY distance_m LIMIT 100
    ) AS nearby_places,
      unnest(ARRAY[name, english_name]) AS place_name,
      regexp_replace(to_search_text(place_name), '^ the ', ' ') AS place_key,
      regexp_replace(to_search_text(venue_name), '^ the ', ' ') AS venue_key
    WHERE (distance_m <= 300 AND place_key = venue_key)
      OR (distance_m <= 25 AND (starts_with(place_key, venue_key) OR starts_with(venue_key, place_key)))
    ORDER BY distance_m, id LIMIT 1
  ) AS place_id
  FROM venues
)
UPDATE events SET place_id = links.place_id
FROM links
WHERE (events.venue_name, events.lat, events.lng) = (links.venue_name, links.lat, links.lng)
  AND events.place_id IS NULL AND links.place_id IS NOT NULL;
