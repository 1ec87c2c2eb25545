import { beforeEach, expect, test } from 'vitest';
import {
  createCalendar,
  createVevent,
  importEventFeed,
  insertEventSource,
  selectEvents,
} from '../helpers/event-feeds';
import { insertCity, insertPlace } from '../helpers/row-builders';
import { setUpDatabase } from '../helpers/test-database';

const { database } = await setUpDatabase();

beforeEach(async () => {
  await insertCity(database);
});

async function importEvents(...vevents) {
  const source = await insertEventSource(database);
  return importEventFeed(database, source, createCalendar(...vevents));
}

test("an uncategorized event takes its category from its place's type", async () => {
  await insertPlace(database, {
    name: 'Bellaria',
    category_ids: ['entertainment'],
    type_ids: ['cinema'],
  });

  await importEvents(createVevent('SUMMARY:Dusk', 'LOCATION:Bellaria'));

  expect(await selectEvents(database)).toMatchObject([{ category_id: 'film' }]);
});

test("a duplicate's own category overrides the place's type", async () => {
  await insertPlace(database, {
    name: 'Bellaria',
    category_ids: ['entertainment'],
    type_ids: ['cinema'],
  });

  await importEvents(
    createVevent('SUMMARY:Dusk', 'LOCATION:Bellaria'),
    createVevent('SUMMARY:Dusk', 'LOCATION:Bellaria', 'CATEGORIES:Comedy'),
  );

  expect(await selectEvents(database)).toMatchObject([
    { category_id: 'comedy' },
  ]);
});

test.each(['X-COST:No charge', 'X-LIVEWHALE-COST:FREE'])(
  '%s is stored as free',
  async line => {
    await importEvents(createVevent(line));

    expect(await selectEvents(database)).toMatchObject([
      { price_text: 'Free' },
    ]);
  },
);

test('a Markdown description is stored as plain text, with its price', async () => {
  await importEvents(createVevent('DESCRIPTION:**Cost:** $54'));

  expect(await selectEvents(database)).toMatchObject([
    { description: 'Cost: $54', price_text: '$54' },
  ]);
});

test('each unlisted entry is reported with its reason', async () => {
  const { skippedRecords } = await importEvents(
    createVevent('SUMMARY:Board Meeting'),
    createVevent('SUMMARY:Private Event'),
  );

  expect(skippedRecords).toEqual([
    { label: 'Board Meeting', reason: 'an administrative meeting' },
    { label: 'Private Event', reason: 'a private booking' },
  ]);
});

test.each([
  ['Stories and songs', 'Free'],
  ['Tickets $5', '$5'],
])(
  'with the source\'s price free, "%s" costs %s',
  async (description, priceText) => {
    const source = await insertEventSource(database, { price: 'free' });
    const vevent = createVevent('SUMMARY:Dusk', `DESCRIPTION:${description}`);

    await importEventFeed(database, source, createCalendar(vevent));

    expect(await selectEvents(database)).toMatchObject([
      { price_text: priceText },
    ]);
  },
);
