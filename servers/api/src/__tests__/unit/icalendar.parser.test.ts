import { describe, expect, test } from 'vitest';
import { parseICalendar } from '../../parsers/events/icalendar/icalendar.parser';
import { createCalendar, createVevent } from '../helpers/event-feeds';

const RANGE = { from: new Date('2027-03-01'), to: new Date('2028-04-04') };

function parseCalendar(...lines) {
  return parseICalendar(createCalendar(...lines), 'Europe/Vienna', RANGE);
}

function parseEvent(...lines) {
  return parseCalendar(createVevent(...lines)).events[0];
}

/** Returns the sorted UTC starts as "MM-DDTHH". */
function listStarts(...components) {
  return parseCalendar(...components)
    .events.map(event => event.startsAt.toISOString().slice(5, 13))
    .sort();
}

describe('times', () => {
  test.each([
    ['America/New_York', '07-05T23'],
    ['Eastern Standard Time', '07-05T23'],
    ['/mozilla.org/20050126_1/America/New_York', '07-05T23'],
    ['"(UTC+00:00) Dublin, Edinburgh, Lisbon, London"', '07-05T18'],
    ['UTC+9', '07-05T10'],
    ['Customized Time Zone', '07-05T17'],
  ])('TZID=%s without a VTIMEZONE puts 19:00 at %s UTC', (tzid, expected) => {
    expect(
      listStarts(createVevent(`DTSTART;TZID=${tzid}:20270705T190000`)),
    ).toEqual([expected]);
  });

  test('a date without VALUE=DATE is all-day', () => {
    expect(parseEvent('DTSTART:20270305')).toMatchObject({
      isAllDay: true,
      endsAt: new Date('2027-03-05T23:00Z'),
    });
  });

  test.each([
    ['PT90M', '2027-03-27T19:30Z'],
    ['PT24H', '2027-03-28T18:00Z'],
    ['P1D', '2027-03-28T17:00Z'],
  ])(
    'DURATION:%s on the day before a daylight saving change ends at %s',
    (duration, expected) => {
      expect(
        parseEvent('DTSTART:20270327T190000', `DURATION:${duration}`).endsAt,
      ).toEqual(new Date(expected));
    },
  );

  test('an end equal to the start is no end', () => {
    expect(parseEvent('DTEND:20270305T190000Z').endsAt).toBeNull();
  });
});

describe('recurrences', () => {
  const SERIES = createVevent('UID:1', 'RRULE:FREQ=DAILY;COUNT=3');

  test.each(['20270307', '20270307T190000', '20270307T180000Z'])(
    'UNTIL=%s is inclusive',
    until => {
      const series = createVevent(
        'DTSTART:20270306T190000',
        `RRULE:FREQ=DAILY;UNTIL=${until}`,
      );

      expect(listStarts(series)).toEqual(['03-06T18', '03-07T18']);
    },
  );

  test.each([
    'EXDATE:20270306T190000Z',
    'EXDATE;TZID=Europe/Vienna:20270306T200000',
    'EXDATE;VALUE=DATE:20270306',
    'EXDATE:20270301T190000Z,20270306T190000Z',
  ])('%s removes its occurrence', exdate => {
    expect(
      listStarts(createVevent('RRULE:FREQ=DAILY;COUNT=3', exdate)),
    ).toEqual(['03-05T19', '03-07T19']);
  });

  test('an RDATE date takes the time of DTSTART', () => {
    expect(listStarts(createVevent('RDATE;VALUE=DATE:20270310'))).toEqual([
      '03-05T19',
      '03-10T19',
    ]);
  });

  test.each(['PT2H', '20270310T120000Z'])(
    'an RDATE period that ends with %s has its own end',
    end => {
      expect(
        parseEvent(`RDATE;VALUE=PERIOD:20270310T100000Z/${end}`).endsAt,
      ).toEqual(new Date('2027-03-10T12:00Z'));
    },
  );

  test('an override can move an occurrence into the expanded range', () => {
    const series = createVevent('UID:1', 'RRULE:FREQ=YEARLY;INTERVAL=3');
    const override = createVevent(
      'UID:1',
      'RECURRENCE-ID:20300305T190000Z',
      'DTSTART:20270601T100000Z',
    );

    expect(listStarts(series, override)).toEqual(['03-05T19', '06-01T10']);
  });

  test('a date-time RECURRENCE-ID replaces an all-day occurrence', () => {
    const series = createVevent(
      'UID:1',
      'DTSTART;VALUE=DATE:20270305',
      'RRULE:FREQ=WEEKLY;COUNT=2',
    );
    const override = createVevent(
      'UID:1',
      'RECURRENCE-ID;TZID=GMT Standard Time:20270312T000000',
      'DTSTART;VALUE=DATE:20270315',
    );

    expect(listStarts(series, override)).toEqual(['03-04T23', '03-14T23']);
  });

  test('RANGE=THISANDFUTURE moves the later occurrences too', () => {
    const override = createVevent(
      'UID:1',
      'RECURRENCE-ID;RANGE=THISANDFUTURE:20270306T190000Z',
      'DTSTART:20270306T210000Z',
    );

    expect(listStarts(SERIES, override)).toEqual([
      '03-05T19',
      '03-06T21',
      '03-07T21',
    ]);
  });

  test.each([
    ['FREQ=DAILY', 400],
    ['FREQ=WEEKLY;BYDAY=FR', 57],
  ])('%s since 1995 has %i occurrences in the range', (rule, expectedCount) => {
    const { events } = parseCalendar(
      createVevent('DTSTART:19950106T190000', `RRULE:${rule}`),
    );

    expect(events.filter(event => event.startsAt >= RANGE.from)).toHaveLength(
      expectedCount,
    );
  });

  test.each([
    ['FREQ=SECONDLY', 'RRULE expands to more than 5000 occurrences'],
    ['FREQ=HOURLY', 'RRULE expands to more than 5000 occurrences'],
    ['FREQ=DAILY;BYMONTH=2;BYMONTHDAY=30', 'RRULE matches no date'],
    ['FREQ=YEARLY;COUNT=3;BYMONTH=4;BYMONTHDAY=31', 'RRULE matches no date'],
  ])('%s is rejected by name', (rule, reason) => {
    expect(parseCalendar(createVevent(`RRULE:${rule}`))).toEqual({
      events: [],
      skippedRecords: [{ reason, label: 'Gala' }],
    });
  });

  test('a running series omits its past DTSTART', () => {
    const series = createVevent(
      'DTSTART:20200705T190000Z',
      'RRULE:FREQ=YEARLY',
    );

    expect(parseCalendar(series).events).toMatchObject([
      { startsAt: new Date('2027-07-05T19:00Z') },
    ]);
  });

  test('a series whose next occurrence follows the range is not rejected', () => {
    const series = createVevent(
      'DTSTART:20260105T190000Z',
      'RRULE:FREQ=YEARLY;INTERVAL=5',
    );

    expect(parseCalendar(series).skippedRecords).toEqual([]);
  });
});

