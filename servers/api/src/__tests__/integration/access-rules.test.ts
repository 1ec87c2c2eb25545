import { mapValues, once } from 'es-toolkit';
import { expect, test } from 'vitest';
import { createStoredWeatherProvider } from '../../adapters/stored-weather.adapter';
import { createBillingMock } from '../helpers/billing-mock';
import { syncCompleteCity } from '../helpers/complete-city';
import {
  createOperationInputs,
  describeOperations,
  injectOperation,
} from '../helpers/operations';
import { insertPremiumUser, insertUser } from '../helpers/row-builders';
import { createTestApp } from '../helpers/test-app';
import { TEST_TIME } from '../helpers/test-clock';
import { setUpDatabase } from '../helpers/test-database';

const { database } = await setUpDatabase({ keepsRows: true });
const syncCityOnce = once(() => syncCompleteCity(database));

const USER_FACTORIES = {
  anonymous: async () => ({ headers: {} }),
  invalidToken: async () => ({ headers: { authorization: 'Bearer unknown' } }),
  free: () => insertUser(database),
  pending: () =>
    insertPremiumUser(database, {
      status: 'pending',
      plan: null,
      current_period_end: null,
      claimed_plan: 'monthly',
      claimed_at: TEST_TIME,
    }),
  active: () => insertPremiumUser(database),
  cancelled: () => insertPremiumUser(database, { status: 'cancelled' }),
  expired: () => insertPremiumUser(database, { current_period_end: TEST_TIME }),
};

function ignoreToken(status) {
  return mapValues(USER_FACTORIES, () => status);
}

function allowAnonymousAccess(status) {
  return { ...ignoreToken(status), invalidToken: 401 };
}

function allowAccounts(status) {
  return { ...allowAnonymousAccess(status), anonymous: 401 };
}

function allowPremium(status) {
  return { ...allowAnonymousAccess(403), active: status, cancelled: status };
}

const PLANNED_TIME = { referenceTime: TEST_TIME };

const ACCESS_RULES = [
  ['GET /health', {}, ignoreToken(200)],
  ['GET /cities', {}, allowAnonymousAccess(200)],
  ['GET /neighbourhoods', {}, allowAnonymousAccess(200)],
  ['GET /tiles/{theme}/{z}/{x}/{y}', {}, ignoreToken(200)],
  ['GET /location', {}, allowAnonymousAccess(200)],
  ['GET /search', {}, allowAnonymousAccess(200)],
  ['GET /photos/{id}', {}, allowAnonymousAccess(200)],
  ['GET /thumbnails/{id}', {}, allowAnonymousAccess(200)],
  ['GET /weather', {}, allowAnonymousAccess(200)],
  ['GET /weather', PLANNED_TIME, allowPremium(200)],
  ...[
    'GET /places',
    'GET /opening-summary',
    'GET /cuisines',
    'GET /top-sights',
  ].flatMap(operation => [
    [
      operation,
      { radiusM: 2000, wheelchair: true, diet: 'vegan' },
      allowAnonymousAccess(200),
    ],
    [operation, { radiusM: 2001 }, allowPremium(200)],
    [operation, { source: 'picked' }, allowPremium(200)],
    [operation, PLANNED_TIME, allowPremium(200)],
  ]),
  ['GET /places/{id}', {}, allowPremium(200)],
  ['POST /place-details', {}, allowPremium(200)],
  ['GET /places/{id}/events', {}, allowPremium(200)],
  ['GET /events', {}, allowPremium(200)],
  ['GET /event-categories', {}, allowPremium(200)],
  ['GET /events/{id}', {}, allowPremium(200)],
  ['GET /events/{id}/places-open-after', {}, allowPremium(200)],
  ['GET /guide', {}, allowPremium(200)],
  ['POST /itineraries', {}, allowPremium(200)],
  // The last two requests exceed the limit of five codes for one address.
  [
    'POST /auth/request',
    {},
    { ...ignoreToken(200), cancelled: 429, expired: 429 },
  ],
  ['POST /auth/sign-out', {}, allowAccounts(204)],
  ['GET /me', {}, allowAccounts(200)],
  ['PATCH /me', {}, allowAccounts(200)],
  ['DELETE /me', {}, allowAccounts(204)],
  ['POST /me/checkout', {}, allowAccounts(200)],
  ['DELETE /me/checkout', {}, allowAccounts(204)],
  ['POST /me/subscription', {}, allowAccounts(200)],
  ['POST /me/subscription/cancel', {}, allowAccounts(200)],
  ['GET /me/saved-places', {}, allowAccounts(200)],
  [
    'GET /me/saved-places',
    PLANNED_TIME,
    { ...allowPremium(200), anonymous: 401 },
  ],
  ['PUT /me/saved-places/{id}', {}, { ...allowPremium(204), anonymous: 401 }],
  ['DELETE /me/saved-places/{id}', {}, allowAccounts(204)],
  ['GET /me/saved-events', {}, allowAccounts(200)],
  ['PUT /me/saved-events/{id}', {}, { ...allowPremium(204), anonymous: 401 }],
  ['DELETE /me/saved-events/{id}', {}, allowAccounts(204)],
  ['GET /me/itineraries', {}, allowAccounts(200)],
  ['PUT /me/itineraries/{id}', {}, { ...allowPremium(200), anonymous: 401 }],
  ['DELETE /me/itineraries/{id}', {}, allowAccounts(204)],
  ['PUT /me/ratings/{id}', {}, { ...allowPremium(204), anonymous: 401 }],
  ['DELETE /me/ratings/{id}', {}, allowAccounts(204)],
  ['GET /me/topics', {}, allowAccounts(200)],
  ['PUT /me/topics', {}, allowAccounts(200)],
  ['GET /me/weekly-selection', {}, { ...allowPremium(200), anonymous: 401 }],
  ['PUT /me/push-token', {}, allowAccounts(204)],
  ['DELETE /me/push-token', {}, allowAccounts(204)],
  // No session replaces the code or the link's token, which are wrong in these requests.
  ['POST /auth/verify', {}, ignoreToken(400)],
  ['GET /unsubscribe/{token}', {}, allowAnonymousAccess(404)],
  ['POST /unsubscribe/{token}', {}, allowAnonymousAccess(404)],
];

test.each(ACCESS_RULES)(
  '%s with %j has the expected status for each kind of user',
  async (operation, extraQuery, expectedStatuses) => {
    const input = createOperationInputs(await syncCityOnce())[operation];
    const app = await createTestApp({
      database,
      billingProvider: createBillingMock(),
      weatherProvider: createStoredWeatherProvider(database),
    });

    const statuses = {};
    for (const [userKind, createUser] of Object.entries(USER_FACTORIES)) {
      const { headers } = await createUser();
      const response = await injectOperation(app, operation, {
        ...input,
        query: { ...input.query, ...extraQuery },
        headers,
      });
      statuses[userKind] = response.statusCode;
    }

    expect(statuses).toEqual(expectedStatuses);
  },
);

test('every operation in the OpenAPI document has an access rule', async () => {
  const descriptions = await describeOperations(
    await createTestApp({ database }),
  );

  expect(new Set(ACCESS_RULES.map(([operation]) => operation))).toEqual(
    new Set(Object.keys(descriptions)),
  );
});
