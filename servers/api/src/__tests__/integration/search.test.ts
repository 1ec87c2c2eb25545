import { range } from 'es-toolkit';
import { beforeEach, expect, test } from 'vitest';
import {
  getPointAtDistance,
  insertNeighbourhood,
  sendGetRequest,
} from '../helpers/place-helpers';
import {
  insertCity,
  insertPlace,
  VIENNA_CENTER,
} from '../helpers/row-builders';
import { setUpDatabase } from '../helpers/test-database';

const TOKYO = {
  key: 'tokyo',
  name: 'Tokyo',
  search_names: ['tokyo', '東京'],
  country_code: 'JP',
  lat: 35.68,
  lng: 139.76,
};

const { database } = await setUpDatabase();

beforeEach(() => insertCity(database));

async function listResults(q, origin) {
  const response = await sendGetRequest(database, '/search', { q, ...origin });
  return response.json().data;
}

async function listLabels(q, origin) {
  return (await listResults(q, origin)).map(result => result.label);
}

test('a city ranks above a neighbourhood, and that above a café of the same name', async () => {
  const { id } = await insertPlace(database, { name: 'Vienna' });
  await insertNeighbourhood(database, 'Vienna');

  const result = { label: 'Vienna', ...VIENNA_CENTER, distanceM: null };
  expect(await listResults('vienna')).toEqual([
    { ...result, kind: 'city', description: 'Austria', placeId: null },
    { ...result, kind: 'neighbourhood', description: 'Vienna', placeId: null },
    { ...result, kind: 'place', description: 'Graben 1, Vienna', placeId: id },
  ]);
});

test.each([
  ['lodz', 'Łódź'],
  ['munchen', 'München'],
  ['muenchen', 'München'],
  ['HEL', 'Helsinki'],
  ['helsn', 'Helsinki'],
  ['york', 'New York'],
  ['Boston, MA', 'Boston'],
  ['helsinki finland', 'Helsinki'],
])('%s finds the city %s', async (q, name) => {
  await insertCity(database, { key: 'other', name });

  expect(await listLabels(q)).toEqual([name]);
});

test.each([
  ['Bayern', 'Bayern, Germany'],
  ['Bayern/EVANG', 'Bayern, Germany'],
  ['DE-BY', 'Germany'],
  ['by', 'Germany'],
])(
  'a city with region %s has the description "%s"',
  async (region, description) => {
    await insertCity(database, {
      key: 'munich',
      name: 'Munich',
      country_code: 'DE',
      region,
    });

    expect(await listResults('munich')).toMatchObject([{ description }]);
  },
);

test('an alias finds its city', async () => {
  await insertCity(database, TOKYO);

  expect(await listLabels('東京')).toEqual(['Tokyo']);
});

test('a place with the misspelt name does not hide the city', async () => {
  await insertCity(database, TOKYO);
  await insertPlace(database, { name: 'Tokio' });

  expect(await listLabels('tokio')).toEqual(['Tokyo', 'Tokio']);
});

test.each([
  ['another case without accents', 'CAFE CENTRAL', 'Café Central'],
  ['a prefix', 'ca', 'Café Central'],
  ['a prefix of a later word', 'centr', 'Café Central'],
  ['word prefixes in any order', 'mus roy', 'Royal Ontario Museum'],
  ['a missing letter', 'cafe cntral', 'Café Central'],
  ['an extra letter', 'centtral', 'Café Central'],
  ['a wrong first letter', 'zentral', 'Café Central'],
  ['two transposed letters', 'cetnral', 'Café Central'],
  ['a missing space', 'cafecentral', 'Café Central'],
  [
    'a typo in the last of separate words',
    'royal musem',
    'Royal Ontario Museum',
  ],
  [
    'a typo in the first of separate words',
    'royl museum',
    'Royal Ontario Museum',
  ],
  ['a typo before a city name', 'zentral vienna', 'Café Central'],
  ['several transliterated umlauts', 'loewenbraeukeller', 'Löwenbräukeller'],
  ['"and" for an ampersand', 'fish and chips', 'Fish & Chips'],
  ['"saint" for St.', 'saint lawrence market', 'St. Lawrence Market'],
  ['an extra "the"', 'the cn tower', 'CN Tower'],
  ['a typo in Cyrillic', 'эрметаж', 'Эрмитаж'],
  [
    'a Latin typo after Han characters',
    '獅子丸 shishimatu',
    '獅子丸 Shishimaru',
  ],
  ['a misplaced space', 'caf ecentral', 'Café Central'],
  ['a missing space in a short Han name', '定食角', '定食 角'],
  ['one Han character', '東', '東京タワー'],
  ['Han characters inside the name', '東京', 'ホテル東京本館'],
  ['half-width kana', 'ﾀﾜｰ', '東京タワー'],
  ['Latin letters after kana', 'cafe', 'さくらCafe'],
])('a query with %s finds a place', async (_case, q, name) => {
  await insertPlace(database, { name });
  await insertPlace(database, { name: 'Unrelated', category_ids: ['park'] });

  expect(await listLabels(q)).toEqual([name]);
});

