import { sumBy } from 'es-toolkit';
import { describe, expect, test } from 'vitest';
import { collectPlaces } from '../../parsers/osm/place-collection';

const POINT = { lat: 48.2, lng: 16.37 };
const CAFE_TAGS = { name: 'Uno', amenity: 'cafe' };

function collectFeature(tags, { countryCode = 'AT', point = POINT } = {}) {
  return collectPlaces([{ id: 'node/1', tags, point }], {
    ...POINT,
    name: 'Vienna',
    radiusKm: 10,
    countryCode,
  });
}

async function parsePlace(tags, options) {
  return (await collectFeature({ name: 'Uno', ...tags }, options)).places[0];
}

function parseCafe(tags, options) {
  return parsePlace({ ...CAFE_TAGS, ...tags }, options);
}

describe('collectPlaces', () => {
  test('counts every area outside the city without retaining a record for each', async () => {
    const features = Array.from({ length: 5000 }, (_, index) => ({
      id: `way/${index}`,
      tags: CAFE_TAGS,
      point: null,
      isOutsideCity: true,
    }));

    const { skippedRecords } = await collectPlaces(features, {
      ...POINT,
      radiusKm: 10,
    });

    expect(skippedRecords.map(record => record.reason)).toEqual(
      Array(10).fill('area without a node in or near the city'),
    );
    expect(sumBy(skippedRecords, record => record.count ?? 1)).toBe(5000);
  });

  test.each([
    [{ amenity: 'fast_food' }, ['restaurant']],
    [{ amenity: 'cafe', shop: 'bakery' }, ['cafe', 'bakery']],
    [{ amenity: 'restaurant; Bar' }, ['restaurant', 'bar']],
    [{ amenity: 'cafe', cuisine: 'coffee_shop;brunch' }, ['cafe', 'breakfast']],
    [{ shop: 'supermarket', breakfast: 'yes' }, ['grocery']],
    [{ tourism: 'attraction', amenity: 'library' }, ['library', 'attraction']],
    [{ amenity: 'cafe', 'disused:amenity': 'pub' }, ['cafe']],
  ])('classifies %j as %j', async (tags, categoryIds) => {
    expect(await parsePlace(tags)).toMatchObject({ categoryIds });
  });

  test.each([
    [{ amenity: 'pub' }, true],
    [{ amenity: 'biergarten' }, false],
    [{ tourism: 'zoo' }, false],
    [{ tourism: 'aquarium' }, true],
    [{ tourism: 'attraction', building: 'cathedral' }, true],
    [{ tourism: 'museum', museum: 'open_air' }, false],
    [{ tourism: 'attraction', building: 'castle' }, true],
    [{ tourism: 'attraction', building: 'castle', ruins: 'yes' }, false],
    [{ tourism: 'attraction', name: 'Aquarium of the Bay' }, true],
    [{ tourism: 'attraction', name: 'Curling Hall of Fame' }, true],
    [{ tourism: 'attraction', name: 'Museum Island' }, false],
    [{ tourism: 'attraction', name: 'Upland Open-Air Museum' }, false],
    [{ leisure: 'park', name: 'Garden of the Folk Museum' }, false],
  ])('gives %j the indoor value %s', async (tags, isIndoor) => {
    expect(await parsePlace(tags)).toMatchObject({ isIndoor });
  });

  test.each([
    [{ name: undefined }, 'no name'],
    [{ name: 'x'.repeat(256) }, 'name longer than 255 characters'],
    [{ amenity: 'bank' }, 'no supported category'],
    [{ abandoned: 'yes' }, 'disused'],
    [{ name: 'Uno (closed)' }, 'disused'],
    [{ name: 'Uno (geschlossen wegen Umbau)' }, 'disused'],
    [{ name: 'Uno (temporarily closed)' }, 'disused'],
    [{ access: 'private' }, 'private'],
    [{ building: 'construction' }, 'under construction'],
  ])('skips a café with %j: %s', async (tags, reason) => {
    expect(await collectFeature({ ...CAFE_TAGS, ...tags })).toMatchObject({
      places: [],
      skippedRecords: [{ reason, label: 'node/1' }],
    });
  });

  test.each([
    [null, 'no valid coordinates'],
    [{ lat: 48.3, lng: 16.37 }, 'outside radiusKm of center'],
  ])('skips a café at %j: %s', async (point, reason) => {
    const { skippedRecords } = await collectFeature(CAFE_TAGS, { point });
    expect(skippedRecords).toEqual([{ reason, label: 'node/1' }]);
  });

  test.each([
    ['吉野家', 'Yoshinoya'],
    ['Bar Ёлка', 'Yoshinoya'],
    ['Café Łódź 24', null],
  ])('gives "%s" the English name %j', async (name, englishName) => {
    expect(await parseCafe({ name, 'name:en': 'Yoshinoya' })).toMatchObject({
      name,
      englishName,
    });
  });

  test.each([
    ['AT', { 'addr:street': 'Graben', 'addr:housenumber': '1' }, 'Graben 1'],
    [
      'CA',
      { 'addr:street': 'King Street', 'addr:housenumber': '1' },
      '1 King Street',
    ],
    ['CA', { 'addr:street': 'King Street' }, 'King Street'],
    ['CA', { 'addr:street': 'King Street;Bay Street' }, 'King Street'],
    ['AT', { 'addr:housenumber': '1', 'addr:suburb': 'Neubau' }, 'Neubau'],
    ['AT', { 'addr:housenumber': '1' }, null],
    [
      'JP',
      {
        'addr:neighbourhood': '本町二丁目',
        'addr:block_number': '4',
        'addr:housenumber': '5',
      },
      '本町二丁目4-5',
    ],
    [
      'JP',
      {
        'addr:quarter': '本町',
        'addr:neighbourhood': '2',
        'addr:block_number': '4',
      },
      '本町2-4',
    ],
    [
      'JP',
      { 'addr:street': '中央通り', 'addr:housenumber': '中央区本町2-4-5' },
      '中央区本町2-4-5',
    ],
    ['JP', { 'addr:neighbourhood': '二丁目', 'addr:block_number': '4' }, null],
  ])(
    'formats an address in %s from %j as %j',
    async (countryCode, tags, address) => {
      expect(await parseCafe(tags, { countryCode })).toMatchObject({ address });
    },
  );

  test.each([
    [{ wheelchair: 'designated' }, { wheelchair: 'yes' }],
    [{ wheelchair: 'limited' }, { wheelchair: 'limited' }],
    [{ wheelchair: 'yes;no' }, { wheelchair: null }],
    [{ 'diet:vegan': 'only' }, { diet: 'vegan' }],
    [{ 'diet:vegan': 'no', 'diet:vegetarian': 'yes' }, { diet: 'vegetarian' }],
    [{ 'diet:vegetarian': 'no' }, { diet: null }],
    [{ 'contact:website': 'http://uno.test' }, { website: 'http://uno.test' }],
    [
      { website: 'www.uno.test/menu' },
      { website: 'https://www.uno.test/menu' },
    ],
    [{ website: 'javascript:alert(1)' }, { website: null }],
    [{ phone: '+43 1 555 0100;+43 1 555 0101' }, { phone: '+43 1 555 0100' }],
    [{ phone: '(416) 555-0100 x2' }, { phone: '(416) 555-0100' }],
    [{ phone: '+1-416-555-CAKE' }, { phone: null }],
  ])('reads %j as %j', async (tags, expected) => {
    expect(await parseCafe(tags)).toMatchObject(expected);
  });

  test('keeps a café whose name states its closing day', async () => {
    expect(await parseCafe({ name: 'Uno (closed Mondays)' })).toBeDefined();
  });

  test.each([
    [{ name: 'Schwechat' }, 1],
    [{ name: 'Vienna' }, 0],
    [{ name: 'Wien', 'name:en': 'Vienna' }, 0],
  ])(
    'collects the city %j as %i neighbourhoods of Vienna',
    async (tags, count) => {
      const { neighbourhoods } = await collectFeature({
        ...tags,
        place: 'city',
      });
      expect(neighbourhoods).toHaveLength(count);
    },
  );

  test('collects a suburb as a neighbourhood', async () => {
    expect(await collectFeature({ name: 'Neubau', place: 'suburb' })).toEqual({
      places: [],
      neighbourhoods: [
        { id: 'node/1', name: 'Neubau', englishName: null, ...POINT },
      ],
      skippedRecords: [],
    });
  });
});

test.each([
  [{}, 0],
  [{ 'name:fr': 'Un', 'name:de': 'Eins', 'name:etymology': 'One' }, 2],
  [{ wikipedia: 'de:Uno', wikidata: 'Q1' }, 15],
  [{ wikipedia: 'de:Uno', brand: 'Uno' }, 0],
])('the tags %j give the notability %i', async (tags, notability) => {
  expect(await parseCafe(tags)).toMatchObject({ notability });
});

test('a source with more than 125,000 places is rejected', async () => {
  const features = Array.from({ length: 125_001 }, (_, index) => ({
    id: `node/${index}`,
    tags: CAFE_TAGS,
    point: POINT,
  }));

  await expect(
    collectPlaces(features, { ...POINT, radiusKm: 10 }),
  ).rejects.toThrow('more than 125000 places');
});
