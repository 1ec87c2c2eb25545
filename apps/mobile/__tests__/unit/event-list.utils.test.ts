import {
  findLongerWindow,
  formatWindowName,
  groupEventsByDay,
} from '../../src/utils/event-list.utils';
import { toLocalTime } from '../../src/utils/time.utils';
import { buildEvent } from '../helpers/record-builders';

function parseLocalDate(date) {
  return toLocalTime(`${date}T01:00:00Z`, 0);
}

test('an event that began before midnight is grouped under the current day', () => {
  const event = buildEvent({ endsAt: '2027-02-04T03:00:00+01:00' });
  const time = parseLocalDate('2027-02-04');

  expect(
    groupEventsByDay([event], { windowStart: time, localCurrentTime: time }),
  ).toEqual(['Today', event]);
});

test.each([
  ['a Wednesday', 'today', 'week', '2027-02-03'],
  ['a Wednesday', 'week', 'month', '2027-02-03'],
  ['a Wednesday', 'month', undefined, '2027-02-03'],
  ['a Sunday', 'today', 'month', '2027-02-07'],
  ['a Wednesday', 'weekend', 'week', '2027-02-03'],
  ['a Saturday', 'weekend', 'month', '2027-02-06'],
  ["a month's last Tuesday", 'month', 'week', '2027-03-30'],
  ["a month's last Tuesday", 'week', undefined, '2027-03-30'],
])('on %s the window longer than %s is %s', (_, window, expected, date) => {
  expect(findLongerWindow(window, parseLocalDate(date))).toBe(expected);
});

test('only a window that excludes today is named after the planned time', () => {
  const times = {
    localCurrentTime: parseLocalDate('2027-02-03'),
    windowStart: parseLocalDate('2027-02-07'),
  };

  expect(
    ['today', 'week', 'month'].map(window => formatWindowName(window, times)),
  ).toEqual(['That day', 'This week', 'This month']);
});
