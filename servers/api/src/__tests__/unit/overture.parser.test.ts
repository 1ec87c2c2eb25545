import { parquetWriteBuffer } from 'hyparquet-writer';
import { describe, expect, test } from 'vitest';
import { readOvertureRows } from '../../parsers/gazetteer/overture.parser';
import { createCityDirectory } from '../helpers/city-directory';
import { checkMutatedFiles } from '../helpers/file-mutation';
import { createOvertureFile } from '../helpers/gazetteer-files';
import { VIENNA_CENTER } from '../helpers/row-builders';

const CITY = { ...VIENNA_CENTER, radiusKm: 25, countryCode: 'AT' };

async function readRows(content, city = CITY) {
  const filePath = createCityDirectory().writeFile('places.parquet', content);
  const rows = [];
  for await (const row of readOvertureRows(filePath, city)) {
    rows.push(row);
  }
  return rows;
}

async function readRecord(record, city) {
  return (await readRows(createOvertureFile([record]), city))[0];
}

function createNumberFile(columnNames, rowCount = 1) {
  const data = new Int32Array(rowCount);
  return Buffer.from(
    parquetWriteBuffer({
      columnData: columnNames.map(name => ({ name, data })),
      rowGroupSize: rowCount,
    }),
  );
}

describe('an Overture record', () => {
  test('gives its name, address, website and phone', async () => {
    expect(
      await readRecord({
        address: 'Graben 12',
        websites: ['https://luna.example'],
        phones: ['+4315550100'],
        confidence: 0.9,
      }),
    ).toEqual({
      ...VIENNA_CENTER,
      name: 'Luna',
      address: 'Graben 12',
      street: 'Graben',
      houseNumber: '12',
      website: 'https://luna.example',
      phone: '+4315550100',
      confidence: 0.9,
    });
  });

  test.each([
    [['javascript:alert(1)'], null],
    [['ftp://luna.example'], null],
    [['luna.example'], 'https://luna.example'],
    [
      ['https://www.yelp.at/biz/luna', 'http://luna.example'],
      'http://luna.example',
    ],
    [['https://luna.business.site/'], null],
    [['https://polyp.at'], 'https://polyp.at'],
  ])('with the websites %j has the website %s', async (websites, website) => {
    expect(await readRecord({ websites })).toMatchObject({ website });
  });

  test('has no address if its text names no street and number', async () => {
    expect((await readRecord({ address: 'Austria' })).address).toBeNull();
  });

  test('keeps a Japanese block address as it is', async () => {
    const address = '六本木 6-10-1';
    expect(
      await readRecord({ address }, { ...CITY, countryCode: 'JP' }),
    ).toMatchObject({ address, street: null });
  });

  test.each([
    [{ operating_status: 'permanently_closed' }, 'permanently closed'],
    [{ name: null }, 'no name or address'],
    [{ geometry: null }, 'geometry is not a GeoParquet point in WGS 84'],
  ])('with %j is skipped', async (record, reason) => {
    expect(await readRecord(record)).toEqual({ reason, label: 'row 1' });
  });
});

describe('a row group', () => {
  const RECORDS = [{ distanceM: 90_000 }, { distanceM: 80_000 }, {}];

  test('outside the city is counted without being read', async () => {
    expect(
      await readRows(createOvertureFile(RECORDS, { rowGroupSize: 2 })),
    ).toMatchObject([
      { reason: 'outside radiusKm of center', label: 'rows 1 to 2', count: 2 },
      VIENNA_CENTER,
    ]);
  });

  test('without a bbox column is read', async () => {
    const file = createOvertureFile(RECORDS, {
      rowGroupSize: 2,
      omittedColumns: ['bbox'],
    });
    expect((await readRows(file)).map(row => row.name)).toEqual([
      'Luna',
      'Luna',
      'Luna',
    ]);
  });

  test('across the antimeridian from the centre is read', async () => {
    const point = { lat: -16.8, lng: -179.99 };
    expect(
      await readRecord({ point }, { ...CITY, lat: -16.8, lng: 179.99 }),
    ).toMatchObject(point);
  });

  test('above the row limit is refused', async () => {
    const file = createNumberFile(['geometry', 'names', 'addresses'], 500_001);
    await expect(readRows(file)).rejects.toThrow(
      'at most 500000 rows per group',
    );
  });
});

test.each([
  [
    'a truncated file',
    createOvertureFile([{}]).subarray(0, -20),
    'truncated or corrupt',
  ],
  [
    'a corrupt page',
    createOvertureFile([{}]).fill(0xff, 4, 60),
    'truncated or corrupt',
  ],
  [
    'an HTML page',
    '<!doctype html><title>Not found</title>',
    'not in the Parquet format',
  ],
  [
    'another table',
    createNumberFile(['names', 'fare']),
    'lacks the column geometry, addresses',
  ],
])('readOvertureRows refuses %s', async (_, content, message) => {
  await expect(readRows(content)).rejects.toThrow(message);
});

test('a mutated file is read or rejected with a cause', async () => {
  const file = createOvertureFile([
    { address: 'Graben 12', websites: ['https://luna.example'] },
    { name: 'Sole', phones: ['+4315550100'], confidence: 0.9 },
  ]);

  await checkMutatedFiles(file, 200, content =>
    readRows(content).then(
      rows => rows.some(row => row.name),
      error => {
        expect(error.message).toMatch(/^(the (Parquet )?file|a row group) /);
        return false;
      },
    ),
  );
});
