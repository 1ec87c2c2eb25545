import { beforeEach, expect } from 'vitest';
import { insertPlaceWithHours } from './place-helpers';
import {
  insertCity,
  insertPlace,
  insertPremiumUser,
  VIENNA_CENTER,
} from './row-builders';
import { createTestApp } from './test-app';
import { insertRow } from './test-database';

/** A Thursday. */
export const DAY = {
  startsAt: '2027-02-04T09:00:00+01:00',
  endsAt: '2027-02-04T17:00:00+01:00',
};
export const EVENING = {
  startsAt: '2027-02-04T18:00:00+01:00',
  endsAt: '2027-02-05T02:00:00+01:00',
};

/** Gives each test a city, and a Premium user who sends the requests. */
export function setUpItineraryApi(database) {
  let user;

  beforeEach(async () => {
    await insertCity(database);
    user = await insertPremiumUser(database);
  });

  function insertVenue(id, categoryId, { hours, ...otherColumns } = {}) {
    const columns = {
      id,
      name: id,
      category_ids: [categoryId],
      is_indoor: categoryId !== 'park',
      ...otherColumns,
    };
    return hours
      ? insertPlaceWithHours(database, hours, columns)
      : insertPlace(database, columns);
  }

  function sendRequest(app, body, { headers } = user) {
    return app.inject({
      method: 'POST',
      url: '/itineraries',
      headers,
      body: { ...VIENNA_CENTER, ...DAY, ...body },
    });
  }

  async function getItinerary(body, dependencies) {
    const response = await sendRequest(
      await createTestApp({ database, ...dependencies }),
      body,
    );
    expect(response.statusCode).toBe(200);
    return response.json().data;
  }

  async function listStopIds(body, dependencies) {
    const { stops } = await getItinerary(body, dependencies);
    return stops.map(stop => (stop.place ?? stop.event).id);
  }

  function insertTopics(categoryIds) {
    return insertRow(database, 'topic_preferences', {
      user_id: user.id,
      category_ids: categoryIds,
      is_email_enabled: false,
      timezone: 'Europe/Vienna',
    });
  }

  return { getItinerary, insertTopics, insertVenue, listStopIds, sendRequest };
}
