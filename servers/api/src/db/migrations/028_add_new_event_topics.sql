-- These four categories were part of `other`.
UPDATE topic_preferences
SET category_ids = category_ids || ARRAY(
  SELECT id FROM unnest('{class,talk,outdoor,social}'::text[]) AS id WHERE id <> ALL(category_ids)
)
WHERE 'other' = ANY(category_ids);
