import type { Coordinates } from '@cityvane/shared';
import type ICAL from 'ical.js';
import type { EventVenue } from '../../../types/event.types';
import { parseCoordinates, parseVenue } from '../event-venue';
import { getText, getTexts } from './icalendar-component';

const APPLE_LOCATION = 'x-apple-structured-location';
const DEGREES = String.raw`(-?\d{1,3}\.\d{1,20})`;
const GEO_URI_PATTERN = new RegExp(`geo:${DEGREES},${DEGREES}`, 'i');
/** "Trailhead @ 39.1765, -86.4823" */
const TRAILING_POINT_PATTERN = new RegExp(`(?:^|@ ?)${DEGREES}, ?${DEGREES}$`);

function findCoordinates(text: string, pattern: RegExp): Coordinates | null {
  const [, lat = '', lng = ''] = pattern.exec(text) ?? [];
  return parseCoordinates(lat, lng);
}

/** Keeps a point that is valid only in reverse order. The city's position decides the order later. */
function getGeoPoint(component: ICAL.Component): Coordinates | null {
  // ical.js reads "48,2" as 48 and other text as 0, so a whole number is not a real coordinate.
  const [lat = '', lng = ''] = getTexts(component, 'geo').filter(text =>
    text.includes('.'),
  );
  const reversedPoint = parseCoordinates(lng, lat);
  return (
    parseCoordinates(lat, lng) ??
    (reversedPoint && { lat: reversedPoint.lng, lng: reversedPoint.lat })
  );
}

/** Reads LOCATION and GEO, else the title and position of X-APPLE-STRUCTURED-LOCATION. */
export function getVenue(component: ICAL.Component): EventVenue {
  const location = getText(component, 'location');
  const appleTitle = component
    .getFirstProperty(APPLE_LOCATION)
    ?.getFirstParameter('x-title');
  return {
    ...parseVenue(
      location.replace(TRAILING_POINT_PATTERN, '') || (appleTitle ?? ''),
    ),
    coordinates:
      getGeoPoint(component) ??
      findCoordinates(getText(component, APPLE_LOCATION), GEO_URI_PATTERN) ??
      findCoordinates(location, TRAILING_POINT_PATTERN),
  };
}
