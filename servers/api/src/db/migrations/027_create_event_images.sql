-- One row per image that an events source names, so that an import repeats no download.
CREATE TABLE event_images (
  source_id integer NOT NULL REFERENCES sources ON DELETE CASCADE,
  -- The path or URL of the image, and the version of a local file.
  location text NOT NULL,
  file_version text,
  photo_id text REFERENCES photos,
  error text,
  failure_count integer NOT NULL,
  retry_at timestamptz
);

CREATE INDEX ON event_images (source_id);
CREATE INDEX ON event_images (photo_id);
