import { afterEach, beforeEach, describe, expect, test, vi } from 'vitest';
import {
  importEventFeed,
  insertEventSource,
  readCalendarFixture,
  selectEvents,
} from '../helpers/event-feeds';
import { insertCity } from '../helpers/row-builders';
import { setUpDatabase } from '../helpers/test-database';

const { database } = await setUpDatabase();
const CASES = JSON.parse(readCalendarFixture('expected.json'));

/** The fixtures' events are in Helsinki, and a city elsewhere would not list them. */
const HELSINKI_CENTER = { lat: 60.1699, lng: 24.9384 };

async function importOccurrences(fileNames, { timezone, from, to }) {
  await insertCity(database, { ...HELSINKI_CENTER, timezone });
  const source = await insertEventSource(database);
  for (const fileName of fileNames) {
    await importEventFeed(
      database,
      source,
      readCalendarFixture(fileName),
      from,
    );
  }
  return (await selectEvents(database))
    .filter(
      row => row.listed_until > new Date(from) && row.starts_at < new Date(to),
    )
    .map(row => ({
      title: row.title,
      startsAt: row.starts_at.toISOString(),
      endsAt: row.ends_at?.toISOString() ?? null,
    }));
}

describe.each(['America/Los_Angeles', 'Pacific/Auckland'])(
  'in the process timezone %s',
  processTimezone => {
    beforeEach(() => {
      vi.stubEnv('TZ', processTimezone);
    });
    afterEach(() => {
      vi.unstubAllEnvs();
    });

    test('the process uses that timezone', () => {
      expect(new Intl.DateTimeFormat().resolvedOptions().timeZone).toBe(
        processTimezone,
      );
    });

    test.each(Object.entries(CASES))(
      '%s gives the expected occurrences',
      async (fileName, testCase) => {
        expect(await importOccurrences([fileName], testCase)).toEqual(
          testCase.occurrences,
        );
      },
    );

    test('a second snapshot of a feed replaces the first', async () => {
      const testCase = CASES['reimport-2.ics'];

      expect(
        await importOccurrences(['reimport-1.ics', 'reimport-2.ics'], testCase),
      ).toEqual(testCase.occurrences);
    });
  },
);
