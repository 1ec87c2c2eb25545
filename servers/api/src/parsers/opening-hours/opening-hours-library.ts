// The opening_hours library corrects spelling and decides which dates a selector matches. It
// evaluates no times here: it reads the process timezone, drops the hours after midnight when a
// later rule matches, and throws on polar days. Nor does it supply public holidays, because it
// applies a town's holidays to the whole region.
import { SECOND_MS } from '@cityvane/shared';
import { noop } from 'es-toolkit';
import { createContext, runInContext } from 'node:vm';
import OpeningHours, {
  type nominatim_object,
  type optional_conf,
} from 'opening_hours';
import { LRUCache } from 'lru-cache';
import type { HolidayRegion } from '../../types/opening-hours.types';

// The library accepts severities from 0, but its types start at 4 and require every option.
const NO_WARNINGS = { warnings_severity: 0 } as unknown as optional_conf;

/** The library hangs on a year that no Date can hold, and doubles its work for each open end. */
const UNSAFE_VALUE_PATTERN = /\d{5}|(?:\+[^+]*){9}/;

/** A call takes milliseconds. The timeout ends any infinite loop that these checks miss. */
const CALL_TIMEOUT_MS = 3 * SECOND_MS;
const callContext = createContext();

/** The library takes milliseconds per value, and a city's values are read once for each source. */
const standardValueCache = new LRUCache<
  string,
  { standardValue: string | null }
>({ max: 10_000 });

function toLibraryLocation({
  countryCode,
  region,
}: HolidayRegion): nominatim_object {
  const [regionText = ''] = region?.split('/') ?? [];
  const address = {
    country_code: countryCode.toLowerCase(),
    state: regionText,
    'ISO3166-2-lvl4': regionText,
  };
  return { lat: 0, lon: 0, address };
}

/** Returns null if the library throws or times out. It prints some errors, with no option to stop. */
function callLibrary<Result>(operation: () => Result): Result | null {
  const { error, warn } = console;
  Object.assign(console, { error: noop, warn: noop });
  try {
    callContext.operation = operation;
    return runInContext('operation()', callContext, {
      timeout: CALL_TIMEOUT_MS,
    });
  } catch {
    return null;
  } finally {
    Object.assign(console, { error, warn });
  }
}

/**
 * With warnings on, the library never terminates on values such as `24/7 : : 10:00-12:00`. With
 * warnings off it rejects those, but merges two rules that lack a separator. So the second mode
 * validates each value, and the first corrects it where needed.
 */
function prettifyWithLibrary(
  value: string,
  location: nominatim_object,
): string {
  const isStandard =
    new OpeningHours(value, location, NO_WARNINGS).prettifyValue() === value;
  return isStandard ? value : new OpeningHours(value, location).prettifyValue();
}

/** Returns the standard spelling of `value`, or null if the library rejects it. */
export function prettifyValue(
  value: string,
  holidayRegion: HolidayRegion,
): string | null {
  if (UNSAFE_VALUE_PATTERN.test(value)) {
    return null;
  }
  const cacheKey = `${holidayRegion.countryCode} ${holidayRegion.region} ${value}`;
  const cacheEntry = standardValueCache.get(cacheKey);
  if (cacheEntry) {
    return cacheEntry.standardValue;
  }
  const standardValue = callLibrary(() =>
    prettifyWithLibrary(value, toLibraryLocation(holidayRegion)),
  );
  standardValueCache.set(cacheKey, { standardValue });
  return standardValue;
}

/**
 * Returns whether `dateSelector` matches each YYYY-MM-DD date, or null if the library cannot
 * evaluate it, as with a missing holiday calendar.
 */
export function matchDates(
  dateSelector: string,
  holidayRegion: HolidayRegion,
  dates: string[],
): boolean[] | null {
  return callLibrary(() => {
    const openingHours = new OpeningHours(
      `${dateSelector} open`,
      toLibraryLocation(holidayRegion),
    );
    // Noon exists on every date in every process timezone.
    return dates.map(date => openingHours.getState(new Date(`${date}T12:00`)));
  });
}
