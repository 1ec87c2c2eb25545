import { beforeEach, describe, expect, test } from 'vitest';
import { encodeCursor } from '../../utils/cursor.utils';
import { insertEvent } from '../helpers/event-rows';
import {
  insertCity,
  insertPremiumUser,
  insertUser,
  VIENNA_CENTER,
} from '../helpers/row-builders';
import { createTestApp } from '../helpers/test-app';
import { createTestClock } from '../helpers/test-clock';
import { setUpDatabase } from '../helpers/test-database';

const { database } = await setUpDatabase();

let app, clock, headers;

// The clock starts on Wednesday 3 February 2027 at 12:00 in Vienna.
beforeEach(async () => {
  await insertCity(database);
  ({ headers } = await insertPremiumUser(database));
  clock = createTestClock();
  app = await createTestApp({ database, clock });
});

/** `start` and `end` are local times in Vienna in 2027, as "MM-DD HH:mm". */
function insertLocalEvent(id, start, end = null, columns = {}) {
  return insertEvent(database, {
    id,
    title: 'Gala',
    venue_name: 'Town Hall',
    starts_at: `2027-${start} Europe/Vienna`,
    ends_at: end && `2027-${end} Europe/Vienna`,
    ...columns,
  });
}

function requestEvents(query = {}) {
  return app.inject({
    url: '/events',
    query: { cityKey: 'vienna', ...query },
    headers,
  });
}

/** Follows nextCursor to the last page. */
async function listEventIds(query = {}) {
  const { data, nextCursor } = (await requestEvents(query)).json();
  const laterIds = nextCursor
    ? await listEventIds({ ...query, cursor: nextCursor })
    : [];
  return [...data.map(event => event.id), ...laterIds];
}

describe.each(['/events?cityKey=vienna', '/events/gala'])('%s', url => {
  test('returns 403 for an anonymous request', async () => {
    expect((await app.inject({ url })).statusCode).toBe(403);
  });

  test('returns 403 for a free user', async () => {
    const freeUser = await insertUser(database);

    expect(
      (await app.inject({ url, headers: freeUser.headers })).statusCode,
    ).toBe(403);
  });
});

describe('windows', () => {
  test.each([
    ['today', '02-03 23:59', '02-04 00:00'],
    ['week', '02-07 23:59', '02-08 00:00'],
    ['month', '02-28 23:59', '03-01 00:00'],
  ])('%s runs to %s local time', async (window, lastMinute, nextMinute) => {
    await insertLocalEvent('inside', lastMinute);
    await insertLocalEvent('outside', nextMinute);

    expect(await listEventIds({ window })).toEqual(['inside']);
  });

  test('on a Sunday the week ends that night', async () => {
    clock.setCurrentTime('2027-02-07T11:00Z');
    await insertLocalEvent('sunday', '02-07 20:00');
    await insertLocalEvent('monday', '02-08 20:00');

    expect(await listEventIds({ window: 'week' })).toEqual(['sunday']);
  });

  test('a window starts from referenceTime', async () => {
    await insertLocalEvent('today', '02-03 20:00');
    await insertLocalEvent('planned', '02-10 20:00');

    expect(
      await listEventIds({
        window: 'today',
        referenceTime: '2027-02-10T11:00:00Z',
      }),
    ).toEqual(['planned']);
  });

  test('an event is listed until it ends', async () => {
    await insertLocalEvent('running', '02-02 12:01', '02-03 12:01');
    await insertLocalEvent('ended', '02-03 11:00', '02-03 12:00');

    expect(await listEventIds()).toEqual(['running']);
  });

  test('an event without an end is listed for three hours', async () => {
    await insertLocalEvent('running', '02-03 09:01');
    await insertLocalEvent('ended', '02-03 09:00');

    expect(await listEventIds()).toEqual(['running']);
  });
});

describe('ongoing events', () => {
  test('follow the others, the first to end first', async () => {
    await insertLocalEvent('until-june', '01-01 10:00', '06-01 18:00');
    await insertLocalEvent('until-march', '01-15 10:00', '03-01 18:00');
    await insertLocalEvent('tonight', '02-03 20:00');

    expect(await listEventIds()).toEqual([
      'tonight',
      'until-march',
      'until-june',
    ]);
  });

  test('do not include a single date that lasts 25 hours', async () => {
    clock.setCurrentTime('2027-10-31T22:30Z');
    await insertLocalEvent('fair', '10-31 00:00', '11-01 00:00', {
      is_all_day: true,
    });

    expect((await requestEvents()).json().data).toMatchObject([
      { id: 'fair', isOngoing: false },
    ]);
  });
});

test('category filters the list', async () => {
  await insertLocalEvent('concert', '02-03 20:00');
  await insertLocalEvent('tasting', '02-03 20:00', null, {
    category_id: 'food',
  });

  expect(await listEventIds({ category: 'food' })).toEqual(['tasting']);
});

test("another city's events are not listed", async () => {
  await insertCity(database, { key: 'graz', name: 'Graz' });
  await insertLocalEvent('elsewhere', '02-03 20:00', null, {
    city_key: 'graz',
  });

  expect(await listEventIds()).toEqual([]);
});

describe('paging', () => {
  async function insertSimultaneousEvents(idPrefix, eventCount, start, end) {
    const ids = Array.from(
      { length: eventCount },
      (_, index) => `${idPrefix}-${index}`,
    ).sort();
    for (const id of ids) {
      await insertLocalEvent(id, start, end);
    }
    return ids;
  }

  test('lists each event once, across equal times and both groups', async () => {
    const singleDayIds = await insertSimultaneousEvents(
      'single',
      40,
      '02-06 20:00',
    );
    const ongoingIds = await insertSimultaneousEvents(
      'ongoing',
      40,
      '01-01 10:00',
      '02-05 18:00',
    );

    expect(await listEventIds()).toEqual([...singleDayIds, ...ongoingIds]);
  });

  test('a full last page has no nextCursor', async () => {
    await insertSimultaneousEvents('single', 30, '02-03 20:00');

    expect((await requestEvents()).json().nextCursor).toBeNull();
  });

  test.each([
    'not-a-cursor',
    encodeCursor([false, 1e18, 'a']),
    encodeCursor([false, 0, '\0']),
  ])('the cursor %s returns 400', async cursor => {
    expect((await requestEvents({ cursor })).statusCode).toBe(400);
  });
});

test('an unknown city returns 404', async () => {
  expect((await requestEvents({ cityKey: 'atlantis' })).statusCode).toBe(404);
});

test('GET /events/:id returns the event', async () => {
  await insertLocalEvent('gala', '03-27 22:00', '03-28 04:00');

  expect(
    (await app.inject({ url: '/events/gala', headers })).json().data,
  ).toEqual({
    id: 'gala',
    cityKey: 'vienna',
    title: 'Gala',
    categoryId: 'music',
    description: null,
    venueName: 'Town Hall',
    address: null,
    ...VIENNA_CENTER,
    isLocationExact: true,
    placeId: null,
    distanceM: null,
    isFree: false,
    imageUrl: null,
    startsAt: '2027-03-27T21:00:00.000Z',
    endsAt: '2027-03-28T02:00:00.000Z',
    startUtcOffsetMinutes: 60,
    endUtcOffsetMinutes: 120,
    isAllDay: false,
    isOngoing: false,
    priceText: 'Price not listed',
    sourceName: 'City Calendar',
    sourceUrl: 'https://calendar.example',
  });
});

test('an unknown event returns 404', async () => {
  expect(
    (await app.inject({ url: '/events/missing', headers })).statusCode,
  ).toBe(404);
});
