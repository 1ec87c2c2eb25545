ALTER TABLE source_events ADD COLUMN image_id text;

-- place_id has no foreign key, because each import of places publishes the city's events again.
ALTER TABLE events ADD COLUMN image_id text, ADD COLUMN place_id text COLLATE "C";
