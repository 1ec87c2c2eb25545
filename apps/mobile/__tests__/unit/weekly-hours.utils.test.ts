import {
  findOvernightHours,
  listDayHours,
} from '../../src/utils/weekly-hours.utils';
import { buildPlaceDetail } from '../helpers/record-builders';

function getMondayLines(periods, unknownHoursDays = []) {
  const hours = periods.map(([open, close]) => ({ day: 1, open, close }));
  return listDayHours({ hours, firstDay: 1, unknownHoursDays })[0].lines;
}

test('the week starts at firstDay', () => {
  const days = listDayHours({ hours: [], firstDay: 6, unknownHoursDays: [] });

  expect(days.map(day => day.dayName.slice(0, 2)).join(' ')).toBe(
    'Sa Su Mo Tu We Th Fr',
  );
});

test('each period has its own line, also past midnight', () => {
  expect(
    getMondayLines([
      ['11:30', '14:00'],
      ['18:00', '02:00'],
    ]),
  ).toEqual(['11:30 – 14:00', '18:00 – 02:00']);
});

test('a whole day reads "Open 24 hours"', () => {
  expect(getMondayLines([['00:00', '24:00']])).toEqual(['Open 24 hours']);
});

test('a known day without a period is closed', () => {
  expect(getMondayLines([])).toEqual(['Closed']);
});

test('an unknown day is not closed', () => {
  expect(getMondayLines([], [1])).toEqual(['Hours not listed']);
});

test('a partly known day says that its other times are not listed', () => {
  expect(getMondayLines([['18:00', '23:00']], [1])).toEqual([
    '18:00 – 23:00',
    'Other times not listed',
  ]);
});

test('a week of unknown days has no rows', () => {
  expect(
    listDayHours({
      hours: [],
      firstDay: 1,
      unknownHoursDays: [0, 1, 2, 3, 4, 5, 6],
    }),
  ).toEqual([]);
});

test.each([
  ['01:00', '03T02:00', ['Until 02:00']],
  ['02:00', '03T02:00', undefined],
  ['12:00', '03T14:00', undefined],
  ['19:00', '04T02:00', undefined],
])(
  'on 3 February at %s, closing on %s gives the overnight lines %j',
  (time, closingTime, expected) => {
    const place = buildPlaceDetail({
      hours: [
        { day: 3, open: '11:30', close: '14:00' },
        { day: 3, open: '18:00', close: '02:00' },
      ],
      closesAt: `2027-02-${closingTime}:00+01:00`,
    });

    const hours = findOvernightHours(
      place,
      new Date(`2027-02-03T${time}:00+01:00`),
    );

    expect(hours?.lines).toEqual(expected);
  },
);
