-- The events that are no longer listed. An id is a hash of the title, start and venue, so a change to
-- one of those retires it.
CREATE TABLE retired_events (
  id text COLLATE "C" PRIMARY KEY,
  city_key text NOT NULL REFERENCES cities ON DELETE CASCADE,
  -- The event's latest id, which can itself be retired. Null if no other event replaced it.
  successor_id text COLLATE "C",
  title text NOT NULL,
  description text,
  venue_name text NOT NULL,
  address text,
  lat double precision NOT NULL,
  lng double precision NOT NULL,
  is_location_exact boolean NOT NULL,
  starts_at timestamptz(3) NOT NULL,
  listed_until timestamptz(3) NOT NULL
);

CREATE INDEX retired_events_city_key_index ON retired_events (city_key);

-- event_id has no foreign key: a row outlives the event's listing.
CREATE TABLE saved_events (
  user_id uuid NOT NULL REFERENCES users ON DELETE CASCADE,
  event_id text COLLATE "C" NOT NULL,
  -- The CityEvent and its listed_until at the time of saving.
  snapshot jsonb NOT NULL,
  listed_until timestamptz(3) NOT NULL,
  saved_at timestamptz NOT NULL,
  PRIMARY KEY (user_id, event_id)
);
