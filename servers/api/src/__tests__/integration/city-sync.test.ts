import { describe, expect, test, vi } from 'vitest';
import {
  createCityDirectory,
  createFeature,
  listPlaceIds,
  listPlaceRows,
  toEntries,
  toGeoJson,
} from '../helpers/city-directory';
import { sendGetRequest } from '../helpers/place-helpers';
import { VIENNA_CENTER } from '../helpers/row-builders';
import { setUpDatabase } from '../helpers/test-database';

const { database } = await setUpDatabase();

const THREE_IDS = ['node/1', 'node/2', 'node/3'];

const FILES = {
  'a.json': toGeoJson(...THREE_IDS),
  'b.json': toGeoJson('node/4'),
  'details.csv': 'placeId,rating\nnode/1,8.5\n',
  'events.csv': 'title,startsAt\nJazz Night,2027-03-01T20:00\n',
};

const SOURCES = {
  places: toEntries('a.json'),
  placeDetails: toEntries('details.csv'),
  events: [
    { source: 'events.csv', name: 'Calendar', url: 'https://calendar.test' },
  ],
};

async function createSyncedCity(settings = { places: toEntries('a.json') }) {
  const city = createCityDirectory(database, FILES);
  await city.syncSources(settings);
  return city;
}

function listStatuses(reports) {
  return reports.map(report => report.status);
}

async function countRows(tableName) {
  return (await database.query(`SELECT FROM ${tableName}`)).rowCount;
}

describe('a sync', () => {
  test('reports progress before each source', async () => {
    const onProgress = vi.fn();
    await createCityDirectory(database, FILES).syncSources(
      { places: toEntries('a.json', 'b.json') },
      { onProgress },
    );
    expect(onProgress.mock.calls.flat()).toEqual([
      { kind: 'places', label: 'a.json', sourceNumber: 1, sourceCount: 2 },
      { kind: 'places', label: 'b.json', sourceNumber: 2, sourceCount: 2 },
    ]);
  });

  test("decodes a source with its entry's encoding", async () => {
    const files = {
      'a.json': Buffer.from(
        toGeoJson(createFeature('node/1', { name: 'Süß' })),
        'latin1',
      ),
    };
    await createCityDirectory(database, files).syncSources({
      places: [{ source: 'a.json', encoding: 'latin1' }],
    });
    expect(await listPlaceRows(database)).toMatchObject([{ name: 'Süß' }]);
  });

  test("reports an event table's unknown columns", async () => {
    const files = {
      'events.csv': 'title,startsAt,Location\nGala,2027-03-01,Loft\n',
    };
    const [report] = await createCityDirectory(database, files).syncSources({
      events: SOURCES.events,
    });
    expect(report.ignoredColumns).toEqual(['Location']);
  });

  test('rejects a forecast that applies nowhere in the city', async () => {
    const forecast = {
      latitude: VIENNA_CENTER.lat,
      longitude: -VIENNA_CENTER.lng,
      hourly: {
        time: ['2027-02-03T12:00'],
        temperature_2m: [4],
        weather_code: [0],
      },
    };
    const files = { 'forecast.json': JSON.stringify(forecast) };
    const [report] = await createCityDirectory(database, files).syncSources({
      weather: toEntries('forecast.json'),
    });
    expect(report.error).toContain('the forecast is for 48.2082, -16.3738');
  });

  test('names an invalid city file', async () => {
    await expect(
      createCityDirectory(database).syncSources({ radius: 5 }),
    ).rejects.toThrow('city.yml: the file has the unknown key "radius"');
  });
});

describe('a failed source', () => {
  test.each([
    ['truncated', FILES['a.json'].slice(0, 100)],
    ['empty', ''],
    ['HTML', '<html>Bad gateway</html>'],
  ])('keeps its rows when the file is %s', async (cause, content) => {
    const city = await createSyncedCity();
    city.writeFile('a.json', content);

    const [report] = await city.syncSources({ places: toEntries('a.json') });

    expect(report).toMatchObject({
      label: 'a.json',
      status: 'failed',
      error: expect.stringContaining(cause),
    });
    expect(await listPlaceIds(database)).toEqual(THREE_IDS);
  });

  test('does not stop the other sources', async () => {
    await createSyncedCity({ places: toEntries('missing.json', 'b.json') });
    expect(await listPlaceIds(database)).toEqual(['node/4']);
  });
});

