import { randomUUID } from 'node:crypto';
import { beforeEach, describe, expect, test } from 'vitest';
import {
  createCalendar,
  createVevent,
  importEventFeed,
  insertEventSource,
  selectEvents,
} from '../helpers/event-feeds';
import { insertCity, insertPremiumUser } from '../helpers/row-builders';
import {
  deleteSavedEvent,
  fetchSavedEvents,
  putSavedEvent,
} from '../helpers/saved-events';
import { createTestApp } from '../helpers/test-app';
import { createTestClock } from '../helpers/test-clock';
import { setUpDatabase } from '../helpers/test-database';

const { database } = await setUpDatabase();

const UNRELATED_EVENT = { title: 'Lantern Walk', start: '1224T1700' };
const DESCRIPTION = 'Waltzes by the water with a string quartet.';

let app, clock, source, user;

beforeEach(async () => {
  await insertCity(database);
  source = await insertEventSource(database);
  user = await insertPremiumUser(database);
  clock = createTestClock();
  app = await createTestApp({ database, clock });
});

/** `start` is a UTC time in 2027. Every import has new UIDs. */
function importEvents(...events) {
  const vevents = [...events, UNRELATED_EVENT].map(
    ({
      title = 'Harbour Ball',
      start = '0210T1900',
      venue = 'Quay Hall',
      description = '',
    }) =>
      createVevent(
        `UID:${randomUUID()}`,
        `SUMMARY:${title}`,
        `DTSTART:2027${start}00Z`,
        `LOCATION:${venue}`,
        `DESCRIPTION:${description}`,
      ),
  );
  return importEventFeed(
    database,
    source,
    createCalendar(...vevents),
    clock.getCurrentTime(),
  );
}

/** Imports the events, saves the first, and returns its id. */
async function importAndSave(event, ...otherEvents) {
  await importEvents(event);
  const [{ id }] = await selectEvents(database);
  await putSavedEvent(app, user, id);
  await importEvents(event, ...otherEvents);
  return id;
}

async function fetchSavedEvent() {
  const savedEvents = await fetchSavedEvents(app, user);
  expect(savedEvents).toHaveLength(1);
  return savedEvents[0];
}

function toEvents(...starts) {
  return starts.map(start => ({ start }));
}

const WEEKLY_SERIES = toEvents('0210T1900', '0217T1900', '0224T1900');

test.each([
  ['scheduled', 'a new UID', [{}], [{}]],
  ['scheduled', 'a corrected typo', [{ title: 'Harbuor Ball' }], [{}]],
  ['scheduled', 'a longer title', [{}], [{ title: 'Winter Harbour Ball' }]],
  [
    'scheduled',
    'a new title with the same description',
    [{ description: DESCRIPTION }],
    [{ description: DESCRIPTION, title: 'Waltz Night' }],
  ],
  ['scheduled', 'a corrected venue', [{}], [{ venue: 'Old Quay Hall' }]],
  ['moved', 'a new time', [{}], toEvents('0210T2000')],
  ['moved', 'a new date', [{}], toEvents('0318T1900')],
  ['moved', 'a delay of one week', [{}], toEvents('0217T1900')],
  [
    'withdrawn',
    'a new date that fits a monthly series',
    [{}],
    toEvents('0310T1900'),
  ],
  ['moved', 'a new venue', [{}], [{ venue: 'Corn Exchange' }]],
  [
    'moved',
    'a new date and venue with the same description',
    [{ description: DESCRIPTION }],
    [{ description: DESCRIPTION, start: '0212T1900', venue: 'Corn Exchange' }],
  ],
  [
    'moved',
    'a new day for one occurrence',
    WEEKLY_SERIES,
    toEvents('0211T1900', '0217T1900', '0224T1900', '0303T1900'),
  ],
  [
    'moved',
    'a new time for the whole series',
    WEEKLY_SERIES,
    toEvents('0210T2000', '0217T2000', '0224T2000'),
  ],
  ['withdrawn', 'its removal', [{}], []],
  ['withdrawn', 'a replacement', [{}], [{ title: 'Harbour Quiz' }]],
  ['withdrawn', 'two new dates', [{}], toEvents('0212T1900', '0213T1900')],
  [
    'withdrawn',
    'a new date and venue',
    [{}],
    [{ start: '0212T1900', venue: 'Corn Exchange' }],
  ],
  [
    'withdrawn',
    'the cancellation of one occurrence while the series grows',
    WEEKLY_SERIES,
    toEvents('0217T1900', '0224T1900', '0303T1900'),
  ],
  [
    'withdrawn',
    'the cancellation of the last occurrence of a series on two weekdays',
    toEvents('0217T1900', '0210T1900', '0211T1900'),
    toEvents('0210T1900', '0211T1900', '0218T1900'),
  ],
  [
    'withdrawn',
    'its cancellation at one of several branches',
    [{}, { venue: 'North Branch' }],
    [{ venue: 'North Branch' }, { venue: 'South Branch' }],
  ],
])('a saved event is %s after %s', async (status, _, events, laterEvents) => {
  await importAndSave(...events);

  await importEvents(...laterEvents);

  expect((await fetchSavedEvent()).status).toBe(status);
});

