import { describe, expect, test } from 'vitest';
import {
  CITY_CENTRE,
  createPlace,
  createRecord,
  locateEvent,
  VIENNA,
} from '../helpers/venue-records';

test("the feed's coordinates override the place index", () => {
  const coordinates = { lat: 43.2, lng: -79.2 };

  expect(
    locateEvent('Red Fox', [createPlace('Red Fox', 43.1)], { coordinates }),
  ).toMatchObject({ ...coordinates, isLocationExact: true });
});

test('a longitude and latitude in reverse order are corrected', () => {
  const coordinates = { lat: -79.1, lng: 43.1 };

  expect(locateEvent('Red Fox', [], { coordinates })).toMatchObject({
    lat: 43.1,
    lng: -79.1,
  });
});

test('coordinates far from the city give way to the place index', () => {
  const coordinates = { lat: 40.7, lng: -74 };

  expect(
    locateEvent('Red Fox', [createPlace('Red Fox', 43.1)], { coordinates }).lat,
  ).toBe(43.1);
});

test('an address that follows a name without a comma is read', () => {
  const place = createPlace('Red Fox', 43.1, 'Mill Road', '120');

  expect(locateEvent('Maker Loft 120 Mill Rd Toronto', [place]).lat).toBe(43.1);
});

test("a park in a library's feed is the park if the branch has a shorter name", () => {
  const places = [
    { ...createPlace('Elm Park', 43.1), typeIds: ['park'] },
    createPlace('Elm Library', 43.2),
  ];

  expect(
    locateEvent('Elm Park', places, { sourceName: 'County Library' }).lat,
  ).toBe(43.1);
});

describe('by name', () => {
  test.each([
    'The Fox & Hound Theater',
    'fox and hound theatre (Screen 2)',
    'Room 2, Fox & Hound Theatre',
    'Fox & Hound Theatre / Lobby',
    'Fox & Hound Theatre Main Stage',
  ])('"%s" matches its place', location => {
    expect(
      locateEvent(location, [createPlace('Fox & Hound Theatre', 43.1)]).lat,
    ).toBe(43.1);
  });

  test('an English name matches a place in another script', () => {
    const place = {
      ...createPlace('森美術館', 43.1),
      otherNames: ['mori art museum'],
    };

    expect(locateEvent('Mori Art Museum', [place]).lat).toBe(43.1);
  });

  test.each([
    ['music_venue', true],
    ['web_designer', false],
  ])('a short name of a %s in the gazetteer gives %s', (category, expected) => {
    const record = { ...createRecord('Echo', 43.1), typeIds: [category] };

    expect(locateEvent('Echo', [record]).isLocationExact).toBe(expected);
  });

  test.each([
    ['Konzerthaus Wien', 'Konzerthaus'],
    ['Wien Museum', 'Wien Museum'],
    ['Wien', null],
  ])('"%s" in Vienna is %s', (location, placeId) => {
    const places = [
      createPlace('Konzerthaus', 43.1),
      createPlace('Wien Museum', 43.2),
      createPlace('Wien', 43.3),
    ];

    expect(locateEvent(location, places, { city: VIENNA }).placeId).toBe(
      placeId,
    );
  });

  test('a chain without an address does not match', () => {
    expect(
      locateEvent('Red Fox', [
        createPlace('Red Fox', 43.1),
        createPlace('Red Fox', 43.2),
      ]),
    ).toMatchObject(CITY_CENTRE);
  });

  test.each(['Library', 'Main Hall', 'Toronto'])(
    'the generic name "%s" does not match',
    name => {
      expect(locateEvent(name, [createPlace(name, 43.1)])).toMatchObject(
        CITY_CENTRE,
      );
    },
  );

  test.each(['100 Queen St E', '900 Queen St W', '5 Unknown Lane'])(
    'a place with the same name does not match the address %s',
    address => {
      const place = createPlace('Red Fox', 43.1, 'Queen Street West', '100');

      expect(locateEvent(`Red Fox, ${address}`, [place])).toMatchObject(
        CITY_CENTRE,
      );
    },
  );

  test('a postcode does not contradict a name', () => {
    expect(
      locateEvent('Red Fox, 75001 Paris', [
        createPlace('Red Fox', 43.1, 'Rue de Rivoli', '1'),
      ]).lat,
    ).toBe(43.1);
  });
});

