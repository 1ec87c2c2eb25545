import { expect, test } from 'vitest';
import { isInOtherCity } from '../../importers/event/other-city';
import { parseVenue } from '../../parsers/events/event-venue';

const BOSTON = { name: 'Boston', lat: 42.36, lng: -71.06, radiusKm: 25 };
const NEW_YORK = { lat: 40.72, lng: -74 };

test.each([
  ['far from the city', true, 'North Pier', NEW_YORK],
  ['just beyond the radius', false, '', { lat: 42.63, lng: -71.06 }],
  ['in reverse order', false, '', { lat: -71.06, lng: 42.36 }],
  ['beside an address in the city', false, '1 Elm St, Boston, MA', NEW_YORK],
])('coordinates %s give %s', (_, expected, location, coordinates) => {
  expect(isInOtherCity({ ...parseVenue(location), coordinates }, BOSTON)).toBe(
    expected,
  );
});
