import { MAX_EXCLUDED_ID_COUNT } from '@cityvane/shared';
import {
  applyEditResponse,
  createEditRequest,
} from '../../src/utils/itinerary-edit.utils';
import { updateExclusions } from '../../src/utils/itinerary-exclusion.utils';
import { toEventSubject } from '../../src/utils/itinerary-stop.utils';
import {
  ALBERTINA,
  BELVEDERE,
  buildItinerary,
  buildPlannerResponse,
  buildStop,
  HOFBURG,
} from '../helpers/itinerary';
import { buildEvent, TEST_TIME } from '../helpers/record-builders';

const DAY_BEFORE = new Date(TEST_TIME);
const REMOVAL = { type: 'remove', stops: [ALBERTINA] };

describe('an edit during the day', () => {
  const currentTime = new Date('2027-02-04T10:30:00+01:00');
  const begunStop = buildStop('Hofburg', 10, { place: { lat: 48.3 } });
  const itinerary = buildItinerary({
    stops: [begunStop, ALBERTINA, BELVEDERE],
  });

  test('starts from the end of the last stop that has begun', () => {
    expect(createEditRequest(itinerary, REMOVAL, currentTime)).toMatchObject({
      lat: 48.3,
      startsAt: '2027-02-04T10:00:00.000Z',
      requiredPlaceIds: ['Belvedere'],
      excludedPlaceIds: ['Hofburg', 'Albertina'],
    });
  });

  test('starts now once every stop is over', () => {
    const lateTime = new Date('2027-02-04T16:30:00+01:00');

    const { startsAt } = createEditRequest(
      itinerary,
      { type: 'extend' },
      lateTime,
    );

    expect(startsAt).toBe(lateTime.toISOString());
  });

  test('leaves that stop unchanged', () => {
    const response = buildPlannerResponse([BELVEDERE]);

    const { stops } = applyEditResponse(
      itinerary,
      REMOVAL,
      currentTime,
      response,
    );

    expect(stops).toEqual([begunStop, BELVEDERE]);
  });
});

test('an added evening event prolongs the period until its end', () => {
  const event = buildEvent({
    startsAt: '2027-02-04T19:00:00Z',
    endsAt: '2027-02-04T21:30:00.000Z',
  });
  const edit = { type: 'add', subject: toEventSubject(event) };

  expect(createEditRequest(buildItinerary(), edit, DAY_BEFORE).endsAt).toBe(
    event.endsAt,
  );
});

test('a moved event is required by its current id', () => {
  const movedStop = buildStop('Old id', 16, {
    kind: 'event',
    place: null,
    event: buildEvent(),
  });
  const itinerary = buildItinerary({ stops: [ALBERTINA, movedStop] });

  expect(
    createEditRequest(itinerary, REMOVAL, DAY_BEFORE).requiredEventIds,
  ).toEqual(['event-1']);
});

test('a removed stop stays excluded when the other itineraries exceed the limit', () => {
  const stops = Array.from({ length: MAX_EXCLUDED_ID_COUNT }, (_, index) =>
    buildStop(String(index), 20),
  );

  const { excludedPlaceIds } = createEditRequest(
    buildItinerary(),
    REMOVAL,
    DAY_BEFORE,
    [buildItinerary({ id: 'other', stops })],
  );

  expect(excludedPlaceIds).toContain('Albertina');
});

test("an edit keeps another stop's weather problem", () => {
  const itinerary = buildItinerary({
    stops: [{ ...HOFBURG, problemCodes: ['wet_weather'] }, ALBERTINA],
  });

  const { stops } = applyEditResponse(
    itinerary,
    REMOVAL,
    DAY_BEFORE,
    buildPlannerResponse([HOFBURG]),
  );

  expect(stops[0].problemCodes).toEqual(['wet_weather']);
});

test('an unlisted stop that an edit omits keeps its saved name', () => {
  const response = buildPlannerResponse([BELVEDERE], {
    omittedStops: [{ id: 'Hofburg', name: null, reasonCode: 'not_listed' }],
  });

  const { omittedStops } = applyEditResponse(
    buildItinerary(),
    REMOVAL,
    DAY_BEFORE,
    response,
  );

  expect(omittedStops[0].name).toBe('Hofburg');
});

describe('updateExclusions', () => {
  test('does not exclude a required stop', () => {
    const { excludedPlaceIds } = updateExclusions(
      { excludedPlaceIds: ['Hofburg'] },
      [],
      [HOFBURG],
    );

    expect(excludedPlaceIds).toEqual([]);
  });

  test('drops the oldest id at the limit', () => {
    const ids = Array.from({ length: MAX_EXCLUDED_ID_COUNT }, (_, index) =>
      String(index),
    );

    const { excludedPlaceIds } = updateExclusions({ excludedPlaceIds: ids }, [
      HOFBURG,
    ]);

    expect(excludedPlaceIds).toEqual([...ids.slice(1), 'Hofburg']);
  });
});
