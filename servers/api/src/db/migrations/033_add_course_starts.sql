-- The first start of the course or exhibition of which the row is one session or day.
ALTER TABLE source_events ADD COLUMN course_starts_at timestamptz(3);
ALTER TABLE events ADD COLUMN course_starts_at timestamptz(3);
