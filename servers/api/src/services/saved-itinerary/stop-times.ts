import { DAY_MS, HOUR_MS, MAX_ITINERARY_HOURS } from '@cityvane/shared';
import type { RequestedStop } from '../../types/saved-itinerary.types';
import { createInvalidParameterError } from '../../utils/api-error';

/** A past itinerary can be renamed, so this only excludes times that no itinerary has. */
const MAX_YEARS_FROM_NOW = 20;

/** Every comparison is false for a time that JavaScript cannot parse, such as a leap second. */
export function validateStopTimes(stops: RequestedStop[], now: Date): void {
  const startMs = Date.parse(stops[0]?.arrivesAt ?? '');
  const isNearNow =
    Math.abs(startMs - now.getTime()) <= MAX_YEARS_FROM_NOW * 365 * DAY_MS;
  if (!isNearNow) {
    throw createInvalidParameterError(
      'stops.0.arrivesAt',
      `must be within ${MAX_YEARS_FROM_NOW} years of today`,
    );
  }
  let previousDepartureMs = startMs;
  for (const [index, stop] of stops.entries()) {
    const arrivalMs = Date.parse(stop.arrivesAt);
    const departureMs = Date.parse(stop.departsAt);
    const isInOrder = arrivalMs >= previousDepartureMs;
    if (!isInOrder) {
      throw createInvalidParameterError(
        `stops.${index}.arrivesAt`,
        "must not be before the previous stop's departsAt",
      );
    }
    const isInPeriod =
      departureMs > arrivalMs &&
      departureMs <= startMs + MAX_ITINERARY_HOURS * HOUR_MS;
    if (!isInPeriod) {
      throw createInvalidParameterError(
        `stops.${index}.departsAt`,
        `must be after arrivesAt, and within ${MAX_ITINERARY_HOURS} hours of the first stop's`,
      );
    }
    previousDepartureMs = departureMs;
  }
}
