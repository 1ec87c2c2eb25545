import { FREE_PRICE_TEXT, getDistanceM, MINUTE_MS } from '@cityvane/shared';
import { intersection, range, uniq } from 'es-toolkit';
import { expect, test } from 'vitest';
import { isSunUp } from '../../utils/sun.utils';
import { assertForAnyDay } from '../helpers/itinerary-arbitraries';
import {
  createPlace,
  listReasonCodes,
  listStopIds,
  listStops,
  planDay,
  START_POINT,
  toDate,
  toLocalHour,
} from '../helpers/itinerary-candidates';

function listPickedStops(day) {
  return listStops(day).filter(
    ({ place, event }) =>
      day.optionalPlaces.includes(place) || day.optionalEvents.includes(event),
  );
}

test('no place is known to be closed during any part of its visit', () => {
  assertForAnyDay(day => {
    for (const { place, arrivesAt, departsAt } of listStops(day)) {
      const overlaps = (place?.closedIntervals ?? []).filter(
        ({ start, end }) =>
          start * MINUTE_MS < Date.parse(departsAt) &&
          end * MINUTE_MS > Date.parse(arrivesAt),
      );
      expect(overlaps).toEqual([]);
    }
  });
});

test.each([
  ['a sight with unknown hours', 'museum', { openHours: null }],
  ['a restaurant with unknown hours', 'restaurant', { openHours: null }],
  ['a chain', 'restaurant', { featureIds: ['table_service'] }],
  ['counter service', 'restaurant', { featureIds: ['independent'] }],
])(
  '%s is not preferred to an otherwise equal place',
  (_, categoryId, inferiorFields) => {
    const fields = { openHours: [[8, 23]], diet: 'vegan', wheelchair: 'yes' };
    const places = [
      createPlace('inferior', categoryId, { ...fields, ...inferiorFields }),
      createPlace('superior', categoryId, fields),
    ];
    assertForAnyDay(day => {
      const stopIds = listStopIds(
        planDay({ ...day, optionalPlaces: [...places, ...day.optionalPlaces] }),
      );

      expect(intersection(stopIds, ['inferior', 'superior'])).not.toEqual([
        'inferior',
      ]);
    });
  },
);

test('the stops fit the period in order, with the travel time between them', () => {
  assertForAnyDay(day => {
    let timeMs = toDate(day.hours[0]).getTime();
    for (const { arrivesAt, departsAt, travelMinutes } of listStops(day)) {
      expect(Date.parse(arrivesAt)).toBeGreaterThanOrEqual(
        timeMs + travelMinutes * MINUTE_MS,
      );
      timeMs = Date.parse(departsAt);
      expect(timeMs).toBeGreaterThanOrEqual(
        Date.parse(arrivesAt) + 15 * MINUTE_MS,
      );
    }
    expect(timeMs).toBeLessThanOrEqual(toDate(day.hours[1]).getTime());
  });
});

test('a leg over 2 km is by transit', () => {
  assertForAnyDay(day => {
    let point = START_POINT;
    for (const { place, event, travelMode } of listStops(day)) {
      const isLong = getDistanceM(point, place ?? event) > 2000;
      expect({ isLong, travelMode }).not.toEqual({
        isLong: true,
        travelMode: 'walk',
      });
      point = place ?? event;
    }
  });
});

test('an event is reached before it starts', () => {
  assertForAnyDay(day => {
    for (const { event, arrivesAt } of listStops(day).filter(
      stop => stop.event,
    )) {
      expect(Date.parse(arrivesAt)).toBeLessThanOrEqual(
        event.startsAt.getTime(),
      );
    }
  });
});

test('each required stop is either planned or returned as omitted', () => {
  assertForAnyDay(day => {
    const plan = planDay(day);
    const returnedIds = [
      ...listStopIds(plan),
      ...plan.omittedStops.map(stop => stop.id),
    ];

    expect(returnedIds.filter(id => id.startsWith('required')).sort()).toEqual(
      [...day.requiredEvents, ...day.requiredPlaces].map(({ id }) => id),
    );
  });
});

