import { describe, expect, test } from 'vitest';
import { parseJsonLdEvents } from '../../parsers/events/json-ld/json-ld.parser';

const EVENT = { '@type': 'Event', name: 'Gala', startDate: '2027-03-05T19:00' };
const RANGE = { from: new Date('2027-03-01'), to: new Date('2027-06-01') };

function parseDocument(document) {
  return parseJsonLdEvents(JSON.stringify(document), 'Europe/Vienna', RANGE);
}

function parseEvent(properties) {
  return parseDocument({ ...EVENT, ...properties }).events[0];
}

test.each([
  ['an object', EVENT],
  ['an array', [EVENT, null]],
  ['a graph', { '@graph': [{ '@type': 'WebSite', name: 'Site' }, EVENT] }],
  [
    'an ItemList',
    {
      '@type': 'ItemList',
      itemListElement: [{ '@type': 'ListItem', item: EVENT }],
    },
  ],
  [
    'a subtype',
    { ...EVENT, '@type': ['Thing', 'https://schema.org/Festival'] },
  ],
])('the event in %s is read', (_, document) => {
  expect(parseDocument(document).events).toMatchObject([{ title: 'Gala' }]);
});

test('the subtype and keywords are the categories', () => {
  expect(
    parseEvent({ '@type': 'MusicEvent', keywords: 'Jazz,Live' }).categoryNames,
  ).toEqual(['Music', 'Jazz', 'Live']);
});

test.each([
  ['2027-03-05T19:00', '2027-03-05T18:00Z'],
  ['2027-03-05T19:00:00.000Z', '2027-03-05T19:00Z'],
  ['2027-03-05T19:00:00-05:00', '2027-03-06T00:00Z'],
  ['2027-03-05T19:00:00+0530', '2027-03-05T13:30Z'],
])('startDate %s is %s', (startDate, expected) => {
  expect(parseEvent({ startDate }).startsAt).toEqual(new Date(expected));
});

test('an endDate without a time includes its day', () => {
  expect(
    parseEvent({ startDate: '2027-03-05', endDate: '2027-03-07' }),
  ).toMatchObject({
    isAllDay: true,
    endsAt: new Date('2027-03-07T23:00Z'),
  });
});

test.each([
  ['2027-03-05T19:00', 'PT1H30M', '2027-03-05T19:30Z'],
  ['2027-03-05T19:00', 'PT1.5H', '2027-03-05T19:30Z'],
  ['2027-03-05T19:00', 'PT90M', '2027-03-05T19:30Z'],
  ['2027-03-27T23:00', 'PT5H', '2027-03-28T03:00Z'],
  ['2027-03-05', 'P3D', '2027-03-07T23:00Z'],
  ['2027-03-05', 'P2W', '2027-03-18T23:00Z'],
  ['2027-03-05', 'P1M', '2027-04-04T22:00Z'],
  ['2027-03-05', 'PT2H', '2027-03-05T23:00Z'],
])(
  'startDate %s with duration %s ends at %s',
  (startDate, duration, expected) => {
    expect(parseEvent({ startDate, duration }).endsAt).toEqual(
      new Date(expected),
    );
  },
);

test('an endDate takes precedence over a duration', () => {
  expect(
    parseEvent({ endDate: '2027-03-05T23:00', duration: 'PT1H' }).endsAt,
  ).toEqual(new Date('2027-03-05T22:00Z'));
});

test.each(['two hours', '-PT2H', 'PT0S'])('duration %j is no end', duration => {
  expect(parseEvent({ duration }).endsAt).toBeNull();
});

test("a schedule's duration ends each occurrence", () => {
  const eventSchedule = {
    repeatFrequency: 'P1W',
    endDate: '2027-03-12',
    duration: 'PT2H',
  };

  expect(parseDocument({ ...EVENT, eventSchedule }).events).toMatchObject([
    { endsAt: new Date('2027-03-05T20:00Z') },
    { endsAt: new Date('2027-03-12T20:00Z') },
  ]);
});

test('an endDate that repeats the date of a timed start is no end', () => {
  expect(parseEvent({ endDate: '2027-03-05' }).endsAt).toBeNull();
});

test('a Place gives the venue, address and coordinates', () => {
  const location = {
    name: 'Town Hall',
    address: { streetAddress: 'Graben 1', addressLocality: 'Wien' },
    geo: { latitude: '48.2', longitude: 16.37 },
  };

  expect(parseEvent({ location })).toMatchObject({
    venueName: 'Town Hall',
    address: 'Graben 1, Wien',
    coordinates: { lat: 48.2, lng: 16.37 },
  });
});

test('a location given by @id is resolved', () => {
  const graph = [
    { ...EVENT, location: { '@id': '#hall' } },
    { '@id': '#hall', name: 'Town Hall' },
  ];

  expect(parseDocument({ '@graph': graph }).events[0].venueName).toBe(
    'Town Hall',
  );
});

test('a hybrid event takes its physical location', () => {
  const location = [
    { '@type': 'VirtualLocation', name: 'Stream' },
    { name: 'Town Hall' },
  ];

  expect(parseEvent({ location }).venueName).toBe('Town Hall');
});

