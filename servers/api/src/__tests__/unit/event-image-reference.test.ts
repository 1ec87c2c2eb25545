import { expect, test } from 'vitest';
import { parseICalendar } from '../../parsers/events/icalendar/icalendar.parser';
import { parseJsonLdEvents } from '../../parsers/events/json-ld/json-ld.parser';
import { createCalendar, createVevent } from '../helpers/event-feeds';

const RANGE = { from: new Date('2027-01-01'), to: new Date('2028-01-01') };
const IMAGE_URL = 'https://images.example/a.jpg';

function getCalendarImage(...lines) {
  const calendar = createCalendar(createVevent(...lines));
  return parseICalendar(calendar, 'UTC', RANGE).events[0].imageReference;
}

test.each([
  'IMAGE;VALUE=URI;DISPLAY=BADGE',
  'X-TKF-FEATURED-IMAGE',
  'ATTACH;FMTTYPE=image/jpeg',
  'ATTACH',
])('%s is an image', property => {
  expect(getCalendarImage(`${property}:${IMAGE_URL}`)).toBe(IMAGE_URL);
});

test.each([
  'ATTACH;FMTTYPE=application/pdf:https://files.example/a',
  'ATTACH:https://files.example/agenda.pdf',
  'ATTACH;FMTTYPE=image/png:poster.png',
  'IMAGE;VALUE=URI:file:///poster.png',
  'IMAGE;VALUE=BINARY;ENCODING=BASE64:AAAA',
])('%s is no image', line => {
  expect(getCalendarImage(line)).toBeNull();
});

test('an image is found after another attachment', () => {
  expect(
    getCalendarImage(
      'ATTACH:https://files.example/a.pdf',
      `ATTACH:${IMAGE_URL}`,
    ),
  ).toBe(IMAGE_URL);
});

test.each([
  ['w_8\\,h_5/a.jpg', 'w_8,h_5/a.jpg'],
  ['spring ball.jpg', 'spring%20ball.jpg'],
])('the image path %s is read as %s', (path, expectedPath) => {
  expect(getCalendarImage(`ATTACH:https://images.example/${path}`)).toBe(
    `https://images.example/${expectedPath}`,
  );
});

test.each([
  ['a URL', IMAGE_URL],
  ['a list', ['', IMAGE_URL]],
  ['an ImageObject', { name: 'Poster', url: IMAGE_URL }],
  ['a contentUrl', { url: 'https://a.example/page', contentUrl: IMAGE_URL }],
  ['a reference', { '@id': '#poster' }],
])('a JSON-LD image may be %s', (_, image) => {
  const text = JSON.stringify([
    { '@type': 'Event', name: 'Gala', startDate: '2027-03-05', image },
    { '@type': 'ImageObject', '@id': '#poster', url: IMAGE_URL },
  ]);

  expect(parseJsonLdEvents(text, 'UTC', RANGE).events).toMatchObject([
    { imageReference: IMAGE_URL },
  ]);
});
