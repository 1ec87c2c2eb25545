-- In places_position_index, every page has places of every rating, so the best matches of a filter
-- are spread over a whole city. The first column here groups the pages by whole points of rating.
CREATE INDEX places_rated_index ON places
USING gist ((rating_rank / 10), position, rating_rank, hours_level, search_tokens tsvector_ops (siglen = 256))
WHERE rating IS NOT NULL;
