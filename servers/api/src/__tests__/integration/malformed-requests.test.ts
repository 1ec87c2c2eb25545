import { once, union } from 'es-toolkit';
import { set } from 'es-toolkit/compat';
import fc from 'fast-check';
import { expect, test } from 'vitest';
import { encodeCursor } from '../../utils/cursor.utils';
import { createBillingMock } from '../helpers/billing-mock';
import { syncCompleteCity } from '../helpers/complete-city';
import {
  createOperationInputs,
  describeOperations,
  injectOperation,
  OPERATIONS,
} from '../helpers/operations';
import { insertPremiumUser } from '../helpers/row-builders';
import { createTestApp } from '../helpers/test-app';
import { setUpDatabase } from '../helpers/test-database';

const { database } = await setUpDatabase({ keepsRows: true });
const syncCityOnce = once(() => syncCompleteCity(database));

const BOUNDARY_NUMBERS = [
  0,
  -1,
  0.5,
  90,
  180,
  5e-324,
  1e-170,
  40_000,
  2 ** 31,
  2 ** 53,
  1e308,
  -1e308,
];
const BOUNDARY_TEXTS = [
  '',
  ' ',
  '\0',
  'a\0b',
  '%',
  '_',
  '\\',
  "'",
  '"',
  '{}',
  ':*&|!',
  '__proto__',
  'NaN',
  'Infinity',
  '1e999',
  '0x10',
  'x'.repeat(5000),
  '0000-01-01T00:00:00Z',
  '2027-02-03T23:59:60Z',
  '2027-02-30T12:00:00Z',
  '2027-02-04T12:00:00+23',
];

const scalarArbitrary = fc.oneof(
  fc.constantFrom(...BOUNDARY_NUMBERS),
  fc.constantFrom(...BOUNDARY_TEXTS),
  fc.oneof(fc.boolean(), fc.string({ unit: 'binary' }), fc.double()),
);
const jsonValueArbitrary = fc.oneof(
  scalarArbitrary,
  fc.jsonValue({ maxDepth: 2 }),
  fc.constant('\ud800'),
);

function createReplacementArbitrary(input, partName, path) {
  const valueArbitrary =
    partName === 'body' ? jsonValueArbitrary : scalarArbitrary;
  return valueArbitrary.map(value =>
    set(structuredClone(input), `${partName}.${path}`, value),
  );
}

/** Returns the path of every value inside `value`, such as "stops.0.place.id". */
function listValuePaths(value) {
  if (typeof value !== 'object' || value === null) {
    return [];
  }
  return Object.entries(value).flatMap(([key, child]) => [
    key,
    ...listValuePaths(child).map(path => `${key}.${path}`),
  ]);
}

/** Generates `input` with one parameter or nested body value replaced, or with a body that is not the expected JSON. */
function createMalformedInputArbitrary(
  input,
  { parameters = [], requestBody },
) {
  const bodyProperties =
    requestBody?.content['application/json'].schema.properties ?? {};
  return fc.oneof(
    ...parameters.map(parameter =>
      createReplacementArbitrary(input, parameter.in, parameter.name),
    ),
    ...union(Object.keys(bodyProperties), listValuePaths(input.body)).map(
      path => createReplacementArbitrary(input, 'body', path),
    ),
    fc.oneof(fc.json(), fc.string()).map(body => ({
      ...input,
      body,
      headers: { ...input.headers, 'content-type': 'application/json' },
    })),
  );
}

async function setUpOperation(operation) {
  const input = createOperationInputs(await syncCityOnce())[operation];
  const { headers } = await insertPremiumUser(database);
  const app = await createTestApp({
    database,
    billingProvider: createBillingMock(),
  });
  return { app, input: { ...input, headers } };
}

function assertNoInternalError(app, operation, inputArbitrary) {
  return fc.assert(
    fc.asyncProperty(inputArbitrary, async input => {
      const response = await injectOperation(app, operation, input);
      expect(response.body).not.toMatch(/internal_error|database_unavailable/);
    }),
    { seed: 1, numRuns: 250 },
  );
}

test.each(OPERATIONS)(
  '%s has no internal error for malformed input',
  async operation => {
    const { app, input } = await setUpOperation(operation);
    const description = (await describeOperations(app))[operation];

    await assertNoInternalError(
      app,
      operation,
      createMalformedInputArbitrary(input, description),
    );
  },
);

test.each([
  ['GET /places', [0, 100, 'node/1']],
  ['GET /events', [false, 0, 'event-1']],
])(
  '%s has no internal error for a cursor with one replaced element',
  async (operation, sortKey) => {
    const { app, input } = await setUpOperation(operation);
    const inputArbitrary = fc
      .tuple(fc.nat(sortKey.length - 1), jsonValueArbitrary)
      .map(([index, value]) => ({
        ...input,
        query: {
          ...input.query,
          cursor: encodeCursor(sortKey.with(index, value)),
        },
      }));

    await assertNoInternalError(app, operation, inputArbitrary);
  },
);

test.each([
  ['lng=16', 'lat is required'],
  ['lat=north&lng=16', 'lat must be number'],
  ['lat=48&lng=1e999', 'lng must be <= 180'],
  ['lat=48&lng=16&sort=price', 'sort must be one of: distance, rating'],
])('GET /places?%s is rejected with "%s"', async (query, message) => {
  const app = await createTestApp({ database });

  const response = await app.inject(`/places?${query}`);

  expect(response.json().error).toEqual({ code: 'invalid_parameter', message });
});
