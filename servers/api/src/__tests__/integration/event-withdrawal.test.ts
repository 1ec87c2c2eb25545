import { range } from 'es-toolkit';
import { expect, test } from 'vitest';
import { listSourceIds } from '../../db/repositories/source.repository';
import { refreshSource } from '../../importers/city/source-refresh';
import { createCityDirectory } from '../helpers/city-directory';
import {
  createCalendar,
  createVevent,
  selectEvents,
} from '../helpers/event-feeds';
import { createTestClock } from '../helpers/test-clock';
import { setUpDatabase } from '../helpers/test-database';

const { database } = await setUpDatabase();

const SERIES_LINES = ['UID:gala', 'RRULE:FREQ=WEEKLY;COUNT=20'];

function createGalaFeed(...lines) {
  return createCalendar(createVevent(...lines));
}

function createJsonLdFeed(eventStatus) {
  return JSON.stringify({
    '@type': 'Event',
    name: 'Gala',
    startDate: '2027-03-05',
    eventStatus,
  });
}

/** Syncs `firstFeed`, then has the worker refresh the source with `secondFeed`. */
async function replaceFeed(firstFeed, secondFeed) {
  const city = createCityDirectory(database, { feed: firstFeed });
  const [report] = await city.syncSources({
    events: [{ source: 'feed', name: 'Calendar' }],
  });
  expect(report.importedCount).toBeGreaterThan(0);
  city.writeFile('feed', secondFeed);
  const [sourceId] = await listSourceIds(database, ['events']);
  await refreshSource({ database, clock: createTestClock() }, sourceId);
}

test.each([
  'STATUS:CANCELLED',
  'SUMMARY:CANCELLED: Gala',
  'SUMMARY:Gala (postponed)',
  'SUMMARY:Gala - postponed to May',
  'CLASS:PRIVATE',
  'LOCATION:Online',
])("a feed's only event is removed at once by %s", async line => {
  await replaceFeed(createGalaFeed(), createGalaFeed(line));
  expect(await selectEvents(database)).toEqual([]);
});

test("a feed's only event is removed at once by its eventStatus", async () => {
  await replaceFeed(
    createJsonLdFeed('EventScheduled'),
    createJsonLdFeed('EventCancelled'),
  );
  expect(await selectEvents(database)).toEqual([]);
});

test('a cancelled series is removed at once', async () => {
  await replaceFeed(
    createGalaFeed(...SERIES_LINES),
    createGalaFeed(...SERIES_LINES, 'STATUS:CANCELLED'),
  );
  expect(await selectEvents(database)).toEqual([]);
});

test('the rest of a series is removed at once by an override without a title', async () => {
  const override = createVevent(
    'UID:gala',
    'SUMMARY:',
    'DTSTART:20270312T190000Z',
    'RECURRENCE-ID;RANGE=THISANDFUTURE:20270312T190000Z',
    'STATUS:CANCELLED',
  );
  await replaceFeed(
    createGalaFeed(...SERIES_LINES),
    createCalendar(createVevent(...SERIES_LINES), override),
  );
  expect(await selectEvents(database)).toHaveLength(1);
});

test.each(['Board Meeting', 'Office Closed', 'Private Event'])(
  'stored events titled "%s" are removed without tripping the loss guard',
  async title => {
    const city = createCityDirectory(database, {
      feed: createGalaFeed(...SERIES_LINES),
    });
    await city.syncSources({ events: [{ source: 'feed', name: 'Calendar' }] });
    // Release 1.0.0 stored such rows.
    await database.query('UPDATE source_events SET title = $1', [title]);
    city.writeFile('feed', createGalaFeed(...SERIES_LINES, `SUMMARY:${title}`));
    const [sourceId] = await listSourceIds(database, ['events']);

    await refreshSource({ database, clock: createTestClock() }, sourceId);

    expect(await selectEvents(database)).toEqual([]);
  },
);

test('cancelled events that were never listed do not offset a loss', async () => {
  const cancelledEvents = range(20).map(number =>
    createVevent(`SUMMARY:Quiz ${number}`, 'STATUS:CANCELLED'),
  );
  await expect(
    replaceFeed(
      createGalaFeed(...SERIES_LINES),
      createCalendar(...cancelledEvents),
    ),
  ).rejects.toThrow('from 20 to 0');
});
