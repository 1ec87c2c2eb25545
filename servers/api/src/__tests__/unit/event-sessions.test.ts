import fc from 'fast-check';
import { describe, expect, test } from 'vitest';
import { expandCourses } from '../../parsers/events/sessions/event-sessions';
import { fromLocalTime, toLocalTime } from '../../utils/timezone.utils';

const TIMEZONE = 'America/Toronto';
const ALL_SUNDAYS = '10.1 17.1 24.1 31.1 7.2 14.2 21.2';

/** By default, from Sunday 10 January at 10:30 to Sunday 21 February at 13:00. */
function expandSpan(
  description,
  { start = '2027-01-10T10:30', end = '2027-02-21T13:00', ...fields } = {},
) {
  const event = {
    title: 'Clay for Kids (9 - 12)',
    description,
    categoryNames: [],
    startsAt: fromLocalTime(start, TIMEZONE),
    endsAt: fromLocalTime(end, TIMEZONE),
    isAllDay: false,
    ...fields,
  };
  const feed = { events: [event], skippedRecords: [] };
  return expandCourses(feed, TIMEZONE, new Date('2027-01-01')).events;
}

function formatTime(instant, format) {
  return instant && toLocalTime(instant, TIMEZONE).format(format);
}

function listDates(description, options) {
  return expandSpan(description, options)
    .map(session => formatTime(session.startsAt, 'D.M'))
    .join(' ');
}

function listTimes(description, options) {
  return expandSpan(description, options).map(({ startsAt, endsAt }) =>
    [startsAt, endsAt].map(time => formatTime(time, 'D.M HH:mm')),
  );
}

test.each([
  'Sundays January 10 to February 21, 2027',
  'We meet every Sunday.',
  'Sunday mornings in the studio',
  'A weekly hour with clay',
  'Seven sessions',
  'A 7-week pottery course',
  'Sundays. Kicks off January 10 - February 21',
  'Sundays. The studio is closed on Mondays.',
  'A class on Sundays. The teacher has had many exhibitions.',
  'Immer sonntags',
])('"%s" gives a session on each Sunday', description => {
  expect(listDates(description)).toBe(ALL_SUNDAYS);
});

test.each([
  'Sundays\nNo class February 14',
  'Sundays (no session on Sun., Feb. 14th). Glazing is on February 7.',
  'Sundays, except 14 February',
  'Sundays. February 14: no class',
  'Sundays; no class 2/14',
  'Sundays. Winter break: February 12–19',
  'Dates: January 10, 17, 24, 31, February 7 & 21, 10:30 a.m. to 1 p.m.',
  'Dates: 10, 17, 24 and 31 January, 7 and 21 February',
  'Sonntags, außer am 14. Februar',
])('%j gives no session on 14 February', description => {
  expect(listDates(description)).toBe('10.1 17.1 24.1 31.1 7.2 21.2');
});

test('a list of dates gives the sessions of a course that skips weeks', () => {
  expect(listDates('Every other Sunday: Jan 10, 24, Feb 7, 21')).toBe(
    '10.1 24.1 7.2 21.2',
  );
});

test('a listed date on another weekday than the stated one is no session', () => {
  expect(listDates('Sunday, January 10, 27 and February 21')).toBe('10.1 21.2');
});

test.each([
  ['Tuesdays and Thursdays', '12.1 14.1 19.1 21.1'],
  ['Every Tuesday & Thursday', '12.1 14.1 19.1 21.1'],
  ['Tue/Thu', '12.1 14.1 19.1 21.1'],
  ['Tuesdays to Thursdays', '12.1 13.1 14.1 19.1 20.1 21.1'],
])('"%s" gives the sessions %s', (description, expectedDates) => {
  expect(
    listDates(description, {
      start: '2027-01-12T18:00',
      end: '2027-01-21T20:00',
    }),
  ).toBe(expectedDates);
});

test('a market of many hours has sessions on the weekday in its title', () => {
  expect(
    listDates('', { title: 'Sunday Market', end: '2027-02-21T18:00' }),
  ).toBe(ALL_SUNDAYS);
});

describe('a session', () => {
  test('knows the start of its course', () => {
    expect(expandSpan('Sundays').at(-1).courseStartsAt).toEqual(
      new Date('2027-01-10T10:30-05:00'),
    );
  });

  test('keeps its local times after a daylight saving change', () => {
    expect(
      listTimes('Sundays', {
        start: '2027-03-07T10:30',
        end: '2027-03-14T13:00',
      }),
    ).toEqual([
      ['7.3 10:30', '7.3 13:00'],
      ['14.3 10:30', '14.3 13:00'],
    ]);
  });

  test('can end after midnight', () => {
    expect(
      listTimes('Fridays', {
        start: '2027-01-08T22:00',
        end: '2027-01-16T01:00',
      }),
    ).toEqual([
      ['8.1 22:00', '9.1 01:00'],
      ['15.1 22:00', '16.1 01:00'],
    ]);
  });

  test.each([
    ['its last start', '2027-01-17T10:30'],
    ['the end of its last date', '2027-01-18T00:00'],
  ])('has no end if the span ends at %s', (_, end) => {
    expect(listTimes('Sundays', { title: 'Clay Class', end })).toEqual([
      ['10.1 10:30', null],
      ['17.1 10:30', null],
    ]);
  });

  test('of an all-day span lasts one day', () => {
    const span = { start: '2027-01-10', end: '2027-01-18', isAllDay: true };

    expect(listTimes('Sundays', { title: 'Flea Market', ...span })).toEqual([
      ['10.1 00:00', '11.1 00:00'],
      ['17.1 00:00', '18.1 00:00'],
    ]);
  });
});

test.each([
  ['', {}],
  ['Opens on Sunday 10 January and closes on Sunday 21 February', {}],
  ['Between January 10 and February 21', {}],
  ['Saturdays', {}],
  ['Sundays', { end: '2027-02-20T13:00' }],
  ['Every other Sunday', {}],
  ['On select Sundays', {}],
  ['Sundays, once a month', {}],
  ['Four Sundays', {}],
  ['Open daily, with tours on Sundays', {}],
  ['Tuesday to Sunday, with a talk on Sundays', {}],
  ['Tours on Sundays', { end: '2027-02-21T18:00' }],
  ['Tours on Sundays', { title: 'Clay: An Exhibition' }],
  ['Tours on Sundays', { categoryNames: ['Exhibitions'] }],
  ['On view in the hall. Tours: January 10, 31 and February 21', {}],
])('"%s" with %j stays one span', (description, options) => {
  expect(expandSpan(description, options)).toHaveLength(1);
});

test('any text gives ordered events from the start of the span to its end', () => {
  const words =
    'Sundays|every|Sun|Tue|weekly|no class|except|January|Feb.|10|14|21|99|7th|2/21|,|-|to|and|.|\n|7 pm|six|sessions'.split(
      '|',
    );
  const eventCounts = new Set();

  const property = fc.property(
    fc.array(fc.constantFrom(...words), { maxLength: 20, size: 'max' }),
    parts => {
      const events = expandSpan(parts.join(' '));

      const times = events.flatMap(event => [event.startsAt, event.endsAt]);
      expect(times).toEqual(times.toSorted((a, b) => a - b));
      expect(formatTime(times[0], 'D.M HH:mm')).toBe('10.1 10:30');
      expect(formatTime(times.at(-1), 'D.M HH:mm')).toBe('21.2 13:00');
      eventCounts.add(events.length);
    },
  );
  fc.assert(property, { seed: 1, numRuns: 500 });
  expect([...eventCounts]).toEqual(expect.arrayContaining([1, 7]));
});
