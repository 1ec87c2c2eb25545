-- The client chooses `id`, so it is unique only within an account.
CREATE TABLE saved_itineraries (
  user_id uuid NOT NULL REFERENCES users ON DELETE CASCADE,
  id text COLLATE "C" NOT NULL,
  name text NOT NULL,
  -- No foreign key: an itinerary outlives its city.
  city_key text,
  request json NOT NULL,
  stops json NOT NULL,
  saved_at timestamptz NOT NULL,
  PRIMARY KEY (user_id, id)
);