test('a withdrawn event keeps its snapshot', async () => {
  await importAndSave({});

  await importEvents();

  expect(await fetchSavedEvent()).toMatchObject({
    title: 'Harbour Ball',
    event: null,
    snapshot: { venueName: 'Quay Hall' },
  });
});

test.each([
  ['scheduled', 'a disappearance', [[], [{}]]],
  ['moved', 'a disappearance and a new date', [[], toEvents('0212T1900')]],
  ['moved', 'two moves', [toEvents('0211T1900'), toEvents('0212T1900')]],
  ['scheduled', 'a move and its reversal', [toEvents('0211T1900'), [{}]]],
  ['withdrawn', 'a move and a removal', [toEvents('0211T1900'), []]],
])(
  'over two imports, a saved event is %s after %s',
  async (status, _, feeds) => {
    await importAndSave({});

    for (const events of feeds) {
      await importEvents(...events);
    }

    expect((await fetchSavedEvent()).status).toBe(status);
  },
);

test('a past event has not moved to the next one of a feed that lists one at a time', async () => {
  await importAndSave({});
  clock.setCurrentTime('2027-02-12T10:00Z');

  await importEvents({ start: '0217T1900' });

  expect(await fetchSavedEvent()).toMatchObject({
    status: 'ended',
    event: null,
  });
});

test('an event that moved to an earlier date ends on that date', async () => {
  await importAndSave({});
  await importEvents({ start: '0205T1900' });
  clock.setCurrentTime('2027-02-08T10:00Z');

  await importEvents();

  expect((await fetchSavedEvent()).status).toBe('ended');
});

test("a saved event has not moved if a newer feed's duplicate changes its id", async () => {
  const venueFeed = createCalendar(
    createVevent(
      'SUMMARY:Harbour Ball',
      'DTSTART:20270210T180000Z',
      'LOCATION:Quay Hall',
    ),
  );
  const venueSource = await insertEventSource(database, { name: 'Quay Hall' });
  const savedId = await importAndSave(...toEvents('0210T1900', '0217T1900'));

  await importEventFeed(database, venueSource, venueFeed);

  const { status, event } = await fetchSavedEvent();
  expect(event.id).not.toBe(savedId);
  expect(status).toBe('scheduled');
});

test('a saved event follows a merge with the event of an older feed', async () => {
  const venueFeed = createCalendar(
    createVevent(
      'SUMMARY:The Harbour Ball',
      'DTSTART;VALUE=DATE:20270210',
      'LOCATION:Quay Hall',
    ),
  );
  const venueSource = await insertEventSource(database, { name: 'Quay Hall' });
  await importEventFeed(database, venueSource, venueFeed);
  await putSavedEvent(app, user, (await selectEvents(database))[0].id);

  await importEvents({});

  const { eventId, event } = await fetchSavedEvent();
  expect(event.sourceName).toBe('City Calendar');
  expect(event.id).not.toBe(eventId);
});

test('two saved events that merge are listed once', async () => {
  await importEvents(
    { venue: 'North Quay Hall' },
    { venue: 'South Quay Hall' },
  );
  for (const { id } of (await selectEvents(database)).slice(0, 2)) {
    await putSavedEvent(app, user, id);
  }

  await importEvents({});

  expect((await fetchSavedEvent()).event.venueName).toBe('Quay Hall');
});

describe('after a move', () => {
  let savedId, currentId;

  beforeEach(async () => {
    savedId = await importAndSave({});
    await importEvents({ start: '0601T1900' });
    currentId = (await selectEvents(database))[0].id;
  });

  test('the saved id opens the current event', async () => {
    const response = await app.inject({
      url: `/events/${savedId}`,
      headers: user.headers,
    });

    expect(response.json().data).toMatchObject({
      id: currentId,
      startsAt: '2027-06-01T19:00:00.000Z',
    });
  });

  test('saving the current id keeps the first save', async () => {
    clock.setCurrentTime('2027-02-04T10:00Z');

    await putSavedEvent(app, user, currentId);

    expect((await fetchSavedEvent()).eventId).toBe(savedId);
  });

  test.each(['saved', 'current'])('the %s id removes the save', async kind => {
    await deleteSavedEvent(app, user, kind === 'saved' ? savedId : currentId);

    expect(await fetchSavedEvents(app, user)).toEqual([]);
  });

  test('the link outlives the original date', async () => {
    clock.setCurrentTime('2027-05-20T10:00Z');

    await importEvents({ start: '0601T1900' });

    expect((await fetchSavedEvent()).status).toBe('moved');
  });

  test('the retired ids are deleted 40 days after the end, and the save stays', async () => {
    clock.setCurrentTime('2027-07-12T10:00Z');

    await importEvents();

    expect((await database.query('SELECT FROM retired_events')).rowCount).toBe(
      0,
    );
    expect((await fetchSavedEvent()).status).toBe('ended');
  });
});