describe('a second sync', () => {
  test('skips unchanged sources and rewrites no place', async () => {
    const city = await createSyncedCity(SOURCES);
    const rows = await listPlaceRows(database);

    const reports = await city.syncSources(SOURCES);

    expect(listStatuses(reports)).toEqual([
      'unchanged',
      'unchanged',
      'unchanged',
    ]);
    expect(await listPlaceRows(database)).toEqual(rows);
  });

  test('imports details again, but not events, after the places changed', async () => {
    const city = await createSyncedCity(SOURCES);
    city.writeFile('a.json', toGeoJson(...THREE_IDS, 'node/4'));
    expect(listStatuses(await city.syncSources(SOURCES))).toEqual([
      'imported',
      'imported',
      'unchanged',
    ]);
  });

  test('keeps the places of every source when all are imported again', async () => {
    const settings = { places: toEntries('a.json', 'b.json') };
    const city = await createSyncedCity(settings);
    await city.syncSources(settings, { isForced: true });
    expect(await listPlaceIds(database)).toEqual([...THREE_IDS, 'node/4']);
  });

  test('imports only the events again on another day', async () => {
    const city = await createSyncedCity(SOURCES);
    const reports = await city.syncSources(SOURCES, {
      now: '2027-02-04T11:00:00Z',
    });
    expect(listStatuses(reports)).toEqual([
      'unchanged',
      'unchanged',
      'imported',
    ]);
  });

  test('applies changed city settings to an unchanged source', async () => {
    const city = await createSyncedCity({ places: toEntries('b.json') });
    await city.syncSources({ places: toEntries('b.json'), name: 'Wien' });
    expect(await listPlaceRows(database)).toMatchObject([{ address: 'Wien' }]);
  });

  test('renews the opening hours of unchanged places after six weeks', async () => {
    const city = createCityDirectory(database);
    const places = [
      createFeature('node/1', { opening_hours: 'Mo-Su 10:00-18:00' }),
    ];
    const now = '2027-03-17T11:00:00Z';
    await city.syncPlaces(places);

    await city.syncPlaces(places, { now });

    const response = await sendGetRequest(
      database,
      '/places',
      { ...VIENNA_CENTER, openNow: true },
      { now },
    );
    expect(response.json().data).toMatchObject([{ id: 'node/1' }]);
  });

  test('imports unchanged sources when forced', async () => {
    const city = await createSyncedCity(SOURCES);
    const reports = await city.syncSources(SOURCES, { isForced: true });
    expect(listStatuses(reports)).toEqual(['imported', 'imported', 'imported']);
  });
});

describe('a dry run', () => {
  test('writes nothing', async () => {
    await createCityDirectory(database, FILES).syncSources(SOURCES, {
      isDryRun: true,
    });
    expect(await countRows('cities')).toBe(0);
  });

  test('reports what the real run does', async () => {
    const city = createCityDirectory(database, FILES);
    const settings = {
      ...SOURCES,
      places: toEntries('missing.json', 'a.json'),
    };

    const reports = await city.syncSources(settings, { isDryRun: true });

    expect(reports.map(report => report.importedCount)).toEqual([
      undefined,
      3,
      1,
      1,
    ]);
    expect(await city.syncSources(settings)).toEqual(reports);
  });
});

describe('a source that is removed from the city file', () => {
  test('has its places deleted', async () => {
    const city = await createSyncedCity({
      places: toEntries('a.json', 'b.json'),
    });

    const reports = await city.syncSources({ places: toEntries('a.json') });

    expect(reports[1]).toEqual({
      kind: 'places',
      label: 'b.json',
      status: 'removed',
    });
    expect(await listPlaceIds(database)).toEqual(THREE_IDS);
  });

  test('has its ratings deleted', async () => {
    const city = await createSyncedCity(SOURCES);
    await city.syncSources({ ...SOURCES, placeDetails: [] });
    expect((await listPlaceRows(database))[0].rating).toBeNull();
  });

  test('has its events deleted', async () => {
    const city = await createSyncedCity(SOURCES);
    await city.syncSources({ ...SOURCES, events: [] });
    expect(await countRows('events')).toBe(0);
  });

  test('transfers its places to the same file under a new name', async () => {
    const city = await createSyncedCity();
    const rows = await listPlaceRows(database);
    city.writeFile('renamed.json', FILES['a.json']);

    const reports = await city.syncSources({
      places: toEntries('renamed.json'),
    });

    expect(listStatuses(reports)).toEqual(['imported', 'removed']);
    expect(await listPlaceRows(database)).toEqual(rows);
  });

  test('keeps its places while a mistyped replacement fails, even when forced', async () => {
    const city = await createSyncedCity();

    const reports = await city.syncSources(
      { places: toEntries('a.jsno') },
      { isForced: true },
    );

    expect(reports[1].error).toContain('kept until a.jsno loads');
    expect(await listPlaceIds(database)).toEqual(THREE_IDS);
  });

  test("keeps its places when they are more than half of the city's", async () => {
    const city = await createSyncedCity();

    const [report] = await city.syncSources({});

    expect(report.error).toContain('--force');
    expect(await listPlaceIds(database)).toEqual(THREE_IDS);
  });

  test("deletes more than half of the city's places when forced", async () => {
    const city = await createSyncedCity();
    await city.syncSources({}, { isForced: true });
    expect(await listPlaceIds(database)).toEqual([]);
  });
});
