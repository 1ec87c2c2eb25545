import { EVENT_CATEGORY_IDS, FREE_PRICE_TEXT } from '@cityvane/shared';
import fc from 'fast-check';
import { expect, test } from 'vitest';
import { stripMarkdown } from '../../parsers/events/event-markdown';
import {
  findPriceInText,
  parsePriceField,
} from '../../parsers/events/price/event-price';
import { analyzeEventText } from '../helpers/event-text';

const OPTIONS = { seed: 20270108, numRuns: 500 };

const TOKENS = [
  ...'free tickets members cover from to closed board online kids constructor'.split(
    ' ',
  ),
  ...'$ € 0 15 1,500 9pm ** _ ~~ [ ]( ) https:// \\ : - / | . 無料'.split(' '),
  '\n',
];

const textArbitrary = fc
  .array(
    fc.oneof(
      fc.constantFrom(...TOKENS),
      fc.constant(' '),
      fc.string({ unit: 'binary', maxLength: 1 }),
    ),
    { maxLength: 60, size: 'max' },
  )
  .map(tokens => tokens.join(''));

test('any text gets a known category', () => {
  const eventArbitrary = fc.record({
    title: textArbitrary,
    description: textArbitrary,
    venueName: textArbitrary,
    categoryNames: fc.array(textArbitrary, { maxLength: 2 }),
    isAllDay: fc.boolean(),
  });
  fc.assert(
    fc.property(eventArbitrary, event => {
      expect(EVENT_CATEGORY_IDS).toContain(analyzeEventText(event).categoryId);
    }),
    OPTIONS,
  );
});

test('a general admission price is read whatever follows it', () => {
  fc.assert(
    fc.property(textArbitrary, text => {
      expect(findPriceInText(`General admission: $42\n${text}`)).toBe('$42');
    }),
    OPTIONS,
  );
});

test('a price field with a positive amount is never free', () => {
  fc.assert(
    fc.property(textArbitrary, text => {
      expect(parsePriceField(`Free / $42${text}`)).not.toBe(FREE_PRICE_TEXT);
    }),
    OPTIONS,
  );
});

test('stripping Markdown never lengthens a text', () => {
  fc.assert(
    fc.property(textArbitrary, text => {
      expect(stripMarkdown(text).length).toBeLessThanOrEqual(text.length);
    }),
    OPTIONS,
  );
});
