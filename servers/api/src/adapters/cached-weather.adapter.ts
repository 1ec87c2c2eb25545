import { MINUTE_MS, type Clock } from '@cityvane/shared';
import { round } from 'es-toolkit';
import { LRUCache } from 'lru-cache';
import type { ForecastHour, WeatherProvider } from '../types/dependency.types';
import { findForecastHour } from '../utils/forecast.utils';

const CACHE_DURATION_MS = 30 * MINUTE_MS;
/** A cell with a 16-day forecast takes about 70 kB. */
const MAX_CELL_COUNT = 500;

interface CacheEntry {
  hours: ForecastHour[];
  cachedAt: Date;
}

function isFresh({ cachedAt }: CacheEntry, now: Date): boolean {
  const ageMs = now.getTime() - cachedAt.getTime();
  return ageMs >= 0 && ageMs < CACHE_DURATION_MS;
}

/** Caches the forecast of `provider` for the centre of each 0.1° cell for 30 minutes. */
export function createCachedWeatherProvider(
  provider: WeatherProvider,
  clock: Clock,
): WeatherProvider {
  const cache = new LRUCache<string, CacheEntry>({ max: MAX_CELL_COUNT });
  return {
    async getForecast({ lat, lng }) {
      const cellCenter = { lat: round(lat, 1), lng: round(lng, 1) };
      const cellKey = `${cellCenter.lat},${cellCenter.lng}`;
      const now = clock.getCurrentTime();
      const entry = cache.get(cellKey);
      if (entry && isFresh(entry, now)) {
        return entry.hours;
      }
      const hours = await provider.getForecast(cellCenter);
      // A missing or outdated forecast is not cached, so that its replacement is served immediately.
      if (findForecastHour(hours, now)) {
        cache.set(cellKey, { hours, cachedAt: now });
      }
      return hours;
    },
  };
}
