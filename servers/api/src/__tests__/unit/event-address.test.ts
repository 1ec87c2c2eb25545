import { describe, expect, test } from 'vitest';
import {
  CITY,
  CITY_CENTRE,
  createPlace,
  createRecord,
  locateEvent,
  VIENNA,
} from '../helpers/venue-records';

function createAddress(houseNumber, lat) {
  return createRecord(null, lat, 'King Street', houseNumber);
}

describe('by address', () => {
  test.each([
    ['Loft, 12 Queen St. W, Toronto', 'Queen Street West'],
    ['12A Queen St W Unit 3', 'Queen Street West'],
    ['Loft - 12 Queen St W Toronto ON', 'Queen Street West'],
    ['Loft (12 Danforth)', 'Danforth Avenue'],
    ['Room 4, 12 W Third St', 'West 3rd Street'],
    ['Loft, 12, rue de Rivoli, Paris', 'Rue de Rivoli'],
  ])('"%s" matches number 12 of %s', (location, street) => {
    expect(
      locateEvent(location, [createPlace('Noodles', 43.1, street, '12')]).lat,
    ).toBe(43.1);
  });

  test.each([
    ['Loft, Hauptstr. 12, 1010 Wien', 'Hauptstraße'],
    ['Loft, Via Roma, 12', 'Via Roma'],
    ['Loft, R. do Porto 12', 'Rua do Porto'],
  ])('"%s" matches %s 12 where numbers come last', (location, street) => {
    expect(
      locateEvent(location, [createRecord(null, 43.1, street, '12')], {
        city: VIENNA,
      }).lat,
    ).toBe(43.1);
  });

  test('George St is not St George St', () => {
    expect(
      locateEvent('12 George St', [
        createRecord(null, 43.1, 'St. George Street', '12'),
      ]),
    ).toMatchObject(CITY_CENTRE);
  });

  test('a Japanese district number is no house number', () => {
    const records = [createRecord(null, 43.1, 'Roppongi', '6-2-3')];
    const city = { ...CITY, countryCode: 'JP' };

    expect(
      locateEvent('Loft, 6-10-1 Roppongi', records, { city }),
    ).toMatchObject(CITY_CENTRE);
  });

  test.each(['12 Queen St E', '12 Queen St', '14 Queen St W'])(
    '%s does not match 12 Queen Street West',
    address => {
      expect(
        locateEvent(address, [
          createPlace('Noodles', 43.1, 'Queen Street West', '12'),
        ]),
      ).toMatchObject(CITY_CENTRE);
    },
  );

  test('an address that exists in two districts does not match', () => {
    const places = [
      createPlace('Noodles', 43.1, 'High Street', '1'),
      createPlace('Tacos', 43.2, 'High Street', '1'),
    ];

    expect(locateEvent('Loft, 1 High St', places)).toMatchObject(CITY_CENTRE);
  });
});

describe('near a known house number', () => {
  const NEIGHBOUR = createPlace('Noodles', 43.1005, 'King Street', '14');

  test("a chain's branch matches", () => {
    const places = [
      createPlace('Red Fox', 43.2),
      createPlace('Red Fox', 43.1),
      NEIGHBOUR,
    ];

    expect(locateEvent('Red Fox, 10 King St', places).lat).toBe(43.1);
  });

  test('a longer name matches', () => {
    expect(
      locateEvent('Red Fox Westside, 10 King St', [
        createPlace('Red Fox', 43.1),
        NEIGHBOUR,
      ]).lat,
    ).toBe(43.1);
  });

  test('a name that shares only its first word does not match', () => {
    expect(
      locateEvent('Red Lion, 10 King St', [
        createPlace('Red Fox', 43.1),
        NEIGHBOUR,
      ]),
    ).toMatchObject(CITY_CENTRE);
  });

  test('a place with the same name far from that number does not match', () => {
    expect(
      locateEvent('Red Fox, 10 King St', [
        createPlace('Red Fox', 43.2),
        NEIGHBOUR,
      ]),
    ).toMatchObject(CITY_CENTRE);
  });
});

test('two records of an address outweigh a misplaced one', () => {
  const records = [43.2, 43.1, 43.1].map(lat => createAddress('10', lat));

  expect(locateEvent('Loft, 10 King St', records).lat).toBe(43.1);
});

describe('an unknown house number', () => {
  test('lies between its neighbours', () => {
    const records = [createAddress('10', 43.1), createAddress('18', 43.101)];

    expect(locateEvent('12 King St', records).lat).toBeCloseTo(43.10025, 6);
  });

  test('is not located between neighbours that are far apart', () => {
    const records = [createAddress('10', 43.1), createAddress('18', 43.11)];

    expect(locateEvent('12 King St', records)).toMatchObject(CITY_CENTRE);
  });
});

test.each([
  ['Loft, 10 King St, Hamilton', false],
  ['Loft, 10 King St, Toronto', true],
])('"%s" is at the city\'s 10 King Street: %s', (location, expected) => {
  expect(
    locateEvent(location, [createAddress('10', 43.1)]).isLocationExact,
  ).toBe(expected);
});

test("a record with a moved venue's new address and old position gives way to the venue on that street", () => {
  const venues = [
    createRecord('Red Fox Live', 43.2, 'Elm Street', '296'),
    createRecord(null, 43.1, 'Elm Street', '300'),
    createPlace('Red Fox', 43.1002),
  ];

  expect(locateEvent('Red Fox, 296 Elm St', venues).lat).toBe(43.1002);
});
