import { convertDistances } from '../../src/utils/distance-text.utils';

test.each([
  ['about 900 m from the centre', 'about 0.6\u00a0mi from the centre'],
  ['a café about 50 m away', 'a café about 160\u00a0ft away'],
  [
    'Ashby (3km) and Dunmere (8 km)',
    'Ashby (1.9\u00a0mi) and Dunmere (5\u00a0mi)',
  ],
  ['a coast of 1,200 kilometres', 'a coast of 746\u00a0mi'],
  ['a 46-km shoreline', 'a 29\u00a0mi shoreline'],
])('"%s" reads "%s" in imperial units', (text, expected) => {
  expect(convertDistances(text, 'imperial')).toBe(expected);
});

test('miles are converted to metric units', () => {
  expect(convertDistances('a trail of 2.5 mi', 'metric')).toBe(
    'a trail of 4\u00a0km',
  );
});

test("a distance in the user's units stays as quoted", () => {
  expect(convertDistances('42.195 kilometres', 'metric')).toBe(
    '42.195 kilometres',
  );
});

test.each([
  ['a height', 'The tower is 553 m tall.'],
  ['an area', 'The park covers 6 km².'],
  ['a speed', 'Trams reach 50 km/h.'],
  ['a range', 'Trails are 5 to 10 km long.'],
  ['a fraction', 'Walk 1/2 km north.'],
])('%s is not converted', (_kind, text) => {
  expect(convertDistances(text, 'imperial')).toBe(text);
});

test.each([
  ['The trail is 5 mi (8 km) long.', 'imperial'],
  ['Walk the 2.5-mile (4 km) trail.', 'imperial'],
  ['Walk half a mile (0.8 km) north.', 'imperial'],
  ['The pier is 800 m (0.5 mi) long.', 'metric'],
  ['The trail is 8 km/5 mi long.', 'metric'],
])('"%s" has both units and is not converted to %s', (text, units) => {
  expect(convertDistances(text, units)).toBe(text);
});
