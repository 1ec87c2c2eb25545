import { expect, test } from 'vitest';
import { countCityEvents } from '../../db/repositories/event-import.repository';
import {
  listSourceIds,
  listUnpublishedSourceIds,
} from '../../db/repositories/source.repository';
import {
  publishSource,
  refreshSource,
} from '../../importers/city/source-refresh';
import {
  createCityDirectory,
  createFeature,
  toEntries,
  toGeoJson,
} from '../helpers/city-directory';
import {
  createCalendar,
  createVevent,
  selectEvents,
} from '../helpers/event-feeds';
import { createTestClock } from '../helpers/test-clock';
import { setUpDatabase } from '../helpers/test-database';

const EVENTS = { events: [{ source: 'events.ics', name: 'City Calendar' }] };
const GAZETTEER = { gazetteer: toEntries('gazetteer.csv') };
const PLACES = { places: toEntries('places.geojson') };
const LUNA = createFeature('node/1', { name: 'Luna' });

const { database } = await setUpDatabase();
const dependencies = { database, clock: createTestClock() };

/** Each item is the lines of one VEVENT. */
function createCity(...events) {
  return createCityDirectory(database, {
    'events.ics': createCalendar(
      ...events.map(lines => createVevent(...lines)),
    ),
    'gazetteer.csv': [
      'name,address,lat,lng',
      'Kesselhaus,,48.21,16.37',
      ',Mühlgasse 10,48.22,16.37',
      ',Mühlgasse 14,48.221,16.37',
    ].join('\n'),
    'places.geojson': toGeoJson('node/2', 'node/3'),
  });
}

async function refreshPlaces(city, ...features) {
  city.writeFile('places.geojson', toGeoJson('node/2', 'node/3', ...features));
  const [sourceId] = await listSourceIds(database, ['places']);
  await refreshSource(dependencies, sourceId);
}

async function publishPendingSources() {
  for (const sourceId of await listUnpublishedSourceIds(database)) {
    await publishSource(dependencies, sourceId);
  }
}

test.each([
  ['Kesselhaus', 48.21],
  ['Loft, Mühlgasse 10, 1040 Wien', 48.22],
  ['Loft, Mühlgasse 12', 48.2205],
])('the gazetteer locates "%s"', async (location, lat) => {
  await createCity([`LOCATION:${location}`]).syncSources({
    ...EVENTS,
    ...GAZETTEER,
  });

  expect(await selectEvents(database)).toMatchObject([
    { lat: expect.closeTo(lat, 6), place_id: null },
  ]);
});

test('a gazetteer that is added later locates the stored events', async () => {
  const city = createCity(['LOCATION:Kesselhaus']);
  await city.syncSources(EVENTS);

  await city.syncSources({ ...EVENTS, ...GAZETTEER });

  expect(await selectEvents(database)).toMatchObject([{ lat: 48.21 }]);
});

test('a removed gazetteer takes its positions with it', async () => {
  const city = createCity(['LOCATION:Kesselhaus']);
  await city.syncSources({ ...EVENTS, ...GAZETTEER });

  await city.syncSources(EVENTS);

  expect(await selectEvents(database)).toMatchObject([
    { is_location_exact: false },
  ]);
});

test('the worker links an event to a new place without reading its feed', async () => {
  const city = createCity(['LOCATION:Luna']);
  await city.syncSources({ ...EVENTS, ...PLACES });

  await refreshPlaces(city, LUNA);
  await publishPendingSources();

  expect(await selectEvents(database)).toMatchObject([{ place_id: 'node/1' }]);
});

test('an event loses its link as soon as the place is removed', async () => {
  const city = createCity(['LOCATION:Luna']);
  city.writeFile('places.geojson', toGeoJson('node/2', 'node/3', LUNA));
  await city.syncSources({ ...EVENTS, ...PLACES });

  await refreshPlaces(city);

  expect(await selectEvents(database)).toMatchObject([
    { is_location_exact: true, place_id: null },
  ]);
});

test.each([
  ['X-APPLE-STRUCTURED-LOCATION;VALUE=URI;X-TITLE=Loft:geo:48.25,16.4'],
  ['LOCATION:Loft @ 48.25\\, 16.4'],
])('%s gives a venue and its position', async line => {
  await createCity([line]).syncSources(EVENTS);

  expect(await selectEvents(database)).toMatchObject([
    { venue_name: 'Loft', lat: 48.25, lng: 16.4 },
  ]);
});

test("a city's counts include its merged duplicates", async () => {
  await createCity(
    ['LOCATION:Kesselhaus'],
    ['LOCATION:Kesselhaus\\, Saal 2'],
    ['LOCATION:Loft'],
  ).syncSources({ ...EVENTS, ...GAZETTEER });

  expect(await countCityEvents(database, 'vienna')).toEqual({
    listedCount: 2,
    duplicateCount: 1,
    unlocatedCount: 1,
  });
});

test('the report counts an event in another city', async () => {
  const [report] = await createCity(
    ['GEO:47.07;15.44'],
    ['SUMMARY:Ball'],
  ).syncSources(EVENTS);

  expect(report.skipSummaries).toEqual([
    { reason: 'in another city', count: 1, exampleLabels: ['Gala'] },
  ]);
});

test('a distant point that several venues share skips no event', async () => {
  const city = createCity(
    ['LOCATION:Loft', 'GEO:30.3;-97.7'],
    ['LOCATION:Kesselhaus', 'GEO:30.3;-97.7'],
  );

  await city.syncSources(EVENTS);

  expect(await selectEvents(database)).toHaveLength(2);
});