test('a typo finds a neighbourhood', async () => {
  await insertNeighbourhood(database, 'Kluuvi');

  expect(await listLabels('kluvi')).toEqual(['Kluuvi']);
});

test('a corrected word does not find a name that lacks the other words', async () => {
  await insertPlace(database, { name: 'Textile Museum' });

  expect(await listLabels('royal musem')).toEqual([]);
});

test('two typos find nothing', async () => {
  await insertPlace(database, { name: 'Central' });

  expect(await listLabels('zemtral')).toEqual([]);
});

test('an uncorrected match excludes the names that are one typo away', async () => {
  await insertPlace(database, { name: 'Marta' });
  await insertPlace(database, { name: 'Maria' });

  expect(await listLabels('marta')).toEqual(['Marta']);
});

test('the English name finds a place in another script', async () => {
  await insertPlace(database, {
    name: '東京タワー',
    english_name: 'Tokyo Tower',
    english_search_name: 'tokyo tower',
  });

  expect(await listLabels('tower')).toEqual(['東京タワー (Tokyo Tower)']);
});

test('an exact name ranks above a prefix, and that above a later word', async () => {
  for (const name of ['Am Prater', 'Praterstern Bar', 'Prater']) {
    await insertPlace(database, { name });
  }

  expect(await listLabels('prater')).toEqual([
    'Prater',
    'Praterstern Bar',
    'Am Prater',
  ]);
});

test('a large chain gives its ten nearest branches', async () => {
  for (const distanceM of range(300).toReversed()) {
    await insertPlace(database, {
      name: 'Billa',
      address: `${distanceM}`,
      ...getPointAtDistance(distanceM),
    });
  }

  const results = await listResults('billa', VIENNA_CENTER);

  expect(results.map(result => result.description)).toEqual(
    range(10).map(distanceM => `${distanceM}, Vienna`),
  );
});

test("a city name after the place name puts that city's place first", async () => {
  const { lat, lng } = await insertCity(database, TOKYO);
  await insertPlace(database, { name: 'Café Central' });
  await insertPlace(database, {
    name: 'Café Central',
    city_key: 'tokyo',
    address: 'Ginza',
    lat,
    lng,
  });

  const [firstResult] = await listResults('cafe central, tokyo', VIENNA_CENTER);

  expect(firstResult.description).toBe('Ginza, Tokyo');
});

test('a neighbourhood that is mapped twice is listed once', async () => {
  await insertNeighbourhood(database, 'Wieden');
  await insertNeighbourhood(database, 'Wieden', getPointAtDistance(400));

  expect(await listLabels('wieden')).toEqual(['Wieden']);
});

test('distant neighbourhoods of the same name are both listed', async () => {
  await insertNeighbourhood(database, 'Altstadt');
  await insertNeighbourhood(database, 'Altstadt', getPointAtDistance(15_000));

  expect(await listLabels('altstadt')).toEqual(['Altstadt', 'Altstadt']);
});

test.each(['%', '______', 'v%a', '\\', ' '])(
  '%j is text that matches nothing',
  async q => {
    await insertPlace(database, { name: 'Vienna' });

    expect(await listLabels(q)).toEqual([]);
  },
);

test('a renamed place is found by its new name only', async () => {
  await insertPlace(database, { name: 'Sperl' });
  await database.query(
    `UPDATE places SET name = 'Hawelka', search_name = 'hawelka'`,
  );

  expect([await listLabels('sperl'), await listLabels('hawelka')]).toEqual([
    [],
    ['Hawelka'],
  ]);
});

test('removing a city removes its search words', async () => {
  await insertPlace(database);
  await insertNeighbourhood(database, 'Wieden');

  await database.query('DELETE FROM cities');

  expect((await database.query('SELECT FROM search_words')).rowCount).toBe(0);
});
