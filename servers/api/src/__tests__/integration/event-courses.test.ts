import { DAY_MS, EVENT_CATEGORY_IDS } from '@cityvane/shared';
import { beforeEach, expect, test } from 'vitest';
import { listUpcomingEvents } from '../../db/repositories/weekly-selection.repository';
import { generateEventSection } from '../../services/guide/event-section';
import { createEventSelector } from '../../services/weekly-selection/event-selection';
import {
  createCalendar,
  createVevent,
  importEventFeed,
  insertEventSource,
  selectEvents,
} from '../helpers/event-feeds';
import { insertCity, VIENNA_CENTER } from '../helpers/row-builders';
import { setUpDatabase } from '../helpers/test-database';

const { database } = await setUpDatabase();

const FRIDAYS = ['2027-02-05', '2027-02-12', '2027-02-19'].map(
  date => new Date(`${date}T10:00+01:00`),
);
const SPAN_LINES = ['DTEND:20270228T130000', 'DESCRIPTION:Sundays'];
const RULE_LINES = ['DTEND:20270207T130000', 'RRULE:FREQ=WEEKLY;COUNT=4'];

let source;

beforeEach(async () => {
  await insertCity(database);
  source = await insertEventSource(database);
});

function importEvent(lines, now) {
  const event = createVevent(
    'SUMMARY:Clay',
    'DTSTART:20270207T103000',
    ...lines,
  );
  return importEventFeed(database, source, createCalendar(event), now);
}

async function countOffersByFriday(lines) {
  const offerCounts = [];
  for (const now of FRIDAYS) {
    await importEvent(lines, now);
    const events = await listUpcomingEvents(
      database,
      now,
      new Date(now.getTime() + 7 * DAY_MS),
    );
    const criteria = { ...VIENNA_CENTER, categoryIds: EVENT_CATEGORY_IDS };
    offerCounts.push(createEventSelector(events, now)(criteria).length);
  }
  return offerCounts;
}

test('a begun course is listed as its remaining sessions', async () => {
  await importEvent(SPAN_LINES, FRIDAYS[2]);

  expect(await selectEvents(database)).toMatchObject([
    {
      starts_at: new Date('2027-02-21T09:30Z'),
      ends_at: new Date('2027-02-21T12:00Z'),
    },
    {
      starts_at: new Date('2027-02-28T09:30Z'),
      ends_at: new Date('2027-02-28T12:00Z'),
    },
  ]);
});

test.each([
  ['one span', SPAN_LINES],
  ['a recurrence rule', [...RULE_LINES, 'CATEGORIES:class']],
])('a course given as %s is in the weekly selection once', async (_, lines) => {
  expect(await countOffersByFriday(lines)).toEqual([1, 0, 0]);
});

test('a weekly concert is in every weekly selection', async () => {
  expect(
    await countOffersByFriday([...RULE_LINES, 'CATEGORIES:music']),
  ).toEqual([1, 1, 1]);
});

test('the guide lists a course once', async () => {
  await importEvent(SPAN_LINES, FRIDAYS[0]);

  const { items } = await generateEventSection(
    database,
    { key: 'vienna', timezone: 'Europe/Vienna' },
    FRIDAYS[0],
  );

  expect(items).toMatchObject([{ title: 'Clay', text: 'Sun 7 Feb, 10:30' }]);
});
