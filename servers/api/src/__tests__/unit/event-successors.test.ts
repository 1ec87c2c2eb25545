import { DAY_MS, HOUR_MS } from '@cityvane/shared';
import { range } from 'es-toolkit';
import { expect, test } from 'vitest';
import { createSuccessorFinder } from '../../importers/event/history/event-successors';

function buildDailySeries(hour) {
  return ['North Branch', 'Harbour Library'].flatMap(venueName =>
    range(400).map(dayIndex => ({
      id: `${venueName} ${dayIndex} ${hour}`,
      title: 'Storytime',
      description: null,
      venueName,
      address: null,
      isLocationExact: false,
      startsAt: new Date(
        Date.UTC(2027, 2) + dayIndex * DAY_MS + hour * HOUR_MS,
      ),
    })),
  );
}

test('every date of a daily series at two venues follows a new time of day', () => {
  const knownEvents = buildDailySeries(10);
  const listedEvents = buildDailySeries(11);

  const findSuccessorId = createSuccessorFinder({
    listedEvents,
    knownEvents,
    timezone: 'UTC',
    now: new Date('2027-02-01'),
  });

  expect(knownEvents.map(findSuccessorId)).toEqual(
    listedEvents.map(event => event.id),
  );
});