describe('duplicate UIDs', () => {
  test('the later DTSTAMP takes precedence for the same start', () => {
    const { events } = parseCalendar(
      createVevent('UID:1', 'SUMMARY:New', 'DTSTAMP:20270102T000000Z'),
      createVevent('UID:1', 'SUMMARY:Old', 'DTSTAMP:20270101T000000Z'),
    );

    expect(events.map(event => event.title)).toEqual(['New']);
  });

  test('different starts with one SEQUENCE are separate events', () => {
    expect(
      listStarts(
        createVevent('UID:1'),
        createVevent('UID:1', 'DTSTART:20270306T190000Z'),
      ),
    ).toHaveLength(2);
  });
});

describe('defects', () => {
  test.each([
    ['DTSTART:20270230T190000Z', 'DTSTART is not a valid date or time'],
    ['DTSTART:tomorrow', 'DTSTART is not a valid date or time'],
    ['DTEND:20270304T190000Z', 'the end precedes the start'],
    ['DTEND:20270301T000000Z', 'the end precedes the start'],
    ['DURATION:long', 'DURATION is not a valid duration'],
    ['DURATION:P1M', 'DURATION is not a valid duration'],
    ['RRULE:FREQ=OFTEN', 'a line or RRULE is not valid iCalendar'],
    ['a line without a colon', 'a line or RRULE is not valid iCalendar'],
    ['CLASS:PRIVATE', 'marked private'],
  ])('"%s" skips only its event', (line, reason) => {
    expect(
      parseCalendar(createVevent('SUMMARY:Broken', line), createVevent()),
    ).toMatchObject({
      events: [{ title: 'Gala' }],
      skippedRecords: [{ reason, label: 'Broken' }],
    });
  });

  test("an end at 00:00 UTC of the start's date is unknown", () => {
    expect(
      parseCalendar(
        createVevent(
          'DTSTART;TZID=America/New_York:20270305T203000',
          'DTEND;TZID=America/New_York:20270304T190000',
        ),
      ).events,
    ).toMatchObject([
      { startsAt: new Date('2027-03-06T01:30:00Z'), endsAt: null },
    ]);
  });

  test.each([
    'RRULE:',
    'RDATE:',
    'EXDATE:',
    'DTEND:',
    'GEO:',
    'GEO:0;0',
    'GEO:95.5;100.5',
    'GEO:48,2;16,3',
    'GEO:48.2;',
    'GEO:48.2;east',
  ])('"%s" is ignored', line => {
    expect(parseEvent(line)).toEqual(parseEvent());
  });

  test('a feed without END:VCALENDAR is truncated', () => {
    const text = `BEGIN:VCALENDAR\n${createVevent()}`;

    expect(() => parseICalendar(text, 'UTC', RANGE)).toThrow(
      'the feed is truncated',
    );
  });

  test.each(['\n', '\r', '\r\r\n'])(
    'the line ending %j is read',
    lineEnding => {
      const text = createCalendar(createVevent('SUMMARY:Ga', ' la')).replaceAll(
        '\r\n',
        lineEnding,
      );

      expect(parseICalendar(text, 'UTC', RANGE).events).toMatchObject([
        { title: 'Gala' },
      ]);
    },
  );
});

test('LOCATION splits into a venue name and an address', () => {
  expect(
    parseEvent('LOCATION:Loft (Tower A\\, Level 5)\\, Graben 1\\, Wien'),
  ).toMatchObject({
    venueName: 'Loft (Tower A, Level 5)',
    address: 'Graben 1, Wien',
  });
});

test('X-COST is the price', () => {
  expect(parseEvent('X-COST:12\\,50 €').priceText).toBe('12,50 €');
});

test('EXRULE removes the occurrences that it matches', () => {
  expect(
    listStarts(
      createVevent(
        'RRULE:FREQ=DAILY;COUNT=4',
        'EXRULE:FREQ=WEEKLY;BYDAY=SA,SU',
      ),
    ),
  ).toEqual(['03-05T19', '03-08T19']);
});
