import { range } from 'es-toolkit';
import { beforeEach, expect, test } from 'vitest';
import { putSavedPlace } from '../helpers/account-requests';
import {
  insertCity,
  insertPlace,
  insertPremiumUser,
} from '../helpers/row-builders';
import { createTestApp } from '../helpers/test-app';
import { insertRow, setUpDatabase } from '../helpers/test-database';

const { database } = await setUpDatabase();
let app;
let user;

beforeEach(async () => {
  await insertCity(database);
  await insertPlace(database, { id: 'node/1' });
  await insertPlace(database, { id: 'node/2' });
  app = await createTestApp({ database });
  user = await insertPremiumUser(database);
});

function postBatch(placeIds) {
  return app.inject({
    method: 'POST',
    url: '/place-details',
    headers: user.headers,
    body: { placeIds },
  });
}

test('a place in a batch equals its single response', async () => {
  const singleResponse = await app.inject({
    url: '/places/node%2F1',
    headers: user.headers,
  });

  const response = await postBatch(['node/1']);

  expect(response.json().data).toEqual([singleResponse.json().data]);
});

test('each place has its own saved state and rating', async () => {
  await putSavedPlace(app, user, 'node/1');
  await insertRow(database, 'place_ratings', {
    user_id: user.id,
    place_id: 'node/2',
    rating: 7,
  });

  const response = await postBatch(['node/1', 'node/2']);

  expect(
    response.json().data.sort((a, b) => a.id.localeCompare(b.id)),
  ).toMatchObject([
    { isSaved: true, userRating: null },
    { isSaved: false, userRating: 7 },
  ]);
});

test('unknown and repeated ids are omitted', async () => {
  const response = await postBatch(['node/404', 'node/2', 'node/2']);

  expect(response.json().data).toMatchObject([{ id: 'node/2' }]);
});

test.each([
  [100, 200],
  [101, 400],
])('a batch of %i ids gets %i', async (idCount, expectedStatus) => {
  const response = await postBatch(range(idCount).map(id => `node/${id}`));

  expect(response.statusCode).toBe(expectedStatus);
});
