import { expect, test } from 'vitest';
import {
  createPlace,
  getOffsetPoint,
  listStopIds,
  planDay,
  toLocalHour,
} from '../helpers/itinerary-candidates';

test('the park is planned for the dry hours, and the museum for the rain', () => {
  const plan = planDay({
    hours: [10, 16],
    wetHours: [10, 11],
    optionalPlaces: [
      createPlace('park', 'park'),
      createPlace('museum', 'museum'),
    ],
  });

  expect(plan.stops).toMatchObject([
    { placeId: 'museum', reasonCode: 'indoors' },
    { placeId: 'park' },
  ]);
});

test.each([
  [{ tempC: 22 }, ['Pond Boats']],
  [{ tempC: 6 }, []],
  [{ forecastHours: [0, 0] }, []],
])(
  'with the weather %j, a seasonal ride gives the stops %j',
  (weather, expectedIds) => {
    const optionalPlaces = [
      createPlace('Pond Boats', 'attraction', { openHours: [[10, 17]] }),
    ];

    expect(listStopIds(planDay({ ...weather, optionalPlaces }))).toEqual(
      expectedIds,
    );
  },
);

test.each([
  [15, 2],
  [-5, 1],
])(
  'at %d °C, %d of two adjacent parks are visited in a row',
  (tempC, expectedCount) => {
    const optionalPlaces = [
      createPlace('park', 'park'),
      createPlace('garden', 'park', getOffsetPoint(100)),
    ];

    expect(planDay({ tempC, optionalPlaces }).stops).toHaveLength(
      expectedCount,
    );
  },
);

test('spare time does not extend an outdoor visit in the cold', () => {
  const [stop] = planDay({
    tempC: -5,
    optionalPlaces: [createPlace('park', 'park', { fame: 1 })],
  }).stops;

  expect(toLocalHour(stop.departsAt) - toLocalHour(stop.arrivesAt)).toBeCloseTo(
    0.75,
  );
});
