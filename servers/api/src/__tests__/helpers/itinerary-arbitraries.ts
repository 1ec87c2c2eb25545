import { range } from 'es-toolkit';
import fc from 'fast-check';
import {
  createEvent,
  createPlace,
  getOffsetPoint,
} from './itinerary-candidates';

const offsetArbitrary = fc.oneof(
  fc.integer({ min: -900, max: 900 }),
  fc.integer({ min: -4000, max: 4000 }),
);
const pointArbitrary = fc
  .tuple(offsetArbitrary, offsetArbitrary)
  .map(offsets => getOffsetPoint(...offsets));

const hoursArbitrary = fc.constantFrom(
  {},
  {},
  { openHours: [] },
  { openHours: [[-24, 72]] },
  { openHours: [[10, 17]] },
  { openHours: [[9.25, 22]] },
  {
    openHours: [
      [11.5, 14],
      [18, 23],
    ],
  },
  {
    openHours: [
      [-6, 2],
      [18, 26],
    ],
  },
  { openHours: [[10, 13]], knownHours: [0, 13] },
);

const placeArbitrary = fc.record({
  categoryId: fc.constantFrom(
    'attraction',
    'museum',
    'park',
    'restaurant',
    'restaurant',
    'cafe',
    'bar',
  ),
  point: pointArbitrary,
  hours: hoursArbitrary,
  fame: fc.constantFrom(null, null, 0.3, 0.7, 1),
  wheelchair: fc.constantFrom('yes', 'yes', 'limited', 'no', null),
  diet: fc.constantFrom('vegan', 'vegetarian', null),
});

const eventArbitrary = fc.record({
  startHour: fc.integer({ min: 18, max: 46 }).map(halfHours => halfHours / 2),
  hourCount: fc.constantFrom(null, 1, 2.5),
  point: pointArbitrary,
  categoryId: fc.constantFrom('music', 'outdoor'),
  isLocationExact: fc.constantFrom(true, true, false),
  venue: fc.constantFrom(
    null,
    createPlace('hall', 'entertainment', { wheelchair: 'yes' }),
    createPlace('cellar', 'bar', { wheelchair: 'limited' }),
    createPlace('bandstand', 'park'),
  ),
});

function createPlacesArbitrary(idPrefix, minLength, maxLength) {
  return fc.array(placeArbitrary, { minLength, maxLength }).map(places =>
    places.map(({ categoryId, point, hours, ...fields }, index) =>
      createPlace(`${idPrefix}${index}`, categoryId, {
        ...point,
        ...hours,
        ...fields,
      }),
    ),
  );
}

function createEventsArbitrary(idPrefix, maxLength) {
  return fc
    .array(eventArbitrary, { maxLength })
    .map(events =>
      events.map(({ startHour, hourCount, point, ...fields }, index) =>
        createEvent(
          `${idPrefix}${index}`,
          startHour,
          hourCount && startHour + hourCount,
          { ...point, ...fields },
        ),
      ),
    );
}

/** Generates the argument of `planDay`. */
export const dayArbitrary = fc.record({
  hours: fc
    .tuple(fc.integer({ min: 24, max: 84 }), fc.integer({ min: 2, max: 16 }))
    .map(([quarterHours, hourCount]) => [
      quarterHours / 4,
      quarterHours / 4 + hourCount,
    ]),
  wetHours: fc.subarray(range(6, 26)),
  wetCondition: fc.constantFrom('rain', 'snow', 'storm'),
  tempC: fc.constantFrom(-5, 10, 25),
  request: fc.record({
    wheelchair: fc.constantFrom(false, false, true),
    diet: fc.constantFrom(undefined, undefined, 'vegetarian', 'vegan'),
    categoryIds: fc.constantFrom(undefined, undefined, [
      'museum',
      'cafe',
      'bar',
    ]),
  }),
  optionalPlaces: createPlacesArbitrary('place', 10, 30),
  optionalEvents: createEventsArbitrary('event', 3),
  requiredPlaces: fc.oneof(
    fc.constant([]),
    createPlacesArbitrary('requiredPlace', 0, 6),
  ),
  requiredEvents: fc.oneof(
    fc.constant([]),
    createEventsArbitrary('requiredEvent', 2),
  ),
});

export function assertForAnyDay(predicate) {
  fc.assert(fc.property(dayArbitrary, fc.nat(), predicate), {
    seed: 1,
    numRuns: 60,
  });
}
