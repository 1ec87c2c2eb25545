import { beforeEach, describe, expect, test } from 'vitest';
import { runInTransaction } from '../../db/database';
import { publishCityEvents } from '../../importers/event/event-publication';
import {
  createCalendar,
  createVevent,
  importEventFeed,
  insertEventSource,
  readCalendarFixture,
  selectEvents,
} from '../helpers/event-feeds';
import { checkMutatedFiles } from '../helpers/file-mutation';
import { insertCity, insertPlace } from '../helpers/row-builders';
import { TEST_TIME } from '../helpers/test-clock';
import { setUpDatabase } from '../helpers/test-database';

const { database } = await setUpDatabase();

const CSV_FEED =
  'title,startsAt,endsAt,lat,lng,price\nGala,2027-03-05 20:00,23:00,48.2,16.3,€12\n';
const JSON_LD_FEED = JSON.stringify([
  {
    '@type': 'MusicEvent',
    name: 'Gala',
    startDate: '2027-03-05T20:00',
    location: { name: 'Loft', geo: { latitude: 48.2, longitude: 16.3 } },
    offers: { price: 12, priceCurrency: 'EUR' },
  },
]);

let source;

beforeEach(async () => {
  await insertCity(database);
  source = await insertEventSource(database, {
    url: 'https://calendar.example',
  });
});

function importGala(targetSource, ...lines) {
  return importEventFeed(
    database,
    targetSource,
    createCalendar(createVevent(...lines)),
  );
}

function publishEvents() {
  return runInTransaction(database, transaction =>
    publishCityEvents(transaction, 'vienna', new Date(TEST_TIME)),
  );
}

test.each([
  [
    'iCalendar with a byte order mark',
    `\uFEFF${createCalendar(createVevent())}`,
  ],
  ['JSON-LD', JSON_LD_FEED],
  ['CSV', CSV_FEED],
])('%s is recognized by its content', async (_, content) => {
  await importEventFeed(database, source, content);

  expect(await selectEvents(database)).toMatchObject([
    { title: 'Gala', starts_at: new Date('2027-03-05T19:00Z') },
  ]);
});

test("an event without a web link takes its source's", async () => {
  await importGala(source, 'URL:javascript:alert(1)');

  expect(await selectEvents(database)).toMatchObject([
    { source_url: 'https://calendar.example' },
  ]);
});

test('a price beyond the stored part of the description is found', async () => {
  await importGala(
    source,
    `DESCRIPTION:${'A long evening. '.repeat(50)}Tickets: €12`,
  );

  expect(await selectEvents(database)).toMatchObject([{ price_text: '€12' }]);
});

test('an invalid event is skipped and counted', async () => {
  const calendar = createCalendar(
    createVevent(),
    createVevent('SUMMARY:Ball', 'DTSTART:soon'),
  );

  expect(await importEventFeed(database, source, calendar)).toMatchObject({
    importedCount: 1,
    withdrawnCount: 0,
    skippedRecords: [
      { label: 'Ball', reason: 'DTSTART is not a valid date or time' },
    ],
  });
});

test.each([
  ['HTML or XML page', '<!DOCTYPE html><title>502 Bad Gateway</title>'],
  ['the feed is truncated', `BEGIN:VCALENDAR\r\n${createVevent()}`],
  ['the feed is empty', ''],
  [
    'no usable record: DTSTART is not a valid date or time (Gala)',
    createCalendar(createVevent('DTSTART:soon')),
  ],
])('an unusable feed is rejected with "%s"', async (message, content) => {
  await expect(importEventFeed(database, source, content)).rejects.toThrow(
    message,
  );
});

