import { attempt } from 'es-toolkit';
import { expect, test } from 'vitest';
import { parsePlaceDetails } from '../../parsers/place-details/place-details.parser';
import { checkMutatedFiles } from '../helpers/file-mutation';

const AUSTRIA = { countryCode: 'AT', region: null };

test.each([
  ['wikidataId', 'Vienna'],
  ['sitelinkCount', '2.5'],
  ['sitelinkCount', '99999999999'],
  ['openingHours', 'ask at the door'],
  ['isPermanentlyClosed', 'maybe'],
  ['description', 'long '.repeat(500)],
])('a row with an invalid %s is skipped', (column, value) => {
  const table = parsePlaceDetails(
    `placeId,${column}\nnode/1,${value}\n`,
    AUSTRIA,
  );

  expect(table).toMatchObject({
    rows: [],
    skippedRecords: [{ reason: expect.stringContaining(column) }],
  });
});

test('every column of the documented Wikidata query is read', () => {
  const values = {
    wikidataId: 'http://www.wikidata.org/entity/Q1',
    sitelinkCount: 12,
    description: 'Water mill in Vienna',
    descriptionSourceUrl: 'http://www.wikidata.org/entity/Q1',
    photo:
      'https://commons.example/wiki/Special:FilePath/Mill%201.jpg?width=1280',
    photoCredit: 'Wikimedia Commons',
    photoSourceUrl: 'https://commons.example/wiki/File:Mill%201.jpg',
  };
  const csv = `${Object.keys(values).join()}\r\n${Object.values(values).join()}\r\n`;

  expect(parsePlaceDetails(csv, AUSTRIA).rows).toMatchObject([
    { ...values, wikidataId: 'Q1' },
  ]);
});

test('a file without an id column is refused', () => {
  expect(() => parsePlaceDetails('name,rating\nUno,8\n', AUSTRIA)).toThrow(
    'lacks the column placeId or wikidataId',
  );
});

test.each([
  ['javascript:alert(1)', null],
  ['https://[office.example', null],
  ['office.example/mill', 'https://office.example/mill'],
])('the descriptionSourceUrl %s gives %s', (text, expectedUrl) => {
  const csv = `placeId,description,descriptionSourceUrl\nnode/1,A mill.,${text}\n`;

  expect(parsePlaceDetails(csv, AUSTRIA).rows[0].descriptionSourceUrl).toBe(
    expectedUrl,
  );
});

test('a mutated Wikidata export gives valid rows or is rejected with a cause', async () => {
  const file = Buffer.from(
    'wikidataId,description,descriptionSourceUrl,sitelinkCount\nhttp://www.wikidata.org/entity/Q42,"Mill, 1820",https://wiki.example/Mill,12\n',
  );

  await checkMutatedFiles(file, 200, content => {
    const [error, table] = attempt(() =>
      parsePlaceDetails(String(content), AUSTRIA),
    );
    if (error) {
      expect(error.message).toMatch(/^the (file|CSV) |Quote/);
      return false;
    }
    for (const row of table.rows) {
      expect(row.wikidataId).toMatch(/^Q\d+$/);
      expect(row.descriptionSourceUrl ?? 'https://').toMatch(/^https?:\/\//);
      expect(Object.values(row).join()).not.toContain('\0');
    }
    return table.rows.length > 0;
  });
});
