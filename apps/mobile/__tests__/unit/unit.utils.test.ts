import { formatDistance, formatTemperature } from '../../src/utils/unit.utils';

test.each([
  [324, 'metric', '320\u00a0m'],
  [996, 'metric', '1\u00a0km'],
  [1240, 'metric', '1.2\u00a0km'],
  [24_600, 'metric', '25\u00a0km'],
  [3_717_000, 'metric', '3,717\u00a0km'],
  [100, 'imperial', '330\u00a0ft'],
  [2000, 'imperial', '1.2\u00a0mi'],
])(
  '%i m in %s units reads %s, with a no-break space',
  (distanceM, units, expected) => {
    expect(formatDistance(distanceM, units)).toBe(expected);
  },
);

test.each([
  [-0.3, 'metric', '0°C'],
  [20, 'imperial', '68°F'],
])('%f °C in %s units reads %s', (tempC, units, expected) => {
  expect(formatTemperature(tempC, units)).toBe(expected);
});