test.each([
  [{ offers: { price: '15.00', priceCurrency: 'CAD' } }, '$15'],
  [
    {
      offers: [
        { price: 40, priceCurrency: 'EUR' },
        { price: '12,5', priceCurrency: 'EUR' },
      ],
    },
    '€12.50–€40',
  ],
  [{ offers: { lowPrice: 10, priceCurrency: 'GBP' } }, 'From £10'],
  [{ offers: { price: 'Donation' } }, 'Donation'],
  [{ offers: { price: 0 } }, 'Free'],
  [{ isAccessibleForFree: true }, 'Free'],
  [{ isAccessibleForFree: false, offers: { price: 0 } }, null],
  [{ offers: { price: '', url: 'https://tickets.example' } }, null],
])('%j has the price %s', (properties, expected) => {
  expect(parseEvent(properties).priceText).toBe(expected);
});

test.each([
  [
    { eventStatus: 'https://schema.org/EventCancelled' },
    'cancelled or postponed',
  ],
  [{ eventStatus: 'EventPostponed' }, 'cancelled or postponed'],
  [{ eventAttendanceMode: 'OnlineEventAttendanceMode' }, 'online only'],
  [{ location: { '@type': 'VirtualLocation' } }, 'online only'],
  [{ startDate: null }, 'no startDate'],
])('%j is skipped as "%s"', (properties, reason) => {
  expect(parseDocument({ ...EVENT, ...properties }).skippedRecords).toEqual([
    { reason, label: 'Gala' },
  ]);
});

test('an empty list is a feed without events', () => {
  expect(parseDocument([])).toEqual({ events: [], skippedRecords: [] });
});

test.each([
  ['truncated or not valid JSON', '[{"@type":"Event","name":"Ga'],
  ['no object whose @type is a schema.org Event', '{"error":"rate limited"}'],
  ['nested deeper than 50 levels', '['.repeat(100) + ']'.repeat(100)],
])('a document is rejected with "%s"', (message, text) => {
  expect(() => parseJsonLdEvents(text, 'UTC', RANGE)).toThrow(message);
});

describe('eventSchedule', () => {
  /** 5 March 2027 is a Friday. */
  function parseSchedule(schedule) {
    return parseDocument({
      ...EVENT,
      startDate: '2027-03-05',
      endDate: '2027-04-02',
      eventSchedule: { startTime: '19:00', ...schedule },
    });
  }

  test.each([
    [{ repeatFrequency: 'P2W' }, ['03-05T18', '03-19T18', '04-02T17']],
    [
      { repeatFrequency: 'P4W', startTime: '19:00:00+01:00' },
      ['03-05T18', '04-02T17'],
    ],
    [{ repeatFrequency: 'Daily', repeatCount: 2 }, ['03-05T18', '03-06T18']],
    [
      { byDay: ['https://schema.org/Sunday', 'Monday'], endDate: '2027-03-14' },
      ['03-07T18', '03-08T18', '03-14T18'],
    ],
    [{ repeatFrequency: 'P1M', byMonthDay: [1, 15] }, ['03-15T18', '04-01T17']],
    [{ repeatFrequency: 'P1M', byDay: 'Monday', byMonthWeek: 2 }, ['03-08T18']],
    [
      { repeatFrequency: 'P2W', exceptDate: '2027-03-19' },
      ['03-05T18', '04-02T17'],
    ],
    [{ repeatFrequency: 'P1Y', scheduleTimezone: 'Asia/Tokyo' }, ['03-05T10']],
    [{ startDate: '2027-03-20' }, ['03-20T18']],
  ])('%j gives the UTC starts %j', (schedule, expected) => {
    const { events } = parseSchedule(schedule);

    expect(
      events.map(event => event.startsAt.toISOString().slice(5, 13)),
    ).toEqual(expected);
  });

  test.each([
    [{ repeatFrequency: 'P1W', endTime: '21:00' }, '2027-03-05T20:00Z'],
    [{ repeatFrequency: 'P1W', endTime: '21:00:00Z' }, '2027-03-05T21:00Z'],
    [{ repeatFrequency: 'P1W', endTime: '02:00' }, '2027-03-06T01:00Z'],
    [{ startDate: '2027-03-20', endTime: '21:00' }, '2027-03-20T20:00Z'],
    [
      { startDate: '2027-03-20', endDate: '2027-03-22', endTime: '21:00' },
      '2027-03-22T20:00Z',
    ],
  ])('%j first ends at %s', (schedule, expected) => {
    expect(parseSchedule(schedule).events[0].endsAt).toEqual(
      new Date(expected),
    );
  });

  test.each([
    [{ repeatFrequency: 'now and then' }, 'no valid repeatFrequency'],
    [{ byMonthDay: 1 }, 'no valid repeatFrequency'],
    [{ byDay: 'PublicHolidays' }, 'an invalid day or month'],
    [{ scheduleTimezone: 'Vienna' }, 'not an IANA timezone'],
    [{ byDay: 'Monday', endDate: '2027-03-06' }, 'no upcoming occurrence'],
  ])('%j is skipped with "%s"', (schedule, reason) => {
    expect(parseSchedule(schedule).skippedRecords).toEqual([
      { reason: expect.stringContaining(reason), label: 'Gala' },
    ]);
  });
});
