import { DAY_MS, type Coordinates } from '@cityvane/shared';
import { memoize, range } from 'es-toolkit';
import { find, setCache } from 'geo-tz/all';
import { LRUCache } from 'lru-cache';
import type { City } from '../../types/city.types';
import {
  getUtcOffsetMinutes,
  isValidTimezone,
} from '../../utils/timezone.utils';

/** A whole year includes both seasons of daylight saving time. */
const COMPARED_DAY_COUNT = 366;
/** By default, geo-tz retains every border tile that a worker has ever read. */
const MAX_CACHED_TILE_COUNT = 500;

setCache({ store: new LRUCache({ max: MAX_CACHED_TILE_COUNT }) });

/** `Etc/` zones are the open sea. geo-tz can also know a zone that is newer than Node's data. */
const isSupportedLandTimezone = memoize(
  (timezone: string) =>
    !timezone.startsWith('Etc/') && isValidTimezone(timezone),
);

/** Returns several timezones for a disputed area, and none at sea. */
export function listTimezonesAt({ lat, lng }: Coordinates): string[] {
  return find(lat, lng).filter(timezone => isSupportedLandTimezone(timezone));
}

function hasSameOffsets(
  timezone: string,
  otherTimezone: string,
  now: Date,
): boolean {
  return range(COMPARED_DAY_COUNT)
    .map(dayIndex => now.getTime() + dayIndex * DAY_MS)
    .every(
      instant =>
        getUtcOffsetMinutes(instant, timezone) ===
        getUtcOffsetMinutes(instant, otherTimezone),
    );
}

/** Returns a function that gives a point `city.timezone`, unless the UTC offsets there differ. */
export function createTimezoneResolver(
  city: City,
  now: Date,
): (point: Coordinates) => string {
  const hasCityOffsets = memoize((timezone: string) =>
    hasSameOffsets(timezone, city.timezone, now),
  );
  return point => {
    const timezones = listTimezonesAt(point);
    return timezones.some(timezone => hasCityOffsets(timezone))
      ? city.timezone
      : (timezones[0] ?? city.timezone);
  };
}

/** A timezone that was copied from another city file would shift every local time. */
export function assertTimezoneMatchesCenter(city: City, now: Date): void {
  const centerTimezone = createTimezoneResolver(city, now)(city);
  if (centerTimezone !== city.timezone) {
    throw new Error(
      `Nothing was changed: timezone is ${city.timezone}, but center (${city.lat}, ${city.lng}) is in ${centerTimezone}, which has other UTC offsets. Correct timezone and countryCode, or center.`,
    );
  }
}
