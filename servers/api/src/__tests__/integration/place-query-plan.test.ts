import { beforeAll, describe, expect, test } from 'vitest';
import { listNearbyPlaces } from '../../db/repositories/nearby-place.repository';
import { insertCity, VIENNA_CENTER } from '../helpers/row-builders';
import { TEST_TIME } from '../helpers/test-clock';
import { setUpDatabase } from '../helpers/test-database';

const { database } = await setUpDatabase({ keepsRows: true });

beforeAll(async () => {
  await insertCity(database);
  await database.query(
    `INSERT INTO places (id, city_key, name, search_name, category_ids, is_indoor, lat, lng, timezone, address, rating)
     SELECT n, 'vienna', '', '', ARRAY[CASE WHEN n % 100 = 0 THEN 'museum' ELSE 'cafe' END], true,
       48.2 + sin(n) / 10, 16.4 + cos(7 * n) / 10, 'Europe/Vienna', '', CASE WHEN n % 3 = 0 THEN n % 10 END
     FROM generate_series(1, 3000) AS n`,
  );
});

/** Returns the plan of the places query with Open now and a filter. */
async function explainQuery(sort, categoryIds, filters = {}) {
  const explainClient = {
    query: ({ text, values }) => database.query(`EXPLAIN ${text}`, values),
  };
  const criteria = {
    origin: VIENNA_CENTER,
    radiusM: 25_000,
    categoryIds,
    requiresWheelchairAccess: true,
    diet: null,
    referenceTime: TEST_TIME,
    openUntil: TEST_TIME,
    ...filters,
  };
  const rows = await listNearbyPlaces(explainClient, criteria, {
    sort,
    rowLimit: 31,
  });
  return rows.map(row => row['QUERY PLAN']).join('\n');
}

describe.each([
  ['before ANALYZE', 'SELECT'],
  ['after ANALYZE', 'ANALYZE'],
])('%s', (_state, statement) => {
  beforeAll(() => database.query(statement));

  test.each([
    ['distance', [], 'places_position_index'],
    ['rating', [], 'places_position_index'],
    ['rating', [], 'places_rated_index'],
    ['distance', ['museum'], 'places_museum_index'],
    ['rating', ['museum'], 'places_museum_index'],
  ])(
    'the %s sort of %j reads %s in order',
    async (sort, categoryIds, indexName) => {
      expect(await explainQuery(sort, categoryIds)).toMatch(
        new RegExp(
          `Index Scan using ${indexName} .*\n.*hours_level.*\n *Order By`,
        ),
      );
    },
  );

  test('both scans of a small category test hours_level in an index', async () => {
    expect(await explainQuery('distance', ['museum'])).not.toMatch(
      /Filter: .*hours_level/,
    );
  });

  test('a diet reads the diet index in order', async () => {
    expect(await explainQuery('distance', [], { diet: 'vegan' })).toMatch(
      /Index Scan using places_diet_index .*\n.*\n *Order By/,
    );
  });

  test('the diet index tests the category', async () => {
    expect(await explainQuery('distance', ['cafe'], { diet: 'vegan' })).toMatch(
      /Index Scan using places_diet_index .*\n *Index Cond: .*#category:cafe/,
    );
  });

  test('an uncommon feature reads its index in order', async () => {
    expect(
      await explainQuery('distance', [], { featureIds: ['takeaway', 'halal'] }),
    ).toMatch(
      /Index Scan using places_uncommon_feature_index .*\n.*\n *Order By/,
    );
  });

  test.each(['distance', 'rating'])(
    'the %s sort reads the night index in order',
    async sort => {
      expect(await explainQuery(sort, [])).toMatch(
        /Index Scan using places_night_index .*\n.*\n *Order By/,
      );
    },
  );
});
