import {
  EVENT_CATEGORY_IDS,
  getDistanceM,
  getTileAddress,
  GUIDE_SECTION_KEYS,
  PLACE_CATEGORY_IDS,
} from '@cityvane/shared';
import { beforeEach, describe, expect, test } from 'vitest';
import { TEST_TIME } from '../e2e/support/test-time';
import { listSampleCities } from '../sample-content/sample-city';
import { setUpDevApi } from './helpers/dev-api';

const { api, database, client, getData } = await setUpDevApi();
const cities = await listSampleCities();

async function countViennaPlaces(condition) {
  const { rowCount } = await database.query(
    `SELECT FROM places WHERE city_key = 'vienna' AND (${condition})`,
  );
  return rowCount;
}

describe('at the default test time', () => {
  beforeEach(() => client.setClock(TEST_TIME));

  test('Vienna has at least 150 places', async () => {
    expect(await countViennaPlaces('true')).toBeGreaterThanOrEqual(150);
  });

  test.each([
    ['hours', 'schedule_id IS NULL'],
    ['a rating', 'rating IS NULL'],
    ['a price', 'price IS NULL'],
    ['wheelchair information', 'wheelchair IS NULL'],
    ['a picture', 'cardinality(photo_ids) = 0'],
  ])('a minority of Vienna’s places lacks %s', async (_, condition) => {
    const missingValueCount = await countViennaPlaces(condition);

    expect(missingValueCount).toBeGreaterThan(0);
    expect(missingValueCount).toBeLessThan(
      await countViennaPlaces(`NOT ${condition}`),
    );
  });

  test('Vienna has a place whose address is a nearby street', async () => {
    expect(await countViennaPlaces("address LIKE 'Near %'")).toBeGreaterThan(0);
  });

  test('the importers skip no record but past occurrences', async () => {
    const { rows } = await database.query('SELECT skip_summaries FROM sources');

    const reasons = rows
      .flatMap(row => row.skip_summaries)
      .map(summary => summary.reason);
    expect(new Set(reasons)).toEqual(new Set(['already ended']));
  });

  test('Vienna has an event of every category today', async () => {
    const events = await getData('/events?cityKey=vienna&window=today');

    expect(new Set(events.map(event => event.categoryId))).toEqual(
      new Set(EVENT_CATEGORY_IDS),
    );
  });

  test.each(cities)(
    'most of this week’s events in $name have an image',
    async ({ key }) => {
      const events = await getData(`/events?cityKey=${key}&window=week`);

      const imageCount = events.filter(event => event.imageUrl).length;
      expect(imageCount).toBeGreaterThan(events.length / 2);
      expect(imageCount).toBeLessThan(events.length);
    },
  );

  test('the API serves an event’s image', async () => {
    const [concert] = await getData(
      '/events?cityKey=vienna&window=today&category=music',
    );

    const response = await api.inject(new URL(concert.imageUrl).pathname);

    expect(response.headers['content-type']).toBe('image/jpeg');
  });

  test.each([
    ['at a listed place', 'place_id IS NOT NULL'],
    ['with only an address', 'NOT is_location_exact AND address IS NOT NULL'],
    ['that is a session of a course', 'course_starts_at < starts_at'],
    ['that runs for weeks', "is_ongoing AND category_id = 'exhibition'"],
  ])('Vienna has an event %s', async (_, condition) => {
    const { rowCount } = await database.query(
      `SELECT FROM events WHERE city_key = 'vienna' AND ${condition}`,
    );

    expect(rowCount).toBeGreaterThan(0);
  });

  test('three places stay open after tonight’s concert in Vienna', async () => {
    const [concert] = await getData(
      '/events?cityKey=vienna&window=today&category=music',
    );

    expect(
      await getData(`/events/${concert.id}/places-open-after`),
    ).toHaveLength(3);
  });

  test.each(cities)('$name has a street map', async city => {
    const { z, x, y } = getTileAddress(city, 16);

    const response = await api.inject(`/tiles/light/${z}/${x}/${y}`);

    expect(response.headers['content-type']).toBe('image/webp');
  });

  test.each(cities)('$name has places of every category', async ({ key }) => {
    const { rows } = await database.query(
      'SELECT unnest(category_ids) AS id FROM places WHERE city_key = $1',
      [key],
    );

    expect(new Set(rows.map(row => row.id))).toEqual(
      new Set(PLACE_CATEGORY_IDS),
    );
  });
});

test.each([
  ['a Monday', '2027-05-10T00:05:00+02:00'],
  ['a Saturday evening', '2027-05-15T22:00:00+02:00'],
  ['the last minutes of a Sunday', '2027-10-31T23:50:00+01:00'],
])(
  'on %s, central Vienna has a free family event at the weekend',
  async (_, time) => {
    const vienna = cities.find(city => city.key === 'vienna');
    await client.setClock(time);

    const events = await getData(
      '/events?cityKey=vienna&window=weekend&category=family',
    );

    const matches = events.filter(
      event =>
        event.isFree &&
        event.isLocationExact &&
        getDistanceM(event, vienna) < 2000,
    );
    expect(matches).not.toEqual([]);
  },
);

describe.each([
  [
    'the last minutes of a later year',
    '2031-12-31T23:45:00+01:00',
    '2032-01-14T23:00:00Z',
  ],
  [
    'an earlier daylight saving change',
    '2025-03-30T03:30:00+02:00',
    '2025-04-13T23:00:00Z',
  ],
])('after the clock moves to %s', (_, time, lastPlannedTime) => {
  beforeEach(() => client.setClock(time));

  test.each(cities)('$name has events today', async ({ key }) => {
    const events = await getData(`/events?cityKey=${key}&window=today`);

    expect(events.length).toBeGreaterThan(0);
  });

  test.each(cities)('$name has open places', async ({ lat, lng }) => {
    const places = await getData(`/places?lat=${lat}&lng=${lng}&openNow=true`);

    expect(places.length).toBeGreaterThan(0);
  });

  test.each(cities)(
    '$name has a forecast 14 days ahead',
    async ({ lat, lng }) => {
      const weather = await getData(
        `/weather?lat=${lat}&lng=${lng}&referenceTime=${lastPlannedTime}`,
      );

      expect(weather).toHaveProperty('tempC');
    },
  );

  test.each(cities)('$name has all seven guide sections', async ({ key }) => {
    const guide = await getData(`/guide?cityKey=${key}`);

    expect(guide.sections.map(section => section.key)).toEqual(
      GUIDE_SECTION_KEYS,
    );
  });

  test('every guide section has the clock’s date', async () => {
    const guide = await getData('/guide?cityKey=vienna');

    const dates = guide.sections.map(section => section.updatedAt.slice(0, 10));
    expect(new Set(dates)).toEqual(new Set([time.slice(0, 10)]));
  });
});
