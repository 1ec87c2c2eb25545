import {
  formatSchedule,
  formatTimeRange,
  hasEventEnded,
  listRemainingDays,
} from '../../src/utils/event-time.utils';
import { buildEvent, buildExhibition } from '../helpers/record-builders';

test.each([
  ['an evening event', '19:30 – 21:30', buildEvent()],
  ['an event without an end', 'From 19:30', buildEvent({ endsAt: null })],
  [
    'an event past midnight',
    '19:30 – Thu 02:00',
    buildEvent({ endsAt: '2027-02-04T02:00:00+01:00' }),
  ],
  [
    'an event until midnight',
    '19:30 – midnight',
    buildEvent({ endsAt: '2027-02-04T00:00:00+01:00' }),
  ],
  [
    'an event in Kathmandu',
    '00:15 – 02:15',
    buildEvent({ startUtcOffsetMinutes: 345, endUtcOffsetMinutes: 345 }),
  ],
  [
    'an event across the start of daylight saving time',
    '23:00 – Sun 05:00',
    buildEvent({
      startsAt: '2027-03-27T23:00:00+01:00',
      endsAt: '2027-03-28T05:00:00+02:00',
      endUtcOffsetMinutes: 120,
    }),
  ],
  [
    'an all-day event',
    'All day',
    buildExhibition({ endsAt: '2027-01-21T00:00:00+01:00', isOngoing: false }),
  ],
  ['a multi-day event', '20 Jan – 28 Feb', buildExhibition()],
  [
    'a multi-day event with times',
    '3 Feb, 19:30 – 6 Feb, 18:00',
    buildEvent({ endsAt: '2027-02-06T18:00:00+01:00', isOngoing: true }),
  ],
  [
    'an event that ends in another year',
    '20 Jan 2027 – 9 Jan 2028',
    buildExhibition({ endsAt: '2028-01-10T00:00:00+01:00' }),
  ],
])('the time range of %s reads "%s"', (_, expected, event) => {
  expect(formatTimeRange(event, 2027)).toBe(expected);
});

test("an event's date is the city's, not the UTC date", () => {
  const event = buildEvent({
    startUtcOffsetMinutes: 660,
    endUtcOffsetMinutes: 660,
  });

  expect(formatSchedule(event, 2027).dateText).toBe('Thursday 4 February');
});

test('a date in another year names the year', () => {
  expect(formatSchedule(buildEvent(), 2026).dateText).toBe(
    'Wednesday 3 February 2027',
  );
});

test.each([
  ['22:29', false],
  ['22:30', true],
])(
  'at %s, hasEventEnded is %s for a 19:30 event without an end',
  (time, expected) => {
    expect(
      hasEventEnded(
        buildEvent({ endsAt: null }),
        new Date(`2027-02-03T${time}:00+01:00`),
      ),
    ).toBe(expected);
  },
);

test.each([
  ['has not begun', '2027-01-01T12:00:00Z', {}, ['2027-01-20', '2027-02-28']],
  ['is running', '2027-02-02T23:30:00Z', {}, ['2027-02-03', '2027-02-28']],
  ['ends today', '2027-02-28T12:00:00Z', {}, ['2027-02-28', '2027-02-28']],
  [
    'is timed and ends at midnight',
    '2027-02-03T12:00:00Z',
    { isAllDay: false },
    ['2027-02-03', '2027-02-28'],
  ],
  [
    'runs for decades',
    '2027-02-03T12:00:00Z',
    { endsAt: '2099-01-01T00:00:00+01:00' },
    ['2027-02-03', '2028-02-03'],
  ],
])(
  'the remaining days of an event that %s',
  (_, time, overrides, expectedDates) => {
    const dates = listRemainingDays(
      buildExhibition(overrides),
      new Date(time),
    ).map(day => day.format('YYYY-MM-DD'));

    expect([dates[0], dates.at(-1)]).toEqual(expectedDates);
  },
);