describe("the source's venue", () => {
  const sourceVenue = { name: 'Jazz Cellar', lat: 43.3, lng: -79 };

  test.each(['', 'ON', 'Toronto, ON'])(
    'replaces the location "%s"',
    location => {
      expect(locateEvent(location, [], { sourceVenue })).toMatchObject({
        venueName: 'Jazz Cellar',
        lat: 43.3,
        isLocationExact: true,
      });
    },
  );

  test.each(['The Jazz Cellar, 1 King St', 'Main Stage'])(
    'locates "%s"',
    location => {
      expect(locateEvent(location, [], { sourceVenue }).lat).toBe(43.3);
    },
  );

  test.each([
    'Harbour Pavilion',
    'Main Stage, 5 Lake Rd',
    'Elm Library - Story Room',
    'TBA',
  ])('does not locate "%s"', location => {
    expect(locateEvent(location, [], { sourceVenue })).toMatchObject(
      CITY_CENTRE,
    );
  });
});

describe("the source's name", () => {
  const PLACES = [
    createPlace('Fox Theatre', 43.1),
    createPlace('Harbour News', 43.2),
  ];

  test('is the venue of an event without one', () => {
    expect(
      locateEvent('', PLACES, { sourceName: 'Fox Theatre' }),
    ).toMatchObject({ venueName: 'Fox Theatre', placeId: 'Fox Theatre' });
  });

  test("is not a venue if it is a publisher's", () => {
    expect(
      locateEvent('', PLACES, { sourceName: 'Harbour News' }),
    ).toMatchObject({ ...CITY_CENTRE, venueName: '' });
  });

  test('is not the venue of an event that hides its address behind a link', () => {
    expect(
      locateEvent('https://example.org/rsvp', PLACES, {
        sourceName: 'Fox Theatre',
      }),
    ).toMatchObject({ ...CITY_CENTRE, venueName: '' });
  });
});

describe('a branch', () => {
  const PARK = { ...createPlace('Elm Park', 43.1), typeIds: ['park'] };
  const LIBRARY_FEED = { sourceName: 'Lakeside Public Library' };

  test.each(['Elm Park Library', 'Lakeside Public Library - Elm Park Branch'])(
    'named "%s" is "Elm Park" in the feed of its library',
    name => {
      expect(
        locateEvent('Elm Park', [PARK, createRecord(name, 43.2)], LIBRARY_FEED)
          .lat,
      ).toBe(43.2);
    },
  );

  test('that no source lists is not replaced with another of its name', () => {
    expect(locateEvent('Elm Park', [PARK], LIBRARY_FEED)).toMatchObject(
      CITY_CENTRE,
    );
  });

  test.each([
    ['Elm Park, Program Room', 'Elm Park Library'],
    ['Elm Park', 'Elm Park'],
  ])('"%s" in another feed is %s', (location, placeId) => {
    expect(
      locateEvent(location, [PARK, createPlace('Elm Park Library', 43.2)])
        .placeId,
    ).toBe(placeId);
  });

  test('is not linked to a business that is named after the same district', () => {
    const venues = [
      createPlace('Fernhill Crepes', 43.1),
      createRecord('Fernhill Library', 43.1),
    ];

    expect(locateEvent('Fernhill', venues, LIBRARY_FEED)).toMatchObject({
      lat: 43.1,
      placeId: null,
    });
  });
});

describe('the place of an event', () => {
  const TAVERN = {
    ...createPlace('Red Fox Tavern', 43.1, 'King Street', '10'),
    typeIds: ['bar'],
  };

  test.each([
    'Red Fox Tavern',
    'The Red Fox, 10 King St',
    'Cellar Stage at Red Fox Tavern',
    'Red Fox Tavern Toronto',
  ])('at "%s" is the listed venue', location => {
    expect(locateEvent(location, [TAVERN])).toMatchObject({
      placeId: 'Red Fox Tavern',
      venueTypeIds: ['bar'],
    });
  });

  test.each(['Loft, 10 King St', 'Red Fox Gallery, 10 King St', '10 King St'])(
    'at "%s" is not the other business at that address',
    location => {
      expect(locateEvent(location, [TAVERN])).toMatchObject({
        lat: 43.1,
        placeId: null,
        venueTypeIds: [],
      });
    },
  );

  test.each(['Elm Grove', 'Elm Grove Gallery'])(
    'at "%s" is not the nearby Elm Grove Pharmacy',
    location => {
      const coordinates = { lat: 43.1, lng: -79 };

      expect(
        locateEvent(location, [createPlace('Elm Grove Pharmacy', 43.1)], {
          coordinates,
        }).placeId,
      ).toBeNull();
    },
  );

  test("is not a name match far from the feed's coordinates", () => {
    const coordinates = { lat: 43.2, lng: -79 };

    expect(
      locateEvent('Red Fox Tavern', [TAVERN], { coordinates }).placeId,
    ).toBeNull();
  });
});
