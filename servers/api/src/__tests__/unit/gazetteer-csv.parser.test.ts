import { attempt } from 'es-toolkit';
import { expect, test } from 'vitest';
import { parseGazetteerCsv } from '../../parsers/gazetteer/gazetteer-csv.parser';
import { checkMutatedFiles } from '../helpers/file-mutation';

function parseRows(text, countryCode = 'CA') {
  return [...parseGazetteerCsv(text, countryCode).rows];
}

test.each([
  ['CA', '181 Bay St', '181 Bay Street', 'Bay Street'],
  [
    'CA',
    '66 Wellington St. W., Unit 29',
    '66 Wellington Street West',
    'Wellington Street West',
  ],
  [
    'CA',
    '786b St Clair Ave W',
    '786b St Clair Avenue West',
    'St Clair Avenue West',
  ],
  [
    'CA',
    'Terminal 3, 818-A Wilson Ave',
    '818-A Wilson Avenue',
    'Wilson Avenue',
  ],
  ['CA', '12 Rue St Denis', '12 Rue St Denis', 'Rue St Denis'],
  ['CA', '5 Elm Rd\nToronto', '5 Elm Road', 'Elm Road'],
  ['US', '10 Avenue N', '10 Avenue N', 'Avenue N'],
  ['AT', 'Graben 12, 1010 Wien', 'Graben 12', 'Graben'],
  ['AT', '1010 Wien, Graben 12', 'Graben 12', 'Graben'],
  ['AT', 'Hauptplatz, 8010 Graz', 'Hauptplatz, 8010 Graz', null],
  ['IT', 'Via Roma, 12', 'Via Roma 12', 'Via Roma'],
])('in %s, the address %j becomes %j', (countryCode, text, address, street) => {
  expect(
    parseRows(`address,lat,lng\n"${text}",1,2`, countryCode),
  ).toMatchObject([{ address, street }]);
});

test('a row needs only a name and a position', () => {
  expect(parseRows('Name;Lat;Lng\nLuna;43,5;-79,5')).toMatchObject([
    { name: 'Luna', address: null, lat: 43.5, lng: -79.5 },
  ]);
});

test.each([
  ['Luna,91,2', 'lat and lng are not valid decimal degrees'],
  ['Luna,,', 'lat and lng are not valid decimal degrees'],
  [',1,2', 'no name or address'],
])('the row %j is skipped', (line, reason) => {
  expect(parseRows(`name,lat,lng\n${line}`)).toEqual([
    { reason, label: 'line 2' },
  ]);
});

test('a file without coordinates is refused', () => {
  expect(() => parseRows('name,address\nLuna,1 Bay St')).toThrow(
    'lacks the column lat, lng',
  );
});

test('a mutated file gives storable records or is rejected with a cause', async () => {
  const file = Buffer.from(
    'name,address,lat,lng\nLuna,"66 Bay St. W., Unit 2",43.65,-79.38\n',
  );

  await checkMutatedFiles(file, 200, content => {
    const [error, rows] = attempt(() => parseRows(String(content)));
    if (error) {
      expect(error.message).toMatch(/^the (file|CSV) |Quote/);
      return false;
    }
    const records = rows.filter(row => !row.reason);
    for (const { name, address, lat, lng } of records) {
      expect(`${name}${address}`).not.toContain('\0');
      expect(Math.abs(lat)).toBeLessThanOrEqual(90);
      expect(Math.abs(lng)).toBeLessThanOrEqual(180);
    }
    return records.length > 0;
  });
});
