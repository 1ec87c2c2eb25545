import { describe, expect, onTestFinished, test } from 'vitest';
import {
  createDryRunTables,
  ROW_CONDITION_BY_TABLE,
} from '../../db/dry-run-tables';
import { runInImportSession } from '../../db/import-session';
import {
  createCityDirectory,
  listPlaceRows,
  toEntries,
  toGeoJson,
} from '../helpers/city-directory';
import { createForecastText } from '../helpers/forecast-file';
import { VIENNA_CENTER } from '../helpers/row-builders';
import { startSourceServer } from '../helpers/source-server';
import { setUpDatabase } from '../helpers/test-database';

const { database } = await setUpDatabase();

const SOURCES = {
  places: toEntries('places.json'),
  placeDetails: toEntries('details.csv'),
  events: [{ source: 'events.csv', name: 'Calendar' }],
  weather: toEntries('forecast.json'),
};

/** Returns a synced city whose places and details have changed since. */
async function createOutdatedCity() {
  const city = createCityDirectory(database, {
    'places.json': toGeoJson('node/1', 'node/2'),
    'details.csv': 'placeId,rating\nnode/1,8\n',
    'events.csv': 'title,startsAt\nGala,2027-03-01T20:00\n',
    'forecast.json': createForecastText(),
  });
  await city.syncSources(SOURCES);
  city.writeFile('places.json', toGeoJson('node/1', 'node/3'));
  city.writeFile(
    'details.csv',
    'placeId,rating\nnode/1,5\nnode/2,6\nnode/3,7\n',
  );
  return city;
}

async function countOpenTransactions() {
  const { rowCount } = await database.query(
    `SELECT FROM pg_stat_activity WHERE datname = current_database() AND state = 'idle in transaction'`,
  );
  return rowCount;
}

describe('a dry run of a synced city', () => {
  test.each([false, true])(
    'reports what the real run does, with isForced %s',
    async isForced => {
      const city = await createOutdatedCity();
      const reports = await city.syncSources(SOURCES, {
        isDryRun: true,
        isForced,
      });
      expect(reports).toEqual(await city.syncSources(SOURCES, { isForced }));
    },
  );

  test('changes no place', async () => {
    const city = await createOutdatedCity();
    const rows = await listPlaceRows(database);
    await city.syncSources(SOURCES, { isDryRun: true });
    expect(await listPlaceRows(database)).toEqual(rows);
  });

  test('needs no lock on a row that a rating locks', async () => {
    const city = await createOutdatedCity();
    const client = await database.connect();
    onTestFinished(() => client.release(true));
    await client.query('BEGIN; SELECT FROM places FOR UPDATE');

    const reports = await city.syncSources(SOURCES, { isDryRun: true });

    expect(reports.map(report => report.status)).toEqual([
      'imported',
      'imported',
      'unchanged',
      'unchanged',
    ]);
  });

  test('cannot write to a shared table', async () => {
    const city = { key: 'vienna', ...VIENNA_CENTER, radiusKm: 25 };
    await expect(
      runInImportSession(database, city.key, async ({ connection }) => {
        await createDryRunTables(connection, city);
        await connection.query('DELETE FROM public.places');
      }),
    ).rejects.toThrow('read-only transaction');
  });
});

test('ROW_CONDITION_BY_TABLE covers each table that belongs to no city, source or user', async () => {
  const { rows } = await database.query(
    `SELECT table_name FROM information_schema.columns
     WHERE table_schema = current_schema() AND table_name <> ALL ($1)
     GROUP BY table_name HAVING NOT bool_or(column_name IN ('city_key', 'source_id', 'user_id'))`,
    [Object.keys(ROW_CONDITION_BY_TABLE)],
  );
  expect(rows).toEqual([]);
});

test('the schema has no view or partitioned table, which a dry run would not copy', async () => {
  const { rows } = await database.query(
    `SELECT relname FROM pg_class
     WHERE relnamespace = current_schema()::regnamespace AND relkind IN ('v', 'm', 'p')`,
  );
  expect(rows).toEqual([]);
});

describe.each([false, true])('a sync with isDryRun %s', isDryRun => {
  test('has no open transaction while it downloads a photo or a feed', async () => {
    const transactionCounts = [];
    const origin = await startSourceServer(async (request, response) => {
      transactionCounts.push(await countOpenTransactions());
      response.writeHead(404).end();
    });
    const city = await createOutdatedCity();
    city.writeFile('details.csv', `placeId,photo\nnode/1,${origin}/a.jpg\n`);

    await city.syncSources(
      { ...SOURCES, events: [{ source: origin, name: 'Calendar' }] },
      { isDryRun },
    );

    expect(transactionCounts).toEqual([0, 0]);
  });
});