describe('a re-import', () => {
  test('of an unchanged feed writes no event', async () => {
    const selectRowVersions = async () =>
      (await database.query('SELECT id, xmin FROM events')).rows;
    await importGala(source);
    const rowVersions = await selectRowVersions();

    await importGala(source);

    expect(await selectRowVersions()).toEqual(rowVersions);
  });

  test('updates an event under the same id although its UID changed', async () => {
    await importGala(source, 'UID:1');
    const [{ id }] = await selectEvents(database);

    await importGala(source, 'UID:2', 'DESCRIPTION:With fireworks');

    expect(await selectEvents(database)).toMatchObject([
      { id, description: 'With fireworks' },
    ]);
  });

  test('removes an event that is now cancelled', async () => {
    await importGala(source);

    await importGala(source, 'STATUS:CANCELLED');

    expect(await selectEvents(database)).toEqual([]);
  });
});

test('publishing locates an event at a place that was imported later', async () => {
  await importGala(source, 'LOCATION:Red Fox');
  await insertPlace(database, { name: 'Red Fox', lat: 48.25 });

  await publishEvents();

  expect(await selectEvents(database)).toMatchObject([
    { lat: 48.25, is_location_exact: true },
  ]);
});

describe('the same title and start in two feeds', () => {
  async function importTwoFeeds(firstLines, secondLines) {
    await importGala(source, ...firstLines);
    await importGala(
      await insertEventSource(database, { name: 'Tickets' }),
      ...secondLines,
    );
  }

  test('at one venue is one event with the details of both', async () => {
    await importTwoFeeds(
      ['LOCATION:The Red Fox', 'DESCRIPTION:With fireworks'],
      ['LOCATION:RED FOX, Graben 1', 'X-COST:€12'],
    );

    expect(await selectEvents(database)).toMatchObject([
      { description: 'With fireworks', price_text: '€12', address: 'Graben 1' },
    ]);
  });

  test('at one site under two names is one event', async () => {
    await importTwoFeeds(
      ['LOCATION:Red Fox', 'GEO:48.2;16.3'],
      ['LOCATION:The Famous Red Fox', 'GEO:48.2005;16.3'],
    );

    expect(await selectEvents(database)).toHaveLength(1);
  });

  test('at neighbouring venues is two events', async () => {
    await importTwoFeeds(
      ['LOCATION:Red Fox', 'GEO:48.2;16.3'],
      ['LOCATION:Blue Owl', 'GEO:48.2005;16.3'],
    );

    expect(await selectEvents(database)).toHaveLength(2);
  });

  test('at two branches of a chain is two events', async () => {
    await importTwoFeeds(
      ['LOCATION:Red Fox, Graben 1'],
      ['LOCATION:Red Fox, Ring 20'],
    );

    expect(await selectEvents(database)).toHaveLength(2);
  });

  test.each([
    ['City Calendar', 'Tickets'],
    ['Tickets', 'City Calendar'],
  ])(
    'keeps its id when the feed %s is removed',
    async (removedName, remainingName) => {
      await importTwoFeeds(['LOCATION:The Red Fox'], ['LOCATION:Red Fox']);
      const [{ id }] = await selectEvents(database);

      await database.query(`DELETE FROM sources WHERE entry->>'name' = $1`, [
        removedName,
      ]);
      await publishEvents();

      expect(await selectEvents(database)).toMatchObject([
        { id, source_name: remainingName },
      ]);
    },
  );
});

test.each([
  ['iCalendar series', readCalendarFixture('recurrence-id-override.ics')],
  ['iCalendar timezone', readCalendarFixture('custom-tzid.ics')],
  ['JSON-LD', Buffer.from(JSON_LD_FEED)],
  ['CSV', Buffer.from(CSV_FEED)],
])(
  'a mutated %s file imports or is rejected with a cause',
  async (_, content) => {
    // The fixtures' events are in other cities, and would not be listed.
    const feed = String(content).replace(/^(GEO|LOCATION):.*\r?\n/gm, '');

    await checkMutatedFiles(Buffer.from(feed), 60, mutatedContent =>
      importEventFeed(database, source, mutatedContent).then(
        result => result.importedCount > 0,
        error => {
          expect(error.message).toMatch(
            /^(the (file|feed|source|CSV|JSON) |line \d|Quote Not Closed|Invalid Closing Quote)/,
          );
          return false;
        },
      ),
    );
  },
);
