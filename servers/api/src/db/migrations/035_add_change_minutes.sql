-- {[1,2),[3,4)} becomes {1,2,3,4}.
CREATE FUNCTION list_bounds(intervals int4multirange) RETURNS integer[]
LANGUAGE sql IMMUTABLE PARALLEL SAFE
RETURN translate(intervals::text, '[)', '')::integer[];

-- Every opening and closing in order. A binary search finds the next one, which a multirange does not offer.
ALTER TABLE schedules ADD COLUMN change_minutes integer[] NOT NULL
  GENERATED ALWAYS AS (list_bounds(open_intervals)) STORED;
