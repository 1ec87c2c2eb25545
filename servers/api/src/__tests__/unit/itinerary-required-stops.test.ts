import { range } from 'es-toolkit';
import { expect, test } from 'vitest';
import {
  createEvent,
  createPlace,
  getOffsetPoint,
  listReasonCodes,
  listStopIds,
  planDay,
  toLocalHour,
} from '../helpers/itinerary-candidates';

test('a required restaurant is one of the two meals', () => {
  const plan = planDay({
    hours: [10, 22],
    requiredPlaces: [createPlace('inn', 'restaurant')],
    optionalPlaces: ['bistro', 'grill'].map(id =>
      createPlace(id, 'restaurant'),
    ),
  });

  expect(listStopIds(plan)).toContain('inn');
  expect(listReasonCodes(plan)).toEqual(['lunch', 'dinner']);
});

test.each([
  [
    [12, 14],
    ['lunch', 'required', 'dinner'],
  ],
  [
    [19, 21],
    ['lunch', 'dinner', 'required'],
  ],
])(
  'a required event during the hours %j displaces no meal',
  (eventHours, expectedCodes) => {
    const plan = planDay({
      hours: [11, 21],
      requiredEvents: [createEvent('concert', ...eventHours)],
      optionalPlaces: [
        createPlace('canteen', 'restaurant', { openHours: [[11, 14]] }),
        createPlace('grill', 'restaurant', { openHours: [[17, 22]] }),
      ],
    });

    expect(listReasonCodes(plan)).toEqual(expectedCodes);
  },
);

test('a plan warns if a required event leaves no time for a meal', () => {
  const plan = planDay({
    hours: [11, 15],
    requiredEvents: [createEvent('matinee', 11.5, 15)],
    optionalPlaces: [createPlace('canteen', 'restaurant')],
  });

  expect(plan).toMatchObject({
    stops: [{ event: { id: 'matinee' } }],
    warningCodes: ['no_restaurant'],
  });
});

test('required stops keep informative reasons', () => {
  const requiredPlaces = [
    createPlace('castle', 'attraction', { fame: 1 }),
    createPlace('inn', 'restaurant'),
    createPlace('chemist', 'pharmacy'),
  ];

  expect(listReasonCodes(planDay({ requiredPlaces }))).toEqual([
    'top_sight',
    'lunch',
    'required',
  ]);
});

test('a place that is added last moves to the time at which it is open', () => {
  const plan = planDay({
    hours: [14, 23],
    request: { maxAddedStopCount: 0 },
    requiredPlaces: [
      createPlace('inn', 'restaurant'),
      createPlace('bar', 'bar'),
      createPlace('museum', 'museum'),
    ],
  });

  expect(listStopIds(plan)).toEqual(['museum', 'inn', 'bar']);
});

test('required places in a wasteful order are reordered', () => {
  const requiredPlaces = [9000, 100, 9300, 400].map(northM =>
    createPlace(`sight${northM}`, 'attraction', getOffsetPoint(northM)),
  );

  expect(listStopIds(planDay({ requiredPlaces }))).toEqual([
    'sight100',
    'sight400',
    'sight9000',
    'sight9300',
  ]);
});

test('visits are shortened before a required stop is omitted', () => {
  const requiredPlaces = range(3).map(index =>
    createPlace(`museum${index}`, 'museum'),
  );

  expect(planDay({ hours: [14, 17], requiredPlaces }).stops).toHaveLength(3);
});

test('a required park is planned in spite of rain', () => {
  const plan = planDay({
    wetHours: range(24),
    requiredPlaces: [createPlace('park', 'park')],
  });

  expect(listStopIds(plan)).toEqual(['park']);
});

test.each([
  [
    'closed',
    {
      requiredPlaces: [
        createPlace('stop', 'museum', { openHours: [[19, 22]] }),
      ],
    },
  ],
  [
    'too_far',
    {
      requiredPlaces: [createPlace('stop', 'museum', getOffsetPoint(100_000))],
    },
  ],
  ['outside_period', { requiredEvents: [createEvent('stop', 20, 22)] }],
  ['outside_period', { requiredEvents: [createEvent('stop', 8, 10)] }],
  [
    'no_time',
    {
      requiredPlaces: [
        createPlace('stop', 'museum', { openHours: [[14, 16]] }),
      ],
      requiredEvents: [createEvent('talk', 14, 16)],
    },
  ],
])('a required stop that cannot fit is returned as %s', (reasonCode, day) => {
  expect(planDay(day).omittedStops).toEqual([
    { id: 'stop', name: 'stop', reasonCode },
  ]);
});

test.each([
  ['an all-day event', createEvent('fair', 0, 24, { isAllDay: true })],
  [
    'a multi-day event',
    createEvent('exhibition', -100, 200, { isOngoing: true }),
  ],
])('%s gets a daytime visit', (_, event) => {
  const [stop] = planDay({ hours: [7, 22], requiredEvents: [event] }).stops;

  expect([stop.arrivesAt, stop.departsAt].map(toLocalHour)).toEqual([
    10, 12.25,
  ]);
});

test('a multi-day event is visited while its venue is open', () => {
  const venue = createPlace('museum', 'museum', { openHours: [[14, 18]] });
  const [stop] = planDay({
    requiredEvents: [
      createEvent('exhibition', -100, 200, { isOngoing: true, venue }),
    ],
  }).stops;

  expect(toLocalHour(stop.arrivesAt)).toBe(14);
});

test('a multi-day event whose venue is closed that day is returned as closed', () => {
  const venue = createPlace('museum', 'museum', { openHours: [] });
  const plan = planDay({
    requiredEvents: [
      createEvent('exhibition', -100, 200, { isOngoing: true, venue }),
    ],
  });

  expect(plan.omittedStops).toMatchObject([{ reasonCode: 'closed' }]);
});

test.each([
  [14, 16],
  [16.5, 18],
])(
  'an event at %d without an end is attended until %d',
  (startHour, expectedEndHour) => {
    const [stop] = planDay({
      requiredEvents: [createEvent('talk', startHour, null)],
    }).stops;

    expect(toLocalHour(stop.departsAt)).toBe(expectedEndHour);
  },
);

test('a required event without a location gets time for a ride', () => {
  const plan = planDay({
    requiredEvents: [createEvent('talk', 14, 16, { isLocationExact: false })],
  });

  expect(plan.stops).toMatchObject([
    { travelMinutes: 35, travelMode: 'transit' },
  ]);
});
