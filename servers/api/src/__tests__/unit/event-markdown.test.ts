import { expect, test } from 'vitest';
import { stripMarkdown } from '../../parsers/events/event-markdown';

test.each([
  ['**Cost:**$5', 'Cost:$5'],
  ['***Bring*** a *warm* _coat_', 'Bring a warm coat'],
  ['**Unclosed emphasis', 'Unclosed emphasis'],
  ['## Details\n> Quote\n* Item', 'Details\nQuote\n• Item'],
  ['[Register](https://a.example/x_(1)) now', 'Register now'],
  ['![Poster](https://a.example/poster.png)Gala', 'Gala'],
  [String.raw`Doors \(7pm\) \| Hall`, 'Doors (7pm) | Hall'],
  ['[vc_row id="1"]Gala[/vc_row]', 'Gala'],
  ['~~$20~~$15', '$15'],
])('%j is the plain text %j', (text, expected) => {
  expect(stripMarkdown(text)).toBe(expected);
});

test.each([
  'M*A*S*H',
  'f**k',
  '2 * 3 * 4',
  'https://a.example/a_b_c',
  '#1 hit',
  '[sold out](sorry)',
])('%j is not Markdown', text => {
  expect(stripMarkdown(text)).toBe(text);
});
