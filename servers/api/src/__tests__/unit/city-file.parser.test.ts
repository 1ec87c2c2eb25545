import { attempt } from 'es-toolkit';
import { describe, expect, test } from 'vitest';
import { parseCityFile } from '../../parsers/city-file/city-file.parser';
import { checkMutatedFiles } from '../helpers/file-mutation';

const OSLO_VALUES = {
  key: 'oslo',
  name: 'Oslo',
  countryCode: 'NO',
  timezone: 'Europe/Oslo',
  center: '{ lat: 59.91, lng: 10.75 }',
  radiusKm: '15',
};

function createYaml(values = {}) {
  return Object.entries({ ...OSLO_VALUES, ...values })
    .map(([key, value]) => `${key}: ${value}\n`)
    .join('');
}

function parseOslo(values) {
  return parseCityFile(createYaml(values), '/cities/oslo/city.yml');
}

describe('parseCityFile', () => {
  test("refuses credentials in a credit's url, without quoting them", () => {
    const places = '[{ source: a.json, url: "https://ann:secret@a.example" }]';
    expect(() => parseOslo({ places })).toThrow(
      /^places\[0\]\.url is shown to users, so it must not hold a user name or password$/,
    );
  });

  test('reads a file without any list', () => {
    expect(parseOslo()).toEqual({
      city: {
        key: 'oslo',
        name: 'Oslo',
        searchNames: ['oslo'],
        countryCode: 'NO',
        region: null,
        timezone: 'Europe/Oslo',
        lat: 59.91,
        lng: 10.75,
        radiusKm: 15,
      },
      sources: [],
    });
  });

  test.each([
    ['countryCode', 'no', 'NO'],
    ['countryCode', 'UK', 'GB'],
    ['region', '03', '03'],
    ['region', '', null],
    ['name', '1770', '1770'],
    ['key', 'Oslo', 'oslo'],
    ['timezone', 'europe/oslo', 'Europe/Oslo'],
    ['timezone', 'Europe/Kyiv', 'Europe/Kyiv'],
    ['radiusKm', '"12.5"', 12.5],
  ])('reads "%s: %s" as %j', (key, value, expected) => {
    expect(parseOslo({ [key]: value }).city[key]).toBe(expected);
  });

  test('keeps NO a country code under a YAML 1.1 directive', () => {
    const { city } = parseCityFile(
      `%YAML 1.1\n---\n${createYaml()}`,
      '/city.yml',
    );
    expect(city.countryCode).toBe('NO');
  });

  test.each([
    ['no-break spaces', createYaml().replaceAll(' ', '\u00a0')],
    ['carriage returns', createYaml().replaceAll('\n', '\r')],
  ])('reads a file with %s', (_, text) => {
    expect(parseCityFile(text, '/city.yml')).toEqual(parseOslo());
  });

  test('reads a single alias without brackets', () => {
    expect(parseOslo({ aliases: 'Christiania' }).city.searchNames).toEqual([
      'oslo',
      'christiania',
    ]);
  });

  test('ignores a list whose items are commented out', () => {
    expect(parseOslo({ places: '\n  # - source: a.json' }).sources).toEqual([]);
  });

  test.each([
    ['data/a.ics', '/cities/oslo/data/a.ics'],
    ['data\\a.ics', '/cities/oslo/data/a.ics'],
    ['https://feeds.test/a b.ics', 'https://feeds.test/a%20b.ics'],
    ['webcal://feeds.test/a.ics', 'https://feeds.test/a.ics'],
  ])('resolves the source %s to %s', (source, location) => {
    expect(
      parseOslo({ events: `[{ source: '${source}', name: A }]` }).sources,
    ).toEqual([{ kind: 'events', location, entry: { source, name: 'A' } }]);
  });

  test.each([
    [{ radius: '5' }, 'the file has the unknown key "radius"'],
    [
      { places: '[{ source: a, encodng: b }]' },
      'places[0] has the unknown key "encodng"',
    ],
    [{ name: '' }, 'the file lacks the key "name"'],
    [{ timezone: 'Europe/Olso' }, 'timezone must be an IANA timezone'],
    [{ timezone: 'EST' }, 'timezone must be an IANA timezone'],
    [
      { countryCode: 'Norway' },
      'countryCode must be a two-letter country code',
    ],
    [{ key: 'new york' }, 'key must be up to 64 letters'],
    [{ radiusKm: '15 km' }, 'radiusKm must be a number'],
    [{ center: '{ lat: 95, lng: 10 }' }, 'center.lat must be <= 90'],
    [
      { center: '[59.91, 10.75]' },
      'center must be a mapping with the keys lat, lng',
    ],
    [
      { places: '[a.json]' },
      'places[0] must be a mapping with the keys source',
    ],
    [{ places: '{ source: a.json }' }, 'places must be a list'],
    [
      { places: '[{ source: a, encoding: ansi }]' },
      'places[0].encoding must be a text encoding',
    ],
    [
      { places: '[{ source: "ftp://feeds.test/a" }]' },
      'places[0].source must be a path, or an http',
    ],
    [
      { places: '[{ source: a }, { source: ./a }]' },
      'places[1] repeats the source of places[0]',
    ],
    [
      { events: '[{ source: a, name: A, category: jazz }]' },
      'events[0].category must be one of music',
    ],
    [
      { events: '[{ source: a, name: A, url: "javascript:x" }]' },
      'events[0].url must be an http or https URL',
    ],
    [
      { places: '[{ source: a, url: "https://[portal]/data" }]' },
      'places[0].url must be an http or https URL',
    ],
    [{ name: 'Oslo\nname: Bergen' }, 'line 3 is not valid YAML'],
  ])('rejects %j with "%s"', (values, message) => {
    expect(() => parseOslo(values)).toThrow(message);
  });

  test('reports every violation at once', () => {
    expect(() => parseOslo({ timezone: 'Oslo', radiusKm: '0' })).toThrow(
      /^timezone .*\nradiusKm /,
    );
  });

  test('reads or deliberately rejects any mutated file', async () => {
    const file = createYaml({
      events:
        '\n  - { source: "https://feeds.test/a", name: A, venue: { name: B, lat: 1, lng: 2 } }',
    });
    await checkMutatedFiles(Buffer.from(file), 300, mutatedFile => {
      const [error] = attempt(() =>
        parseCityFile(mutatedFile.toString(), '/city.yml'),
      );
      expect(error?.name ?? 'Error').toBe('Error');
      return error === null;
    });
  });
});
