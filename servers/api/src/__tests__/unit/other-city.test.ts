import { describe, expect, test } from 'vitest';
import { createOtherCityCheck } from '../../importers/event/location/other-city';
import { parseVenue } from '../../parsers/events/event-venue';

const CITIES = {
  Boston: { countryCode: 'US', lat: 42.36, lng: -71.06 },
  Ottawa: { countryCode: 'CA', lat: 45.42, lng: -75.7 },
  Seattle: { countryCode: 'US', lat: 47.61, lng: -122.33 },
  Tokyo: { countryCode: 'JP', lat: 35.65, lng: 139.74 },
  Vienna: {
    searchNames: ['vienna', 'wien'],
    countryCode: 'AT',
    lat: 48.21,
    lng: 16.37,
  },
};
const NEW_YORK = { lat: 40.72, lng: -74 };

function isInOtherCity(name, location, coordinates = null) {
  const checkVenue = createOtherCityCheck({
    searchNames: [name.toLowerCase()],
    radiusKm: 25,
    ...CITIES[name],
  });
  return checkVenue({ ...parseVenue(location), coordinates });
}

describe('coordinates', () => {
  test('far from the city are evidence', () => {
    expect(isInOtherCity('Boston', 'North Pier', NEW_YORK)).toBe(true);
  });

  test('just beyond the radius are not', () => {
    expect(isInOtherCity('Boston', '', { lat: 42.63, lng: -71.06 })).toBe(
      false,
    );
  });

  test('in reverse order are not', () => {
    expect(isInOtherCity('Boston', '', { lat: -71.06, lng: 42.36 })).toBe(
      false,
    );
  });

  test('that are invalid are not', () => {
    expect(isInOtherCity('Boston', '', { lat: 95.5, lng: 10.5 })).toBe(false);
  });

  test.each([
    ['Boston', '1 Elm St, Boston, MA'],
    ['Boston', 'Boston Public Library'],
    ['Vienna', 'Konzerthaus, Wien'],
  ])("give way to %s's name in %s", (cityName, location) => {
    expect(isInOtherCity(cityName, location, NEW_YORK)).toBe(false);
  });
});

describe('an address', () => {
  test.each([
    ['Boston', 'Taproom, 210 Elm Street, Denver, CO 80202'],
    ['Boston', 'Arena, 650 Elm Street Springfield, MA 01103'],
    ['Boston', 'Knoxville, Tenn. / Hill Stadium'],
    ['Boston', 'Taproom 210 Elm St Denver CO 80202'],
    ['Boston', 'Taproom, Denver CO'],
    ['Boston', 'Cambridge, Ohio'],
    ['Boston', 'Hall, Lyon, France'],
    ['Ottawa', 'Hall, 1 King St W, Hamilton, ON L8P 1A4, Canada'],
    ['Vienna', 'Halle, Hauptplatz 1, 8010 Graz'],
    ['Vienna', 'Halle, Linz, Österreich'],
  ])('is outside %s: %s', (cityName, location) => {
    expect(isInOtherCity(cityName, location)).toBe(true);
  });

  test.each([
    ['Boston', 'Hall, 1 Elm St, Cambridge, MA 02139'],
    ['Boston', 'Phoenix, 1 Elm St'],
    ['Boston', 'Denver'],
    ['Boston', 'Gym, Jackson MS'],
    ['Boston', 'Paris, Texas, 1 Elm St'],
    ['Boston', 'Jackson / Michigan'],
    ['Boston', 'Loft, 1250 Lincoln'],
    ['Boston', 'Barn, Nowhereville, MA'],
    ['Ottawa', 'Museum, 100 Laurier St, Gatineau, QC'],
    ['Seattle', 'Hall, Ballard, Washington, United States'],
    ['Tokyo', 'Hall, Minato, Japan'],
    ['Vienna', 'Café Berlin, Prager Straße 3'],
    ['Vienna', 'Halle, Graben 1, 1010 Wien, Austria'],
  ])('may be in %s: %s', (cityName, location) => {
    expect(isInOtherCity(cityName, location)).toBe(false);
  });
});