test.each([
  ['lunch', 11.5, 14.5],
  ['dinner', 18, 21],
])(
  'there is one %s where the period covers its hours and a restaurant is open',
  (meal, startHour, endHour) => {
    const restaurants = ['inn', 'bistro'].map(id =>
      createPlace(id, 'restaurant', { diet: 'vegan', wheelchair: 'yes' }),
    );
    assertForAnyDay(day => {
      const plan = planDay({
        ...day,
        hours: [Math.min(day.hours[0], startHour), endHour],
        optionalPlaces: [...day.optionalPlaces, ...restaurants],
        requiredPlaces: [],
        requiredEvents: [],
      });

      expect(listReasonCodes(plan).filter(code => code === meal)).toEqual([
        meal,
      ]);
    });
  },
);

test('no meal occurs twice, whatever is required', () => {
  assertForAnyDay(day => {
    const meals = listReasonCodes(planDay(day)).filter(code =>
      ['lunch', 'dinner'].includes(code),
    );

    expect(meals).toEqual(uniq(meals));
  });
});

test.each([
  ['vegan', ['vegan']],
  ['vegetarian', ['vegetarian', 'vegan']],
])('every picked restaurant suits the diet %s', (diet, expectedDiets) => {
  assertForAnyDay(day => {
    const stops = listPickedStops({ ...day, request: { diet } });
    for (const { place } of stops.filter(
      stop => stop.place?.categoryIds[0] === 'restaurant',
    )) {
      expect(expectedDiets).toContain(place.diet);
    }
  });
});

test('with wheelchair, every picked stop is accessible', () => {
  assertForAnyDay(day => {
    for (const { place, event } of listPickedStops({
      ...day,
      request: { wheelchair: true },
    })) {
      expect((place ?? event.venue)?.wheelchair).toBe('yes');
    }
  });
});

test('no outdoor stop is picked in forecast rain, snow or storm', () => {
  assertForAnyDay(day => {
    const outdoorStops = listPickedStops(day).filter(
      ({ place, event }) =>
        (place ?? event.venue)?.isIndoor === false ||
        event?.categoryId === 'outdoor',
    );
    const outdoorHours = outdoorStops.flatMap(stop =>
      range(
        Math.floor(toLocalHour(stop.arrivesAt)),
        Math.ceil(toLocalHour(stop.departsAt)),
      ),
    );

    expect(outdoorHours.filter(hour => day.wetHours.includes(hour))).toEqual(
      [],
    );
  });
});

test('no park is picked after dark, even without a forecast', () => {
  assertForAnyDay(day => {
    const stops = listPickedStops({ ...day, forecastHours: [0, 0] });
    for (const { place, arrivesAt, departsAt } of stops.filter(
      stop => stop.place?.categoryIds[0] === 'park',
    )) {
      expect(isSunUp(new Date(arrivesAt), place)).toBe(true);
      expect(isSunUp(new Date(departsAt), place)).toBe(true);
    }
  });
});

test('a plan warns exactly when the forecast ends before its period', () => {
  assertForAnyDay((day, index) => {
    const forecastEndHour = index % 40;
    const { warningCodes } = planDay({
      ...day,
      forecastHours: [0, forecastEndHour],
    });

    expect(warningCodes.includes('no_forecast')).toBe(
      forecastEndHour < day.hours[1],
    );
  });
});

test('no stop repeats', () => {
  assertForAnyDay(day => {
    const stopIds = listStopIds(
      planDay({
        ...day,
        optionalPlaces: [...day.optionalPlaces, ...day.requiredPlaces],
        optionalEvents: [...day.optionalEvents, ...day.requiredEvents],
      }),
    );

    expect(stopIds).toEqual(uniq(stopIds));
  });
});

test('the same request gives the same plan', () => {
  assertForAnyDay(day => {
    expect(planDay(structuredClone(day))).toEqual(planDay(day));
  });
});

test('payment never affects a choice', () => {
  assertForAnyDay((day, offset) => {
    const isFree = index => (index + offset) % 2 === 0;
    const plan = planDay({
      ...day,
      optionalPlaces: day.optionalPlaces.map((place, index) =>
        isFree(index)
          ? { ...place, featureIds: [...place.featureIds, 'free_entry'] }
          : place,
      ),
      optionalEvents: day.optionalEvents.map((event, index) => ({
        ...event,
        priceText: isFree(index) ? FREE_PRICE_TEXT : '€90',
      })),
    });

    expect(listStopIds(plan)).toEqual(listStopIds(planDay(day)));
  });
});
