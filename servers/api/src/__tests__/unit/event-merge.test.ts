import { describe, expect, test } from 'vitest';
import { mergeEvents } from '../../importers/event/merge/event-merge';
import { CITY, createPlace, locateEvent } from '../helpers/venue-records';

const PLACES = [createPlace('Fox Theatre', 43.1, 'King Street', '10')];
const OTHER_FEED = { sourceName: 'Weekly Listings' };

function toInstant(localTime) {
  return new Date(`2027-03-05T${localTime}:00-05:00`);
}

function createEvent({
  location = 'Boiler House',
  time = '19:00',
  ...fields
} = {}) {
  return locateEvent(location, PLACES, {
    title: 'Ida Marsh',
    startsAt: toInstant(time),
    endsAt: null,
    isAllDay: false,
    description: null,
    imageId: null,
    ...fields,
  });
}

function mergeListings(...listings) {
  return mergeEvents(CITY, listings.map(createEvent));
}

describe('titles at one venue and time', () => {
  test.each([
    'IDA MARSH (Sold Out)',
    'Ida Marsh (21+)',
    'Ida Marsh with Tom Reed',
    'Ida Marsh & special guest Tom Reed',
    'An Evening with Ida Marsh',
    'Night Owl Presents: Ida Marsh w/ Tom Reed',
  ])('"%s" is "Ida Marsh" within a feed', title => {
    expect(mergeListings({}, { title })).toHaveLength(1);
  });

  test.each([
    ['Ida Marsh w/ Tom Reed', 'Ida Marsh: The Winter Tour'],
    ['Ida Marsh Quartet', 'Ida Mersh Quartet'],
    ['Mira', 'Mira - Live in Concert'],
    ['Trivia', 'Trivia Night'],
    ['Disco', 'The Disco Party'],
    ['Ida Marsh', "Ida Marsh's Winter Tour"],
    ['Mira', "Mira's Winter Tour"],
    ['Ida Marsh w/ Tom Reed', 'Ida Marsh presents Winter Songs'],
    ['12th Annual Soup Contest', 'Soup Contest 2027'],
    ['Ida Marsh - Winter Series', 'Winter Series with Ida Marsh'],
  ])('"%s" is "%s" of another feed', (title, otherTitle) => {
    expect(
      mergeListings({ title }, { title: otherTitle, ...OTHER_FEED }),
    ).toHaveLength(1);
  });

  test.each([
    ['Storytime: Spanish', 'Storytime: French'],
    ['Night Owl Presents: Ida Marsh', 'Night Owl Presents: Tom Reed'],
    ['An Evening with Ida Marsh', 'An Evening with Tom Reed'],
    ['Winter Classic Film Series: Vertigo', 'Winter Classic Film Series: Rope'],
    ['Salsa Night', 'Salsa Night Workshop'],
    ['Mira', 'Mira After Party'],
    ['Claude Monet', "Claude Monet's Garden Guided Tour"],
    ['Claude Monet', "Claude Monet's Paris Walking Tour"],
    ['Harbour Lights', 'Harbour Lights 3'],
    ['Winter Wheel Throwing Level 1', 'Winter Wheel Throwing Level 2'],
    [
      "Lakeside College Men's Track Open",
      "Lakeside College Women's Track Open",
    ],
  ])('"%s" is not "%s" of another feed', (title, otherTitle) => {
    expect(
      mergeListings({ title }, { title: otherTitle, ...OTHER_FEED }),
    ).toHaveLength(2);
  });

  test('a subtitle makes another event within a feed', () => {
    expect(
      mergeListings({ title: 'Book Club' }, { title: 'Book Club: Mysteries' }),
    ).toHaveLength(2);
  });

  test('a short title does not join two different events', () => {
    const titles = ['Yoga', 'Yoga with Ida', 'Yoga with Tom'];

    expect(mergeListings(...titles.map(title => ({ title })))).toHaveLength(2);
  });
});

