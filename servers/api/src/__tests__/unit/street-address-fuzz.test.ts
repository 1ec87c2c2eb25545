import fc from 'fast-check';
import { expect, test } from 'vitest';
import { parseFreeformAddress } from '../../parsers/gazetteer/gazetteer-address';
import { listAddressParts } from '../../parsers/street-address.parser';

const OPTIONS = { seed: 1, numRuns: 500 };

const TOKENS =
  'Queen St. Ave W Straße unit floor constructor 0 12 12a 1010 , # ( - – / 丁目'.split(
    ' ',
  );

const textArbitrary = fc
  .array(
    fc.oneof(
      fc.constantFrom(...TOKENS),
      fc.constant(' '),
      fc.string({ unit: 'binary', maxLength: 1 }),
    ),
    { maxLength: 30, size: 'max' },
  )
  .map(tokens => tokens.join(''));

test('a street and its house number are substrings of the text', () => {
  const results = fc
    .sample(textArbitrary, OPTIONS)
    .flatMap(text => listAddressParts(text).map(part => ({ text, ...part })));

  expect(results).not.toEqual([]);
  for (const { text, street, houseNumber } of results) {
    expect(text).toContain(street);
    expect(text).toContain(houseNumber);
  }
});

test('an address is read whatever follows its comma', () => {
  fc.assert(
    fc.property(textArbitrary, text => {
      expect(parseFreeformAddress(`181 Bay St, ${text}`, 'CA')).toMatchObject({
        street: 'Bay Street',
        houseNumber: '181',
      });
    }),
    OPTIONS,
  );
});
