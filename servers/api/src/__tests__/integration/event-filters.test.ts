import { range } from 'es-toolkit';
import { beforeEach, describe, expect, test } from 'vitest';
import { insertEvent } from '../helpers/event-rows';
import {
  insertCity,
  insertPremiumUser,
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

/** `start` is a local time in Vienna in 2027, as "MM-DD HH:mm". */
function insertLocalEvent(id, { start = '02-04 19:00', ...columns } = {}) {
  return insertEvent(database, {
    id,
    starts_at: `2027-${start} Europe/Vienna`,
    ...columns,
  });
}

async function fetchBody(query, url = '/events') {
  const response = await app.inject({
    url,
    query: { cityKey: 'vienna', ...query },
    headers,
  });
  return response.json();
}

/** Follows nextCursor to the last page. */
async function listEventIds(query) {
  const { data, nextCursor } = await fetchBody(query);
  const laterIds = nextCursor
    ? await listEventIds({ ...query, cursor: nextCursor })
    : [];
  return [...data.map(event => event.id), ...laterIds];
}

describe('window=weekend', () => {
  test('runs from Friday 17:00 to the end of Sunday', async () => {
    await insertLocalEvent('ends-at-17', { start: '02-05 14:00' });
    await insertLocalEvent('ends-after-17', { start: '02-05 14:01' });
    await insertLocalEvent('sunday', { start: '02-07 23:59' });
    await insertLocalEvent('monday', { start: '02-08 00:00' });

    expect(await listEventIds({ window: 'weekend' })).toEqual([
      'ends-after-17',
      'sunday',
    ]);
  });

  test('starts now on a Sunday', async () => {
    clock.setCurrentTime('2027-02-07T11:00Z');
    await insertLocalEvent('saturday', { start: '02-06 20:00' });
    await insertLocalEvent('sunday', { start: '02-07 20:00' });
    await insertLocalEvent('next-saturday', { start: '02-13 20:00' });

    expect(await listEventIds({ window: 'weekend' })).toEqual(['sunday']);
  });
});

test('window=upcoming lists every event that has not ended', async () => {
  await insertLocalEvent('ended', { start: '02-02 20:00' });
  await insertLocalEvent('december', { start: '12-24 20:00' });

  expect(await listEventIds({ window: 'upcoming' })).toEqual(['december']);
});

describe('q', () => {
  test.each([
    ['JAZ', { title: 'Late Jazz' }],
    ['trio late', { title: 'Late Jazz Trio' }],
    ['jazz in the hall', { title: 'Jazz', venue_name: 'Quay Hall' }],
    ['puppets', { description: 'Stories.\nWith “puppets”!' }],
    ['workshop', { category_id: 'class' }],
    ['cafe', { title: 'Repair CAFÉ' }],
    ['café', { title: 'Repair Cafe' }],
    ['strassenfest', { title: 'Straßenfest' }],
    ['lodz oeuvre', { title: 'ŁÓDŹ: Œuvre' }],
    ['new years', { title: 'New Year’s Ball' }],
    ["year's", { title: 'New Year’s Ball' }],
    ['hop', { title: 'Hip-Hop' }],
    ['party', { title: '🎉Party' }],
    ['ёлка', { title: 'ЁЛКА' }],
    ['μουσικης', { title: 'Βραδιά Μουσικής' }],
    ['ジャズ', { title: '東京ジャズ祭2027' }],
    ['2027', { title: '東京ジャズ祭2027' }],
    ['재즈', { title: '서울재즈페스티벌' }],
    ['ดนตรี', { title: 'เทศกาลดนตรี' }],
    ['blues,jazz', { title: 'Jazz and Blues' }],
    ['jazz near me', { title: 'Jazz' }],
    ['Som\u00admer', { title: 'Som\u00admerfest' }],
    ['ŋuoŧ', { title: 'ŋuoŧ' }],
    ['ג׳אז', { title: 'ערב ג׳אז' }],
    ['אביב', { title: 'תל־אביב' }],
    ['संगी', { title: 'शास्त्रीय संगीत' }],
  ])('%s finds %j', async (q, columns) => {
    await insertLocalEvent('match', columns);
    await insertLocalEvent('other', { venue_name: 'Pier' });

    expect(await listEventIds({ q })).toEqual(['match']);
  });

  test.each([
    ['art', { title: 'Party' }],
    ['jazz brunch', { title: 'Late Jazz' }],
    ['京東', { title: '東京ジャズ祭' }],
    ['other', { category_id: 'other' }],
    ['%', {}],
    ['❤️', {}],
  ])('%s does not find %j', async (q, columns) => {
    await insertLocalEvent('event', columns);

    expect(await listEventIds({ q })).toEqual([]);
  });

  test('finds an event with a word that normalization makes very long', async () => {
    await insertLocalEvent('ball', { description: 'ﷲ'.repeat(300) });

    expect(await listEventIds({ q: 'ﷲ'.repeat(100) })).toEqual(['ball']);
  });

  test("does not find another city's event", async () => {
    await insertCity(database, { key: 'graz' });
    await insertLocalEvent('graz-ball', { city_key: 'graz' });

    expect(await listEventIds({ q: 'ball' })).toEqual([]);
  });

  test.each([
    ['common', 0],
    ['rare', 100],
  ])(
    'pages in list order for a word that is %s among the next events',
    async (_, otherCount) => {
      const matchIds = range(10, 45).map(index => `jazz-${index}`);
      const ongoingIds = range(10, 45).map(index => `fair-${index}`);
      const match = { title: 'Jazz', start: '02-06 19:00' };
      await Promise.all([
        ...range(otherCount).map(index => insertLocalEvent(`ball-${index}`)),
        ...matchIds.map(id => insertLocalEvent(id, match)),
        ...ongoingIds.map(id =>
          insertLocalEvent(id, { ...match, ends_at: '2027-03-01Z' }),
        ),
      ]);

      expect(await listEventIds({ q: 'jazz' })).toEqual([
        ...matchIds,
        ...ongoingIds,
      ]);
    },
  );
});

describe('isFree', () => {
  beforeEach(async () => {
    await insertLocalEvent('free', { price_text: 'Free' });
    await insertLocalEvent('paid', { price_text: '€10' });
    await insertLocalEvent('unknown');
  });

  test('true lists only free events', async () => {
    expect(await listEventIds({ isFree: true })).toEqual(['free']);
  });

  test('false is no filter', async () => {
    expect(await listEventIds({ isFree: false })).toHaveLength(3);
  });
});

describe('a point', () => {
  beforeEach(async () => {
    await insertLocalEvent('far', { lat: VIENNA_CENTER.lat + 0.01 });
    await insertLocalEvent('near', { lat: VIENNA_CENTER.lat + 0.001 });
    await insertLocalEvent('unlocated', { is_location_exact: false });
  });

  test('gives located events a distance', async () => {
    const { data } = await fetchBody(VIENNA_CENTER);

    expect(data.map(event => event.distanceM)).toEqual([1112, 111, null]);
  });

  test('with radiusM lists only the located events in the circle', async () => {
    await insertLocalEvent('box-corner', {
      lat: VIENNA_CENTER.lat + 0.008,
      lng: VIENNA_CENTER.lng + 0.012,
    });

    expect(await listEventIds({ ...VIENNA_CENTER, radiusM: 1000 })).toEqual([
      'near',
    ]);
  });

  test('with radiusM finds an event across the antimeridian', async () => {
    await insertLocalEvent('east', { lat: -16.8, lng: -179.999 });

    expect(
      await listEventIds({ lat: -16.8, lng: 179.999, radiusM: 1000 }),
    ).toEqual(['east']);
  });

  test.each([
    [{ radiusM: 1000 }, 'radiusM requires lat and lng'],
    [{ lat: 48 }, 'lng is required with lat'],
  ])('is incomplete in %j', async (query, message) => {
    expect(await fetchBody(query)).toEqual({
      error: { code: 'invalid_parameter', message },
    });
  });
});

describe('GET /event-categories', () => {
  beforeEach(async () => {
    await insertLocalEvent('ball');
    await insertLocalEvent('jazz', { title: 'Jazz' });
    await insertLocalEvent('story', {
      category_id: 'family',
      price_text: 'Free',
    });
    await insertLocalEvent('later', {
      category_id: 'film',
      start: '02-20 19:00',
    });
  });

  test("counts the window's events in the order of the categories", async () => {
    expect((await fetchBody({}, '/event-categories')).data).toEqual([
      { id: 'music', eventCount: 2 },
      { id: 'family', eventCount: 1 },
    ]);
  });

  test.each([
    [{ q: 'jazz' }, 'music'],
    [{ isFree: true, ...VIENNA_CENTER, radiusM: 100 }, 'family'],
  ])('applies %j', async (query, id) => {
    expect((await fetchBody(query, '/event-categories')).data).toEqual([
      { id, eventCount: 1 },
    ]);
  });
});
