import { expect, onTestFinished, test, vi } from 'vitest';
import { parseCsvEvents } from '../../parsers/events/event-csv.parser';

function parseLines(...lines) {
  return parseCsvEvents(`${lines.join('\n')}\n`, 'Europe/Vienna');
}

function parseStarts(...starts) {
  return parseLines('title;startsAt', ...starts.map(start => `Gala;${start}`));
}

test('every column is read', () => {
  const { events } = parseLines(
    'title;startsAt;endsAt;venue;address;lat;lng;price;category;url;description;Image',
    'Gala;2027-03-05 19:00;2027-03-05 22:00;Town Hall;Graben 1;48,2;16,37;€12;Music;www.gala.example;An evening;gala.jpg',
  );

  expect(events).toEqual([
    {
      title: 'Gala',
      startsAt: new Date('2027-03-05T18:00Z'),
      endsAt: new Date('2027-03-05T21:00Z'),
      isAllDay: false,
      venueName: 'Town Hall',
      address: 'Graben 1',
      coordinates: { lat: 48.2, lng: 16.37 },
      priceText: '€12',
      categoryNames: ['Music'],
      url: 'https://www.gala.example',
      imageReference: 'gala.jpg',
      description: 'An evening',
    },
  ]);
});

test.each([
  '2027-03-25T18:30:00Z',
  '2027/3/25 19:30',
  '46471.8125',
  '２０２７-０３-２５ １９:３０',
  '25.03.2027 19:30',
  '25/03/2027 19.30',
  '3/25/27 7:30 PM',
  '25-Mar-2027 19:30',
  'Thursday, March 25th, 2027 at 7:30 p.m.',
  'Thu, 25 Mar 2027 13:30:00 -0500',
  '25. März 2027, 19:30 Uhr',
])('the start "%s" is read', start => {
  expect(parseStarts(start).events).toMatchObject([
    { startsAt: new Date('2027-03-25T18:30Z') },
  ]);
});

test("a spelled time in the process timezone's daylight saving gap is read", () => {
  vi.stubEnv('TZ', 'America/New_York');
  onTestFinished(() => {
    vi.unstubAllEnvs();
  });

  expect(parseStarts('14 March 2027 02:30').events).toMatchObject([
    { startsAt: new Date('2027-03-14T01:30Z') },
  ]);
});

test.each([
  ['25/03/2027', '2027-03-05T18:00Z'],
  ['03/25/2027', '2027-05-03T17:00Z'],
])(
  'the date %s shows the order of day and month for the whole file',
  (otherDate, expected) => {
    expect(
      parseStarts('05/03/2027 19:00', otherDate).events[0].startsAt,
    ).toEqual(new Date(expected));
  },
);

test('a file with only ambiguous dates is rejected with the line and value', () => {
  expect(() => parseStarts('05/03/2027 19:00')).toThrow(
    'line 2: "05/03/2027 19:00" is ambiguous',
  );
});

test.each([
  '2027-02-30',
  '2027-03-05 25:00',
  'March 5',
  'next Friday',
  '5-7 March 2027',
])('the start "%s" skips its row', start => {
  expect(parseStarts(start).skippedRecords).toEqual([
    {
      label: 'line 2',
      reason: expect.stringContaining('startsAt is not a valid date'),
    },
  ]);
});

test.each([
  ['11pm', '2027-03-05T22:00Z'],
  ['2:00', '2027-03-06T01:00Z'],
])('the end "%s" is the first such time after the start', (end, expected) => {
  const { events } = parseLines(
    'title,startsAt,endsAt',
    `Gala,2027-03-05 21:00,${end}`,
  );

  expect(events[0].endsAt).toEqual(new Date(expected));
});

test('invalid coordinates skip their row', () => {
  expect(
    parseLines('title,startsAt,lat,lng', 'Gala,2027-03-05,482082,16.37')
      .skippedRecords,
  ).toEqual([
    { label: 'line 2', reason: 'lat and lng are not valid decimal degrees' },
  ]);
});

test.each(['n/a,16.37', 'N/A,N/A', '48.2,unknown', ',16.37'])(
  'the coordinates "%s" leave an event without a position',
  cells => {
    expect(
      parseLines('title,startsAt,lat,lng', `Gala,2027-03-05,${cells}`).events,
    ).toMatchObject([{ coordinates: null }]);
  },
);

test.each(['n/a', 'TBA', 'late'])('the end "%s" is unknown', end => {
  expect(
    parseLines('title,startsAt,endsAt', `Gala,2027-03-05 21:00,${end}`).events,
  ).toMatchObject([{ endsAt: null }]);
});

test.each(['n/a', '#N/A', '#DIV/0!', 'NULL', 'NaN', '-'])(
  'the cell "%s" is empty',
  cell => {
    const header = 'title,startsAt,venue,price,description';
    expect(
      parseLines(header, `Gala,2027-03-05,${cell},${cell},${cell}`),
    ).toEqual(parseLines(header, 'Gala,2027-03-05,,,'));
  },
);