describe('venues of one title and time', () => {
  test.each([
    ['Elm Regional Library', 'Maple Room at Elm Library'],
    ['Elm Library', 'Room 2, Elm Library'],
    ['Grey Owl Music Hall', 'The Grey Owl'],
    ['Grey Owl, 82 Mill Ave', 'Grey Owl, 110 Mill Ave'],
    ['Reed Theatre, 18 Mill Ave', 'Arts Centre, 18 Mill Avenue Toronto'],
  ])('"%s" is "%s"', (location, otherLocation) => {
    expect(
      mergeListings({ location }, { location: otherLocation, ...OTHER_FEED }),
    ).toHaveLength(1);
  });

  test.each([
    ['Elm Library', 'Oak Library'],
    ['Elm Library', 'Elm Hills Library'],
    ['Elm Park', 'Elm Park Library'],
    ['County Library - Elm', 'County Library - Oak'],
    ['Program Room, Elm Library', 'Program Room, Oak Library'],
    ['Elm, Program Room', 'Oak, Program Room'],
  ])('"%s" is not "%s"', (location, otherLocation) => {
    expect(
      mergeListings({ location }, { location: otherLocation }),
    ).toHaveLength(2);
  });

  test.each([
    ['Red Fox, 1 Mill Ave', 'Red Fox, 1 Lake Rd'],
    ['Red Fox (Elmdale)', 'Red Fox (Oakdale)'],
    ['Red Fox, Elmdale', 'Red Fox, Oakdale'],
    ['書店、港区六本木6-11-1', '書店、渋谷区猿楽町16-15'],
    ['Main Library', 'Main Library'],
    ['Program Room', 'Program Room'],
  ])('"%s" is not "%s" of another feed', (location, otherLocation) => {
    expect(
      mergeListings({ location }, { location: otherLocation, ...OTHER_FEED }),
    ).toHaveLength(2);
  });

  test('two to which one feed gives the same point stay two', () => {
    const coordinates = { lat: 43.2, lng: -79 };

    expect(
      mergeListings(
        { location: 'Elm Library', coordinates },
        { location: 'Oak Library', coordinates },
      ),
    ).toHaveLength(2);
  });

  test("a title that names the other's venue needs no location", () => {
    expect(
      mergeListings(
        { title: 'Quiz' },
        { title: 'Quiz at the Boiler House', location: '', ...OTHER_FEED },
      ),
    ).toHaveLength(1);
  });

  test("a chain's name does not join two of its branches", () => {
    expect(
      mergeListings(
        { location: 'Red Fox', time: '18:00' },
        { location: 'Red Fox, 1 Mill Ave', ...OTHER_FEED },
        { location: 'Red Fox, 9 Lake Rd', sourceName: 'Night Guide' },
      ),
    ).toHaveLength(2);
  });

  test.each([
    ['Glaciers of the Northern Andes Explained', 1],
    ["New Year's Eve Party", 2],
  ])(
    '"%s" with and without a venue gives %i events',
    (title, expectedCount) => {
      expect(
        mergeListings({ title }, { title, location: '', ...OTHER_FEED }),
      ).toHaveLength(expectedCount);
    },
  );
});

describe('starts', () => {
  test("another feed's time for the doors is the same event", () => {
    expect(mergeListings({}, { time: '18:00', ...OTHER_FEED })).toMatchObject([
      { startsAt: toInstant('19:00') },
    ]);
  });

  test("another feed's matinee is another event", () => {
    expect(mergeListings({}, { time: '14:00', ...OTHER_FEED })).toHaveLength(2);
  });

  test('two in one feed are two performances', () => {
    expect(mergeListings({}, { time: '20:00' })).toHaveLength(2);
  });

  test("another feed's time replaces a date alone", () => {
    const dateOnly = {
      time: '00:00',
      endsAt: toInstant('24:00'),
      isAllDay: true,
    };

    expect(mergeListings(dateOnly, OTHER_FEED)).toMatchObject([
      { startsAt: toInstant('19:00'), endsAt: null, isAllDay: false },
    ]);
  });
});

test("a merged event has its duplicate's image and place", () => {
  expect(
    mergeListings(
      { location: '10 King St' },
      { location: 'Fox Theatre', imageId: 'poster', ...OTHER_FEED },
    ),
  ).toMatchObject([{ imageId: 'poster', placeId: 'Fox Theatre' }]);
});

describe('an id', () => {
  const VARIANT = { title: 'Ida Marsh with Tom Reed' };

  test("does not depend on the order of a feed's records", () => {
    expect(mergeListings({}, VARIANT)[0].id).toBe(
      mergeListings(VARIANT, {})[0].id,
    );
  });

  test('does not depend on the order of the feeds', () => {
    expect(mergeListings(VARIANT, OTHER_FEED)[0].id).toBe(
      mergeListings(OTHER_FEED, VARIANT)[0].id,
    );
  });
});
