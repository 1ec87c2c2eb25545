import { expect, test } from 'vitest';
import { assertForAnyDay } from '../helpers/itinerary-arbitraries';
import {
  createPlace,
  getOffsetPoint,
  listStopIds,
  listStops,
  planDay,
  toDate,
} from '../helpers/itinerary-candidates';

/** Plans the day again as an app does, without the stop at `index`. */
function editPlan(day, index, createRequest) {
  const stops = listStops(day);
  const editedStop = stops[index % stops.length];
  const keptStops = stops.filter(stop => stop !== editedStop);
  const plan = planDay({
    ...day,
    requiredPlaces: keptStops.flatMap(stop => stop.place ?? []),
    requiredEvents: keptStops.flatMap(stop => stop.event ?? []),
    excludedPlaces: editedStop?.place ? [editedStop.place] : [],
    request: {
      ...day.request,
      excludedEventIds: [editedStop?.event?.id],
      ...createRequest(editedStop),
    },
  });
  return { plan, editedStop, keptIds: listStopIds({ stops: keptStops }) };
}

function createSwapRequest(stop) {
  return {
    maxAddedStopCount: 1,
    replacedReasonCode: stop?.reasonCode,
    replacedArrivesAt: stop?.arrivesAt,
  };
}

test.each([
  ['a swap', createSwapRequest],
  ['a swap without maxAddedStopCount', () => ({})],
])('%s keeps all the other stops', (_, createRequest) => {
  assertForAnyDay((day, index) => {
    const { plan, keptIds } = editPlan(day, index, createRequest);

    expect(listStopIds(plan)).toEqual(expect.arrayContaining(keptIds));
  });
});

test('a removal leaves exactly the other stops', () => {
  assertForAnyDay((day, index) => {
    const { plan, keptIds } = editPlan(day, index, () => ({
      maxAddedStopCount: 0,
    }));

    expect(listStopIds(plan).sort()).toEqual(keptIds.sort());
  });
});

test('a removal keeps the order of the places that the planner picked', () => {
  // A request does not state the position of an event among the places.
  const isPlaceId = id => id.startsWith('place');
  assertForAnyDay((day, index) => {
    const { plan, keptIds } = editPlan(
      { ...day, requiredPlaces: [], requiredEvents: [] },
      index,
      () => ({ maxAddedStopCount: 0 }),
    );

    expect(listStopIds(plan).filter(isPlaceId)).toEqual(
      keptIds.filter(isPlaceId),
    );
  });
});

test('a swap adds at most one stop, of the same kind', () => {
  const getKind = ({ reasonCode }) =>
    ['top_sight', 'interest', 'indoors', 'required'].includes(reasonCode)
      ? 'sight'
      : reasonCode;
  assertForAnyDay((day, index) => {
    const { plan, keptIds, editedStop } = editPlan(
      day,
      index,
      createSwapRequest,
    );
    const newStops = plan.stops.filter(
      stop => !keptIds.includes(stop.placeId ?? stop.event.id),
    );

    expect(newStops.map(getKind)).toEqual(
      newStops.length > 0 ? [getKind(editedStop)] : [],
    );
  });
});

test.each(['lunch', 'dinner'])(
  'a swap of %s leaves the other meal where it was',
  replacedReasonCode => {
    const { stops } = planDay({
      hours: [10, 22],
      request: { maxAddedStopCount: 1, replacedReasonCode },
      requiredPlaces: [createPlace('inn', 'restaurant')],
      optionalPlaces: [createPlace('bistro', 'restaurant')],
    });

    expect(stops.find(stop => stop.placeId !== 'inn').reasonCode).toBe(
      replacedReasonCode,
    );
  },
);

test('a swap offers an ordinary sight that is a detour, if there is no better one', () => {
  const plan = planDay({
    request: { maxAddedStopCount: 1, replacedReasonCode: 'top_sight' },
    requiredPlaces: [createPlace('park', 'park')],
    optionalPlaces: [
      createPlace('museum', 'museum', {
        isNotable: false,
        ...getOffsetPoint(3000),
      }),
    ],
  });

  expect(listStopIds(plan)).toEqual(['park', 'museum']);
});

test('a swap shortens the new visit to fit the free time', () => {
  const plan = planDay({
    hours: [14, 16],
    request: { maxAddedStopCount: 1, replacedReasonCode: 'interest' },
    requiredPlaces: [createPlace('kept', 'museum')],
    optionalPlaces: [createPlace('new', 'museum')],
  });

  expect(listStopIds(plan)).toContain('new');
});

test.each([
  [10, ['new', 'inn']],
  [14, ['inn', 'new']],
])('a swap at %d gives the order %j', (hour, expectedIds) => {
  const plan = planDay({
    request: createSwapRequest({
      reasonCode: 'interest',
      arrivesAt: toDate(hour).toISOString(),
    }),
    requiredPlaces: [
      createPlace('inn', 'restaurant', { openHours: [[12, 13.5]] }),
    ],
    optionalPlaces: [createPlace('new', 'museum')],
  });

  expect(listStopIds(plan)).toEqual(expectedIds);
});

test('a swap uses another hour if nothing is open at that of the replaced stop', () => {
  const plan = planDay({
    request: createSwapRequest({
      reasonCode: 'interest',
      arrivesAt: toDate(9).toISOString(),
    }),
    optionalPlaces: [createPlace('new', 'museum', { openHours: [[14, 18]] })],
  });

  expect(listStopIds(plan)).toEqual(['new']);
});
