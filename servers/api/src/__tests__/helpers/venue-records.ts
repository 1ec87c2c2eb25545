import { locateEvents } from '../../importers/event/location/event-location';
import { parseVenue } from '../../parsers/events/event-venue';
import { normalizeName } from '../../utils/text.utils';

export const CITY = {
  key: 'toronto',
  name: 'Toronto',
  searchNames: ['toronto'],
  countryCode: 'CA',
  region: 'Ontario',
  timezone: 'America/Toronto',
  lat: 43,
  lng: -79,
  radiusKm: 30,
};
/** Has the position of CITY, so that the same records serve both. */
export const VIENNA = {
  ...CITY,
  name: 'Vienna',
  searchNames: ['vienna', 'wien'],
  countryCode: 'AT',
};
export const CITY_CENTRE = { lat: 43, lng: -79, isLocationExact: false };

/** Returns a gazetteer record. 0.001 degrees of latitude are 111 m. */
export function createRecord(name, lat, street = null, houseNumber = null) {
  return {
    placeId: null,
    typeIds: [],
    searchName: name && normalizeName(name),
    otherNames: [],
    lat,
    lng: -79,
    street,
    houseNumber,
  };
}

/** Returns a listed place whose id is its name. */
export function createPlace(name, ...position) {
  return { ...createRecord(name, ...position), placeId: name };
}

export function locateEvent(location, venues, { city = CITY, ...fields } = {}) {
  const event = {
    ...parseVenue(location),
    coordinates: null,
    sourceName: 'City Calendar',
    sourceVenue: null,
    ...fields,
  };
  return locateEvents([event], city, venues)[0];
}
