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
const SPAN_FEED = createCourseFeed(
  'DTEND:20270228T130000',
  'DESCRIPTION:Sundays',
);
const RULE_LINES = ['DTEND:20270207T130000', 'RRULE:FREQ=WEEKLY;COUNT=4'];

let source;

beforeEach(async () => {
  await insertCity(database);
  source = await insertEventSource(database);
});

function createCourseFeed(...lines) {
  return createCalendar(
    createVevent('SUMMARY:Clay', 'DTSTART:20270207T103000', ...lines),
  );
}

/** Each date is MMDD in 2027. */
function createDatedFeed(...dates) {
  return createCalendar(
    ...dates.map(date =>
      createVevent(
        'SUMMARY:Clay',
        `DTSTART:2027${date}T103000`,
        'CATEGORIES:class',
      ),
    ),
  );
}

function createScheduleFeed(startDate) {
  return JSON.stringify({
    '@type': 'ExhibitionEvent',
    name: 'Clay',
    eventSchedule: {
      startDate,
      endDate: '2027-02-28',
      startTime: '10:30',
      byDay: 'Sunday',
    },
  });
}

/** Imports the next of `feeds`, or else the first, on each Friday. */
async function countOffersByFriday(...feeds) {
  const offerCounts = [];
  for (const [index, now] of FRIDAYS.entries()) {
    await importEventFeed(database, source, feeds[index] ?? feeds[0], now);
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
  await importEventFeed(database, source, SPAN_FEED, FRIDAYS[2]);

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
  ['one span', SPAN_FEED],
  ['a recurrence rule', createCourseFeed(...RULE_LINES, 'CATEGORIES:class')],
  ['an eventSchedule', createScheduleFeed('2027-02-01')],
  ['separate entries', createDatedFeed('0207', '0214', '0221')],
])('a course given as %s is in the weekly selection once', async (_, feed) => {
  expect(await countOffersByFriday(feed)).toEqual([1, 0, 0]);
});

test.each([
  ['an eventSchedule', createScheduleFeed('2027-01-25')],
  ['separate entries', createDatedFeed('0131', '0207', '0214')],
])(
  'a course given as %s that began before its first import is in no weekly selection',
  async (_, feed) => {
    expect(await countOffersByFriday(feed)).toEqual([0, 0, 0]);
  },
);

test('a course whose feed lists only the next date is in the weekly selection once', async () => {
  const feeds = ['0207', '0214', '0221'].map(date => createDatedFeed(date));

  expect(await countOffersByFriday(...feeds)).toEqual([1, 0, 0]);
});

test('a course that is postponed before it begins is offered in its new first week', async () => {
  const postponedFeed = createDatedFeed('0221', '0228');

  expect(
    await countOffersByFriday(
      createDatedFeed('0214', '0221'),
      postponedFeed,
      postponedFeed,
    ),
  ).toEqual([0, 0, 1]);
});

test('a class that returns after three weeks is offered again', async () => {
  expect(await countOffersByFriday(createDatedFeed('0131', '0221'))).toEqual([
    0, 0, 1,
  ]);
});

test('a weekly concert is in every weekly selection', async () => {
  expect(
    await countOffersByFriday(
      createCourseFeed(...RULE_LINES, 'CATEGORIES:music'),
    ),
  ).toEqual([1, 1, 1]);
});

test('the guide lists a course once', async () => {
  await importEventFeed(database, source, SPAN_FEED, FRIDAYS[0]);

  const { items } = await generateEventSection(
    database,
    { key: 'vienna', timezone: 'Europe/Vienna' },
    FRIDAYS[0],
  );

  expect(items).toMatchObject([{ title: 'Clay', text: 'Sun 7 Feb, 10:30' }]);
});
