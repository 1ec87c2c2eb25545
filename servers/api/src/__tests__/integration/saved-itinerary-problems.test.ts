import { beforeEach, describe, expect, test } from 'vitest';
import {
  createCalendar,
  createVevent,
  importEventFeed,
  insertEventSource,
  selectEvents,
} from '../helpers/event-feeds';
import { insertPlaceWithHours } from '../helpers/place-helpers';
import {
  insertCity,
  insertPlace,
  insertPremiumUser,
} from '../helpers/row-builders';
import {
  createStop,
  fetchItineraries,
  putItinerary,
} from '../helpers/saved-itineraries';
import { createTestApp } from '../helpers/test-app';
import { createTestClock } from '../helpers/test-clock';
import { setUpDatabase } from '../helpers/test-database';

const { database } = await setUpDatabase();

let app, clock, forecast, source, user;

function importGala(start) {
  return importEventFeed(
    database,
    source,
    createCalendar(createVevent(`DTSTART:${start}`)),
  );
}

beforeEach(async () => {
  await insertCity(database);
  await insertPlace(database, { id: 'museum', name: 'Clock Museum' });
  await insertPlace(database, { id: 'park', is_indoor: false });
  source = await insertEventSource(database);
  await importGala('20270204T180000Z');
  const [{ id }] = await selectEvents(database);
  user = await insertPremiumUser(database);
  clock = createTestClock();
  forecast = [];
  const weatherProvider = { getForecast: async () => forecast };
  app = await createTestApp({ database, clock, weatherProvider });
  await putItinerary(app, user, {
    stops: [
      createStop({ place: { id: 'museum' } }, '10:00', '11:00'),
      createStop({ place: { id: 'park' } }, '11:30', '12:15'),
      createStop({ event: { id } }, '17:50', '20:00'),
    ],
  });
});

async function fetchStops() {
  return (await fetchItineraries(app, user))[0].stops;
}

async function listProblemCodes() {
  return (await fetchStops()).map(stop => stop.problemCodes);
}

function withdrawStops() {
  return database.query(
    `DELETE FROM places WHERE id = 'museum'; DELETE FROM events`,
  );
}

test('unknown hours and a missing forecast are no problem', async () => {
  expect(await listProblemCodes()).toEqual([[], [], []]);
});

// The visit is from 11:00 to 12:00 local time.
test.each([
  ['11:00-12:00', []],
  ['11:05-18:00', ['closed']],
  ['09:00-11:55', ['closed']],
  ['09:00-11:20,11:40-18:00', ['closed']],
])('the hours %s give %j', async (hours, expectedCodes) => {
  await database.query(`DELETE FROM places WHERE id = 'museum'`);
  await insertPlaceWithHours(database, hours, { id: 'museum' });

  expect((await listProblemCodes())[0]).toEqual(expectedCodes);
});

test('rain during part of a visit affects only an outdoor stop', async () => {
  forecast = ['10', '12'].map(hour => ({
    startsAt: new Date(`2027-02-04T${hour}:00Z`),
    tempC: 5,
    condition: 'rain',
  }));

  expect(await listProblemCodes()).toEqual([[], ['wet_weather'], []]);
});

describe('a withdrawn stop', () => {
  beforeEach(withdrawStops);

  test('keeps its name', async () => {
    expect(await fetchStops()).toMatchObject([
      { name: 'Clock Museum', place: null, problemCodes: ['withdrawn'] },
      { problemCodes: [] },
      { name: 'Gala', event: null, problemCodes: ['withdrawn'] },
    ]);
  });

  test('is no problem once it is past, or its event has started', async () => {
    clock.setCurrentTime('2027-02-04T19:00Z');

    expect(await listProblemCodes()).toEqual([[], [], []]);
  });

  test.each([
    ['as it was listed', stop => stop],
    ['by its id', stop => ({ ...stop, [stop.kind]: { id: stop.id } })],
  ])(
    'can be saved again %s after the day has passed',
    async (_, toBodyStop) => {
      clock.setCurrentTime('2027-06-01T10:00Z');
      const stops = await fetchStops();

      const response = await putItinerary(app, user, {
        name: 'February',
        stops: stops.map(toBodyStop),
      });

      expect(response.json().data).toMatchObject({ name: 'February', stops });
    },
  );
});

describe('a moved event', () => {
  beforeEach(() => importGala('20270204T190000Z'));

  test('is listed with its new time', async () => {
    expect((await fetchStops())[2]).toMatchObject({
      event: { startsAt: '2027-02-04T19:00:00.000Z' },
      problemCodes: ['moved'],
    });
  });

  test('is still a problem after a renaming', async () => {
    await putItinerary(app, user, {
      name: 'Gala day',
      stops: await fetchStops(),
    });

    expect(await listProblemCodes()).toEqual([[], [], ['moved']]);
  });

  test('is no problem once it is planned again', async () => {
    const { event } = (await fetchStops())[2];

    await putItinerary(app, user, {
      stops: [createStop({ event }, '18:50', '21:00')],
    });

    expect(await listProblemCodes()).toEqual([[]]);
  });
});
