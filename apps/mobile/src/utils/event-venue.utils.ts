import type { CityEvent } from '../types/response.types';
import { getAddressDirectionsUrl, getDirectionsUrl } from './link.utils';

/** Returns the venue's name and address, without a missing or repeated one. */
export function listVenueLines({ venueName, address }: CityEvent): string[] {
  return [...new Set([venueName, address ?? ''])].filter(Boolean);
}

/** Returns an empty string for an event with neither a venue name nor an address. */
export function formatVenue(event: CityEvent): string {
  return listVenueLines(event).join(', ');
}

/** Returns null for an event with neither a location nor an address. */
export function getEventDirectionsUrl(
  event: CityEvent,
  cityName: string | undefined,
): string | null {
  if (event.isLocationExact) {
    return getDirectionsUrl(event, event.venueName || event.title);
  }
  return event.address
    ? getAddressDirectionsUrl(event.address, cityName)
    : null;
}
