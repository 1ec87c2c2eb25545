import { readFileSync } from 'node:fs';
import { fileURLToPath } from 'node:url';
import { beforeEach, expect, test } from 'vitest';
import { createCityDirectory, toEntries } from '../helpers/city-directory';
import { sendGetRequest } from '../helpers/place-helpers';
import { insertPremiumUser } from '../helpers/row-builders';
import { setUpDatabase } from '../helpers/test-database';

const TIMEZONE = 'America/Chicago';
const SYNC_TIME = '2027-05-01T00:00:00-05:00';

function getFixturePath(fileName) {
  return fileURLToPath(new URL(`../fixtures/${fileName}`, import.meta.url));
}

/** Each case has a day of its own in the calendar. */
const CASES = JSON.parse(
  readFileSync(getFixturePath('events/marlowick.expected.json')),
);

const { database } = await setUpDatabase();

beforeEach(() =>
  createCityDirectory(database).syncSources(
    {
      key: 'marlowick',
      name: 'Marlowick',
      center: { lat: 41, lng: -93 },
      radiusKm: 20,
      timezone: TIMEZONE,
      countryCode: 'US',
      places: toEntries(getFixturePath('places/marlowick.overpass.json')),
      events: [
        {
          source: getFixturePath('events/marlowick.ics'),
          name: 'Example Events',
        },
      ],
    },
    { now: SYNC_TIME },
  ),
);

async function listEventsOn(localDate) {
  const response = await sendGetRequest(
    database,
    '/events',
    { cityKey: 'marlowick', window: 'today' },
    {
      user: await insertPremiumUser(database),
      now: `${localDate}T00:00:00-05:00`,
    },
  );
  return response.json().data;
}

test.each(CASES)('$id', async ({ localDate, expected }) => {
  const {
    count,
    excludedCategoryId,
    descriptionExcludes = [],
    ...fields
  } = expected;

  const events = await listEventsOn(localDate);

  expect(events).toMatchObject(Array(count).fill(fields));
  expect(events.map(event => event.categoryId)).not.toContain(
    excludedCategoryId,
  );
  for (const text of descriptionExcludes) {
    expect(events[0].description).not.toContain(text);
  }
});
