import { expect, test } from 'vitest';
import { insertEvent } from '../helpers/event-rows';
import { EVENING, setUpItineraryApi } from '../helpers/itinerary-api';
import { setUpDatabase } from '../helpers/test-database';

const { database } = await setUpDatabase();
const { getItinerary, insertTopics, insertVenue, listStopIds } =
  setUpItineraryApi(database);

const CONCERT = {
  id: 'concert',
  starts_at: '2027-02-04T19:00:00Z',
  ends_at: '2027-02-04T21:00:00Z',
};

test('a required event is reached ten minutes early', async () => {
  await insertEvent(database, CONCERT);

  expect(
    (await getItinerary({ ...EVENING, requiredEventIds: ['concert'] })).stops,
  ).toMatchObject([
    {
      place: null,
      event: { id: 'concert' },
      arrivesAt: '2027-02-04T18:50:00.000Z',
      departsAt: '2027-02-04T21:00:00.000Z',
    },
  ]);
});

test.each([
  [['music'], {}, ['concert']],
  [['sport'], {}, []],
  [['music'], { excludedEventIds: ['concert'] }, []],
])(
  'the topics %j and %j give the events %j',
  async (topics, body, expectedIds) => {
    await insertEvent(database, CONCERT);
    await insertTopics(topics);

    expect(await listStopIds({ ...EVENING, ...body })).toEqual(expectedIds);
  },
);

test('with wheelchair, an event at an accessible venue is picked', async () => {
  await insertVenue('hall', 'entertainment', { wheelchair: 'yes' });
  await insertEvent(database, { ...CONCERT, place_id: 'hall' });
  await insertTopics(['music']);

  expect(await listStopIds({ ...EVENING, wheelchair: true })).toEqual([
    'concert',
  ]);
});
