import {
  applyPreset,
  getDefaultPeriod,
  toRequestPeriod,
} from '../../src/utils/itinerary-period.utils';
import { toLocalTime } from '../../src/utils/time.utils';
import { buildLocationInfo } from '../helpers/record-builders';

function parseLocalTime(text) {
  return toLocalTime(text, 0);
}

function formatPeriod({ day, startHour, endHour }) {
  return `${day.format('MM-DD')} ${startHour}-${endHour}`;
}

test.each([
  ['00:30', '02-03 9-18'],
  ['12:59', '02-03 9-18'],
  ['13:00', '02-03 9-22'],
  ['17:00', '02-03 18-23'],
  ['21:00', '02-04 9-18'],
])('at %s the default period is %s', (time, expectedPeriod) => {
  const localTime = parseLocalTime(`2027-02-03T${time}`);

  expect(formatPeriod(getDefaultPeriod(localTime, localTime))).toBe(
    expectedPeriod,
  );
});

test('a preset whose hours have passed applies to the next day', () => {
  const localTime = parseLocalTime('2027-02-03T19:00');

  const period = applyPreset('daytime', localTime.startOf('day'), localTime);

  expect(formatPeriod(period)).toBe('02-04 9-18');
});

describe('toRequestPeriod', () => {
  const location = buildLocationInfo({
    nextOffsetChange: {
      startsAt: '2027-03-28T01:00:00Z',
      utcOffsetMinutes: 120,
    },
  });
  const currentTime = new Date('2027-03-27T12:07:00+01:00');

  test.each([
    [
      'starts a period that has begun at the next five minutes',
      '03-27',
      9,
      18,
      '03-27T11:10',
      '03-27T17:00',
    ],
    [
      'prolongs a period of which less than two hours remain',
      '03-27',
      9,
      13,
      '03-27T11:10',
      '03-27T14:00',
    ],
    [
      'uses the offset after a daylight saving change',
      '03-28',
      9,
      18,
      '03-28T07:00',
      '03-28T16:00',
    ],
    [
      'keeps two hours across a daylight saving change',
      '03-28',
      1,
      3,
      '03-28T00:00',
      '03-28T02:00',
    ],
    [
      'limits a period to 16 hours',
      '03-29',
      2,
      23,
      '03-29T00:00',
      '03-29T16:00',
    ],
  ])('%s', (_name, date, startHour, endHour, expectedStart, expectedEnd) => {
    const period = { day: parseLocalTime(`2027-${date}`), startHour, endHour };

    expect(toRequestPeriod(period, location, currentTime)).toEqual({
      startsAt: `2027-${expectedStart}:00.000Z`,
      endsAt: `2027-${expectedEnd}:00.000Z`,
    });
  });
});
