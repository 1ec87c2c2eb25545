import { expect, test } from 'vitest';
import { hasMoved } from '../../services/event/event-comparison';

const EVENT = {
  startsAt: '2027-02-10T18:00:00.000Z',
  venueName: 'Quay Hall',
  address: '12 Elm Street',
  lat: 43.1,
  lng: -79,
  isLocationExact: true,
};

test('a corrected position of the same address is no move', () => {
  expect(hasMoved(EVENT, { ...EVENT, lat: 43.2 })).toBe(false);
});

test('a distant position with another address is a move', () => {
  expect(hasMoved(EVENT, { ...EVENT, lat: 43.2, address: '9 Oak Road' })).toBe(
    true,
  );
});
