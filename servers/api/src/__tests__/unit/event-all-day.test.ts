import { expect, test } from 'vitest';
import { normalizeAllDayTimes } from '../../importers/event/event-all-day';

/** Starts at midnight in Vienna on 5 March. */
function normalizeTimes(fields) {
  const event = {
    title: 'Gala',
    description: '',
    startsAt: new Date('2027-03-04T23:00Z'),
    endsAt: null,
    isAllDay: false,
  };
  return normalizeAllDayTimes({ ...event, ...fields }, 'Europe/Vienna');
}

test.each([
  ['23:59', new Date('2027-03-05T22:59:59Z')],
  ['the next midnight', new Date('2027-03-05T23:00Z')],
  ['no end', null],
])('midnight to %s is all-day', (_label, endsAt) => {
  expect(normalizeTimes({ endsAt })).toMatchObject({
    endsAt: new Date('2027-03-05T23:00Z'),
    isAllDay: true,
  });
});

test.each([
  { endsAt: new Date('2027-03-05T03:00Z') },
  { title: 'Midnight screening' },
  { description: 'Starts at 12am.' },
  { startsAt: new Date('2027-03-05T00:00Z') },
])('an event with %j keeps its time', fields => {
  expect(normalizeTimes(fields).isAllDay).toBe(false);
});
