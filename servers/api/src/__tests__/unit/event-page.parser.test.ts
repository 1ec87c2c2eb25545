import { attempt } from 'es-toolkit';
import { describe, expect, test } from 'vitest';
import { decodeSourceText } from '../../importers/source/source-text';
import { parseEventFeed } from '../../parsers/events/event-feed.parser';
import { checkMutatedFiles } from '../helpers/file-mutation';

const RANGE = { from: new Date('2027-01-01'), to: new Date('2028-01-01') };

function createEventJson(fields) {
  return JSON.stringify({
    '@type': 'Event',
    name: 'Gala',
    startDate: '2027-03-05T19:30',
    ...fields,
  });
}

function createPage(blocks, head = '') {
  const scripts = blocks.map(
    block => `<script type="application/ld+json">${block}</script>`,
  );
  return `<!doctype html><html><head>${head}</head><body>${scripts.join('\n')}</body></html>`;
}

function parsePage(content, downloadUrl) {
  const file = {
    bytes: Buffer.from(content),
    downloadUrl,
    decodeText: bytes => decodeSourceText(bytes, null),
  };
  return parseEventFeed(file, 'Europe/Vienna', RANGE);
}

function listTitles(content) {
  return parsePage(content).events.map(event => event.title);
}

test.each([
  ['invalid', '{"name": "Ball"', 'a JSON-LD block is not valid JSON'],
  [
    'too deep',
    `${'['.repeat(60)}${']'.repeat(60)}`,
    'the JSON is nested deeper than 50 levels',
  ],
])('a block that is %s costs only itself', (_, block, reason) => {
  const page = createPage([
    createEventJson(),
    block,
    createEventJson({ name: 'Fair' }),
  ]);

  expect(parsePage(page)).toMatchObject({
    events: [{ title: 'Gala' }, { title: 'Fair' }],
    skippedRecords: [{ label: 'block 2', reason }],
  });
});

test.each([
  ['in a CDATA section', `//<![CDATA[\n${createEventJson()}\n//]]>`],
  ['in a comment', `<!--${createEventJson()}-->`],
  [
    'with a line break in a string',
    createEventJson().replace('Gala', 'Gala\n'),
  ],
])('a block %s is read', (_, block) => {
  expect(listTitles(createPage([block]))).toEqual(['Gala']);
});

test('other scripts and commented markup are ignored', () => {
  const json = createEventJson({ name: 'Draft' });
  const head = `<script>${json}</script><!--<script type="application/ld+json">${json}</script>-->`;

  expect(listTitles(createPage([createEventJson()], head))).toEqual(['Gala']);
});

test('an event can refer to a place in another block', () => {
  const page = createPage([
    createEventJson({ location: { '@id': '#hall' } }),
    JSON.stringify({ '@id': '#hall', '@type': 'Place', name: 'Quay Hall' }),
  ]);

  expect(parsePage(page).events).toMatchObject([{ venueName: 'Quay Hall' }]);
});

test.each([
  '2027-3-5T19:30+1:00',
  '2027-3-5T13:30-5:00',
  '2027-3-5T19-19-30-00',
  '2027-03-05T18:30:00:00+00:00',
])('the start %s is read', startDate => {
  const { events } = parsePage(createPage([createEventJson({ startDate })]));

  expect(events).toMatchObject([{ startsAt: new Date('2027-03-05T18:30Z') }]);
});

test.each([
  '<meta charset="windows-1252">',
  '<meta\n  http-equiv="Content-Type"\n  content="text/html; charset=ISO-8859-1">',
])('the encoding in %j applies', head => {
  const page = createPage([createEventJson({ name: 'Soirée' })], head);

  expect(listTitles(Buffer.from(page, 'latin1'))).toEqual(['Soirée']);
});

test.each([
  ['7:30 PM', '2027-03-05T19:30+01:00'],
  ['19.30 Uhr', '2027-03-05T19:30+01:00'],
  ['Doors 19:30, start 20:30', '2027-03-05T19:30Z'],
  ['7:30 PM UTC', '2027-03-05T19:30Z'],
  ['', '2027-03-05T19:30Z'],
])('19:30+00:00 on a page that shows "%s" is %s', (text, expectedStart) => {
  const block = createEventJson({ startDate: '2027-03-05T19:30:00+00:00' });

  const { events } = parsePage(createPage([block], `<title>${text}</title>`));

  expect(events).toMatchObject([{ startsAt: new Date(expectedStart) }]);
});

describe('a relative link', () => {
  function getLinks(link, head, downloadUrl) {
    const page = createPage(
      [createEventJson({ url: link, image: link })],
      head,
    );
    const [{ url, imageReference }] = parsePage(page, downloadUrl).events;
    return [url, imageReference];
  }

  test.each([
    ['the page', '', 'https://hall.example/events/list'],
    ['<base>', '<base href="/events/">', 'https://hall.example/'],
    [
      'a saved page’s canonical link',
      '<link rel="canonical" href="https://hall.example/events/">',
      undefined,
    ],
  ])('resolves against %s', (_, head, downloadUrl) => {
    const expectedUrl = 'https://hall.example/events/gala';

    expect(getLinks('gala', head, downloadUrl)).toEqual([
      expectedUrl,
      expectedUrl,
    ]);
  });

  test('reveals neither the credentials nor the query of the source', () => {
    const [url] = getLinks(
      '#gala',
      '',
      'https://me:secret@hall.example/list?key=secret',
    );

    expect(url).toBe('https://hall.example/list#gala');
  });

  test('is ignored in a saved page without its address', () => {
    expect(getLinks('../gala.png', '')).toEqual([null, null]);
  });
});

test.each([
  ["without schema.org events; use the site's iCalendar link", createPage([])],
  ['1 of its 2 JSON-LD blocks cannot be read', createPage(['{', '{}'])],
  ['nested deeper than 1000 elements', '<div>'.repeat(1001)],
  ['more than 10000000 characters', '<br>'.repeat(2_500_001)],
])('a page is refused with "%s"', (message, page) => {
  expect(() => parsePage(page)).toThrow(message);
});

test('a damaged page gives valid events or names the cause', async () => {
  const page = createPage(
    [createEventJson({ url: '/gala', image: 'gala.jpg' })],
    '<meta charset="utf-8"><base href="/events/">',
  );

  await checkMutatedFiles(Buffer.from(page), 500, content => {
    const [error, feed] = attempt(() =>
      parsePage(content, 'https://hall.example/'),
    );
    if (error) {
      expect(error.message).toMatch(/^(the|line) /);
      return false;
    }
    for (const { title, startsAt, url } of feed.events) {
      expect(title).not.toBe('');
      expect(startsAt.getTime()).not.toBeNaN();
      expect(url ?? 'https://').toMatch(/^https?:\/\//);
    }
    return true;
  });
});
