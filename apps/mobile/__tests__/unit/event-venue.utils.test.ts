import {
  getEventDirectionsUrl,
  listVenueLines,
} from '../../src/utils/event-venue.utils';
import { buildEvent } from '../helpers/record-builders';

test('the address replaces a missing venue name', () => {
  expect(listVenueLines(buildEvent({ venueName: '' }))).toEqual(['Ring 1']);
});

test('an address that equals the venue name is listed once', () => {
  expect(listVenueLines(buildEvent({ venueName: 'Ring 1' }))).toEqual([
    'Ring 1',
  ]);
});

test('directions to an address that names its town add no city', () => {
  const event = buildEvent({
    isLocationExact: false,
    address: 'Ring 1, Baden',
  });

  expect(getEventDirectionsUrl(event, 'Vienna')).toMatch(
    /=Ring%201%2C%20Baden$/,
  );
});
