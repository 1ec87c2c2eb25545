import { createCalendarEntry } from '../../src/utils/event-export.utils';
import { buildEvent, buildExhibition } from '../helpers/record-builders';

test("an all-day calendar entry is one of the city's dates, from UTC midnight", () => {
  expect(createCalendarEntry(buildExhibition())).toMatchObject({
    isAllDay: true,
    startsAt: new Date('2027-01-20T00:00:00Z'),
    endsAt: new Date('2027-01-21T00:00:00Z'),
  });
});

test('the calendar entry of an event without an end lasts an hour', () => {
  expect(createCalendarEntry(buildEvent({ endsAt: null })).endsAt).toEqual(
    new Date('2027-02-03T20:30:00+01:00'),
  );
});
