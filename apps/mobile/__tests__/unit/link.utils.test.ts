import { Platform } from 'react-native';
import {
  getAddressDirectionsUrl,
  getDirectionsUrl,
  getPhoneUrl,
} from '../../src/utils/link.utils';

test.each([
  ['+1 (416) 586-8000', 'tel:+14165868000'],
  ['+49 (0)89 / 123 456', 'tel:+4989123456'],
  ['+43 1 234; +43 1 567', 'tel:+431234'],
  ['+1-416-555-0100 ext. 12', 'tel:+14165550100'],
  ['416-555-0100 x12', 'tel:4165550100'],
])('%s is dialled as %s', (phone, expected) => {
  expect(getPhoneUrl(phone)).toBe(expected);
});

test('a coordinate near zero has no exponent', () => {
  expect(getDirectionsUrl({ lat: 51.4779, lng: 1e-7 }, 'Meridian')).toContain(
    '51.477900,0.000000',
  );
});

test.each([
  ['Graben 12', 'Graben%2012%2C%20Vienna'],
  ['Graben 12, Baden', 'Graben%2012%2C%20Baden'],
])(
  "the platform's maps app searches for %s with its town",
  (address, query) => {
    expect(getAddressDirectionsUrl(address, 'Vienna')).toBe(
      Platform.select({
        ios: `https://maps.apple.com/?daddr=${query}`,
        android: `geo:0,0?q=${query}`,
      }),
    );
  },
);
