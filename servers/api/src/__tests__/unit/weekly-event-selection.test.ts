import { EVENT_CATEGORY_IDS, getDistanceM } from '@cityvane/shared';
import { range, uniqBy } from 'es-toolkit';
import fc from 'fast-check';
import { expect, test } from 'vitest';
import { createEventSelector } from '../../services/weekly-selection/event-selection';
import {
  createPushPayload,
  formatEventTime,
} from '../../services/weekly-selection/selection-message';

const NOW = new Date('2027-02-05T09:00:00Z');
const AREA = { lat: 48.21, lng: 16.37 };

function buildEvent(
  title,
  { startsAt = '2027-02-06T19:00:00Z', endsAt = null, ...overrides } = {},
) {
  return {
    id: title,
    title,
    categoryId: 'music',
    ...AREA,
    isLocationExact: true,
    startsAt: new Date(startsAt),
    endsAt: endsAt && new Date(endsAt),
    isAllDay: false,
    timezone: 'Europe/Vienna',
    ...overrides,
  };
}

function buildConcerts(count) {
  return range(count).map(index => buildEvent(`Concert ${index}`));
}

function selectTitles(events, area = AREA) {
  const selectEvents = createEventSelector(events, NOW);
  return selectEvents({ ...area, categoryIds: ['music', 'food'] }).map(
    event => event.title,
  );
}

test('titles that differ only in case and punctuation count as one', () => {
  const events = [
    buildEvent('Jazz Night'),
    buildEvent('JAZZ NIGHT!', { startsAt: '2027-02-07T19:00:00Z' }),
  ];

  expect(selectTitles(events)).toEqual(['Jazz Night']);
});

test('a rare topic is selected beside a common one', () => {
  const events = [
    ...buildConcerts(8),
    buildEvent('Tasting', { categoryId: 'food' }),
  ];

  expect(selectTitles(events)).toContain('Tasting');
});

test('an event on another day is preferred to a second one on the same day', () => {
  const events = [
    ...buildConcerts(8),
    buildEvent('Recital', { startsAt: '2027-02-11T19:00:00Z' }),
  ];

  expect(selectTitles(events)).toContain('Recital');
});

test.each([
  ['is farther away', { lat: 48.3 }],
  ['has no exact location', { isLocationExact: false }],
  [
    'has already started',
    { startsAt: '2027-02-04T00:00:00Z', endsAt: '2027-02-08T00:00:00Z' },
  ],
])('of six events, the one that %s is omitted', (_description, overrides) => {
  const events = [buildEvent('Recital', overrides), ...buildConcerts(5)];

  expect(selectTitles(events)).not.toContain('Recital');
});

test.each([
  ['last week', '2027-02-04T00:00+01:00', []],
  ['this Friday at midnight', '2027-02-05T00:00+01:00', ['Season']],
  ['next Thursday', '2027-02-11T20:00+01:00', ['Season']],
  ['next Friday at midnight', '2027-02-12T00:00+01:00', []],
])(
  'an event of several weeks that begins %s (%s) gives %j',
  (_, startsAt, expectedTitles) => {
    const event = buildEvent('Season', {
      startsAt,
      endsAt: '2027-04-01T00:00Z',
    });

    expect(selectTitles([event])).toEqual(expectedTitles);
  },
);

test('a festival of four days is offered after its start', () => {
  const event = buildEvent('Jazz Days', {
    startsAt: '2027-02-04T00:00Z',
    endsAt: '2027-02-08T00:00Z',
  });

  expect(selectTitles([event])).toEqual(['Jazz Days']);
});

test.each([
  ['first', '2027-02-06T19:00Z', ['Choir']],
  ['second', '2027-01-30T19:00Z', []],
])(
  'the %s session of a course from %s gives %j',
  (_, courseStart, expectedTitles) => {
    const event = buildEvent('Choir', {
      courseStartsAt: new Date(courseStart),
    });

    expect(selectTitles([event])).toEqual(expectedTitles);
  },
);

test('the selection is in start order', () => {
  const events = [
    ...buildConcerts(2),
    buildEvent('Tasting', {
      categoryId: 'food',
      startsAt: '2027-02-09T12:00:00Z',
    }),
  ];

  expect(selectTitles(events)).toEqual(['Concert 0', 'Concert 1', 'Tasting']);
});

test('an event across the antimeridian is in range', () => {
  const events = [buildEvent('Meke', { lat: -16.8, lng: -179.95 })];

  expect(selectTitles(events, { lat: -16.8, lng: 179.95 })).toEqual(['Meke']);
});

test('the selection has up to five of the titles that a brute-force search finds', () => {
  const createDegreesArbitrary = limit =>
    fc
      .integer({ min: -limit * 100, max: limit * 100 })
      .map(value => value / 100);
  const areaArbitrary = fc.record({
    lat: createDegreesArbitrary(80),
    lng: createDegreesArbitrary(179),
  });
  const eventArbitrary = fc.record({
    title: fc.constantFrom(...'abcdefgh'),
    categoryId: fc.constantFrom(...EVENT_CATEGORY_IDS.slice(0, 4)),
    offset: fc.record({
      lat: createDegreesArbitrary(0.25),
      lng: createDegreesArbitrary(0.5),
    }),
  });

  const property = fc.property(
    areaArbitrary,
    fc.array(eventArbitrary, { minLength: 20, maxLength: 40 }),
    (area, samples) => {
      const events = samples.map(({ title, categoryId, offset }) =>
        buildEvent(title, {
          categoryId,
          lat: area.lat + offset.lat,
          lng: area.lng + offset.lng,
        }),
      );
      const matches = events.filter(
        event =>
          ['music', 'food'].includes(event.categoryId) &&
          getDistanceM(area, event) <= 25_000,
      );
      const expectedTitles = uniqBy(matches, event => event.title).map(
        event => event.title,
      );

      const titles = selectTitles(events, area);

      expect(titles).toHaveLength(Math.min(5, expectedTitles.length));
      expect(expectedTitles).toEqual(expect.arrayContaining(titles));
    },
  );
  fc.assert(property, { seed: 1 });
});

test.each([
  ['Sat 6 Feb, 20:00', {}],
  ['Sun 7 Feb, 04:00', { timezone: 'Asia/Tokyo' }],
  ['Sat 6 Feb', { startsAt: '2027-02-05T23:00:00Z', isAllDay: true }],
  [
    'Until Fri 5 Feb, 18:00',
    { startsAt: '2027-02-05T08:00:00Z', endsAt: '2027-02-05T17:00:00Z' },
  ],
  [
    'Until Sun 28 Mar',
    {
      startsAt: '2027-01-01T23:00:00Z',
      endsAt: '2027-03-28T22:00:00Z',
      isAllDay: true,
    },
  ],
  [
    'Until Mon 31 Jan 2028',
    {
      startsAt: '2027-01-01T23:00:00Z',
      endsAt: '2028-01-31T23:00:00Z',
      isAllDay: true,
    },
  ],
])('the time text is "%s" for %j', (expectedText, overrides) => {
  expect(formatEventTime(buildEvent('Recital', overrides), NOW)).toBe(
    expectedText,
  );
});

test('five long titles fit a push payload of 4 KB', () => {
  const events = range(5).map(index => ({
    id: `event-${index}`,
    title: '祭'.repeat(500),
    timeText: 'Sat 6 Feb, 20:00',
  }));

  const payload = createPushPayload(events);

  expect(Buffer.byteLength(JSON.stringify(payload))).toBeLessThan(4096);
});
