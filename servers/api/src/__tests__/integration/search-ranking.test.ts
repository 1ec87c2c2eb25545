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

const TOKYO_CENTER = { lat: 35.68, lng: 139.76 };
const IN_TOKYO = { city_key: 'tokyo', ...TOKYO_CENTER };

const { database } = await setUpDatabase();

beforeEach(async () => {
  await insertCity(database);
  await insertCity(database, { key: 'tokyo', name: 'Tokyo', ...TOKYO_CENTER });
});

async function searchFromVienna(q) {
  return (
    await sendGetRequest(database, '/search', { q, ...VIENNA_CENTER })
  ).json().data;
}

async function listLabels(q) {
  return (await searchFromVienna(q)).map(result => result.label);
}

test.each([
  ['Starbucks Coffee', { name: 'Starbucks' }],
  ['Dunkin Donuts', { name: "Dunkin'", cuisine_ids: ['donut'] }],
  ['Dunkin Donuts', { name: "Dunkin'" }],
  ['Casa Loma museum', { name: 'Casa Loma', category_ids: ['museum'] }],
  ['Casa Loma museum', { name: 'Casa Loma', category_ids: ['attraction'] }],
  [
    'english garden',
    { name: 'Englischer Garten', alternative_names: ['english garden'] },
  ],
])('%s finds %j', async (q, columns) => {
  await insertPlace(database, columns);
  await insertPlace(database, { name: 'Coffee Museum Garden' });

  expect(await listLabels(q)).toEqual([columns.name]);
});

test.each([
  ['family mart', 'FamilyMart', 'Family Mart'],
  ['Tate', 'Tatte', 'Tate'],
])(
  "%s lists the nearest city's %s before another city's %s",
  async (q, localName, otherName) => {
    await insertPlace(database, { name: otherName, ...IN_TOKYO });
    await insertPlace(database, { name: localName });

    expect(await listLabels(q)).toEqual([localName, otherName]);
  },
);

test.each([
  ['chemist', []],
  ['chemist tokyo', ['Tomod']],
])("%s finds %j among another city's pharmacies", async (q, expectedLabels) => {
  await insertPlace(database, {
    name: 'Tomod',
    category_ids: ['pharmacy'],
    ...IN_TOKYO,
  });

  expect(await listLabels(q)).toEqual(expectedLabels);
});

test('branches have their distances, nearest first', async () => {
  for (const distanceM of [900, 100, 400]) {
    await insertPlace(database, {
      name: 'Starbucks',
      ...getPointAtDistance(distanceM),
    });
  }

  const results = await searchFromVienna('starbucks');

  expect(results.map(result => result.distanceM)).toEqual([100, 400, 900]);
});

test('an uncovered city gives only the places named after it', async () => {
  await insertPlace(database, { name: 'New York Fries' });

  expect(await searchFromVienna('New York')).toMatchObject([
    { kind: 'place', label: 'New York Fries' },
  ]);
});

test.each(['lotus', 'lotus cafe'])(
  '%s finds the exact name behind many nearer partial matches',
  async q => {
    await insertPlace(database, { name: 'Lotus', ...getPointAtDistance(9000) });
    for (const index of range(40)) {
      await insertPlace(database, { name: `Lotus ${index}` });
    }

    expect((await listLabels(q))[0]).toBe('Lotus');
  },
);

test("another city's neighbourhood ranks above a local place named after it", async () => {
  await insertPlace(database, { name: 'Shibuya Sushi' });
  await insertNeighbourhood(database, 'Shibuya', IN_TOKYO);

  expect(await listLabels('shibuya')).toEqual(['Shibuya', 'Shibuya Sushi']);
});

test('a category word is not ignored if another city has a match with it', async () => {
  await insertPlace(database, { name: 'Tokyo' });
  await insertPlace(database, { name: 'Tokyo Tower', ...IN_TOKYO });

  expect(await listLabels('tokyo tower')).toEqual(['Tokyo Tower']);
});

test('an exact name with another category ranks above a typo', async () => {
  await insertPlace(database, { name: 'Vaia', type_ids: ['pub'] });
  await insertPlace(database, { name: 'Gaia' });

  expect(await listLabels('gaia pub')).toEqual(['Gaia']);
});

test('a word longer than an index token finds its place', async () => {
  const name = 'Donaudampfschifffahrtsgesellschaftskantine';
  await insertPlace(database, { name });

  expect(await listLabels(name)).toEqual([name]);
});

test('a typo finds a place in another city when no local one matches', async () => {
  await insertPlace(database, { name: 'Sakura', ...IN_TOKYO });

  expect(await listLabels('sakxra')).toEqual(['Sakura']);
});

test('a typo that matches a local place is not corrected in other cities', async () => {
  await insertPlace(database, { name: 'Sakara' });
  await insertPlace(database, { name: 'Sakura', ...IN_TOKYO });

  expect(await listLabels('sakxra')).toEqual(['Sakara']);
});

test("a local name with a typo precedes another city's name as typed", async () => {
  await insertPlace(database, { name: 'Sakara' });
  await insertPlace(database, { name: 'Sakura', ...IN_TOKYO });

  expect(await listLabels('sakura')).toEqual(['Sakara', 'Sakura']);
});

test("a city's whole name is not corrected to a local name", async () => {
  await insertPlace(database, { name: 'Tokio' });

  expect(await listLabels('tokyo')).toEqual(['Tokyo']);
});
