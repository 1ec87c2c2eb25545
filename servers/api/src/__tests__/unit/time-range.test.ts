import { describe, expect, test } from 'vitest';
import { parseCsvEvents } from '../../parsers/events/event-csv.parser';
import { parseJsonLdEvents } from '../../parsers/events/json-ld/json-ld.parser';

const RANGE = { from: new Date('2027-01-01'), to: new Date('2028-01-01') };

function parseCsvTimes(start, end = '', timezone = 'Europe/Vienna') {
  return parseCsvEvents(
    `title;startsAt;endsAt\nFair;${start};${end}\n`,
    timezone,
  ).events[0];
}

function parseJsonLdTimes(startDate, endDate, timezone = 'Europe/Vienna') {
  const event = { '@type': 'Event', name: 'Fair', startDate, endDate };
  return parseJsonLdEvents(JSON.stringify(event), timezone, RANGE).events[0];
}

describe.each([
  ['CSV', parseCsvTimes],
  ['JSON-LD', parseJsonLdTimes],
])('in %s', (_, parseTimes) => {
  test.each([
    ['2027-03-15 10:00-16:00', '2027-03-15T09:00Z', '2027-03-15T15:00Z'],
    ['2027-03-15T10:00-16:00', '2027-03-15T09:00Z', '2027-03-15T15:00Z'],
    ['2027-03-15 09:00-11:00', '2027-03-15T08:00Z', '2027-03-15T10:00Z'],
    ['2027-03-15 22:00-04:00', '2027-03-15T21:00Z', '2027-03-16T03:00Z'],
    ['2027-03-15 10:00 – 16:00', '2027-03-15T09:00Z', '2027-03-15T15:00Z'],
    ['15.03.2027 10.00-16.00 Uhr', '2027-03-15T09:00Z', '2027-03-15T15:00Z'],
    ['March 15, 2027 7-9pm', '2027-03-15T18:00Z', '2027-03-15T20:00Z'],
    ['3/15/2027 11:00 to 1:30 PM', '2027-03-15T10:00Z', '2027-03-15T12:30Z'],
  ])('the start "%s" is a range', (text, startsAt, endsAt) => {
    expect(parseTimes(text)).toMatchObject({
      startsAt: new Date(startsAt),
      endsAt: new Date(endsAt),
    });
  });

  test.each([
    ['2027-03-15T19:00-04:00', 'Europe/Vienna'],
    ['2027-03-15 19:00:00-04:00', 'Europe/Vienna'],
    ['2027-03-15 19:00:00 -04:00', 'Europe/Vienna'],
    ['2027-03-15 19:00-04:00', 'America/Toronto'],
    ['2027-03-15 19:00 -04:00', 'America/Toronto'],
  ])('the start "%s" has a UTC offset in %s', (text, timezone) => {
    expect(parseTimes(text, undefined, timezone)).toMatchObject({
      startsAt: new Date('2027-03-15T23:00Z'),
      endsAt: null,
    });
  });

  test.each([
    ['2027-03-15', '2027-03-15T15:00Z'],
    ['2027-03-17 10:00-14:00', '2027-03-17T13:00Z'],
  ])('a range with the end "%s" ends at %s', (end, expected) => {
    expect(parseTimes('2027-03-15 10:00-16:00', end).endsAt).toEqual(
      new Date(expected),
    );
  });
});
