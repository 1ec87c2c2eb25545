ALTER TABLE source_events ADD COLUMN image_id text;

-- place_id has no foreign key, which would make an import of events wait for one of places.
-- publishPlaces clears it when it deletes the place.
ALTER TABLE events ADD COLUMN image_id text, ADD COLUMN place_id text COLLATE "C";
