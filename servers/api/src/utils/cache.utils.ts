import { LRUCache } from 'lru-cache';

/** Concurrent calls share one call of `loadValue`. A failure is not cached. */
export function createCachedLoader<Value extends object>(
  loadValue: () => Promise<Value>,
  ttlMs: number,
): () => Promise<Value> {
  const cache = new LRUCache<'value', Value>({
    max: 1,
    ttl: ttlMs,
    fetchMethod: loadValue,
  });
  return () => cache.forceFetch('value');
}
