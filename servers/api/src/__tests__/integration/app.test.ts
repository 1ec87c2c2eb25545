import { expect, test } from 'vitest';
import { createLogger } from '../../utils/logger.utils';
import { insertUser } from '../helpers/row-builders';
import { createTestApp } from '../helpers/test-app';
import { setUpDatabase } from '../helpers/test-database';

const { database } = await setUpDatabase();

test('GET /health returns 200 when the database is reachable', async () => {
  const app = await createTestApp({ database });

  const response = await app.inject('/health');

  expect(response.json()).toEqual({ data: { status: 'ok' } });
});

test.each([
  ['/missing', 'route_not_found'],
  ['/%zz', 'bad_request'],
])('GET %s has the error code %s', async (url, expectedCode) => {
  const app = await createTestApp({ database });

  const response = await app.inject(url);

  expect(response.json().error.code).toBe(expectedCode);
});

test('an overlong path parameter has status 414 and the error code bad_request', async () => {
  const app = await createTestApp({ database });

  const response = await app.inject(`/places/${'a'.repeat(1000)}`);

  expect(response.statusCode).toBe(414);
  expect(response.json().error.code).toBe('bad_request');
});

test('a body over the size limit has the error code payload_too_large', async () => {
  const app = await createTestApp({ database });

  const response = await app.inject({
    method: 'POST',
    url: '/auth/request',
    body: { email: 'a'.repeat(20_000) },
  });

  expect(response.json().error.code).toBe('payload_too_large');
});

test('a request over the rate limit has the error code too_many_requests', async () => {
  const app = await createTestApp({
    database,
    environment: { RATE_LIMIT_PER_MINUTE: '1' },
  });
  await app.inject('/cities');

  const response = await app.inject('/cities');

  expect(response.json().error.code).toBe('too_many_requests');
});

test('a response forbids HTTP caching', async () => {
  const app = await createTestApp({ database });

  const response = await app.inject('/location?lat=48.2&lng=16.37');

  expect(response.headers['cache-control']).toBe('no-store');
});

test.each(['/health', '/unknown'])('%s has the security headers', async url => {
  const app = await createTestApp({ database });

  expect((await app.inject(url)).headers).toMatchObject({
    'content-security-policy': expect.stringContaining("default-src 'self'"),
    'x-content-type-options': 'nosniff',
  });
});

test('an unexpected error hides its message', async () => {
  const app = await createTestApp({ database, logger: createLogger('silent') });
  app.get('/failure', () => {
    throw new Error('internal detail');
  });

  const response = await app.inject('/failure');

  expect(response.json()).toEqual({
    error: { code: 'internal_error', message: 'Internal server error' },
  });
});

test('a POST with a JSON content type and no body is accepted', async () => {
  const app = await createTestApp({ database });
  const { headers } = await insertUser(database);

  const response = await app.inject({
    method: 'POST',
    url: '/auth/sign-out',
    headers: { ...headers, 'content-type': 'application/json' },
  });

  expect(response.statusCode).toBe(204);
});

test.each([
  ['application/json', '{"email":"ada"}', 'email must be an email address'],
  [
    'application/x-www-form-urlencoded',
    'email=ada',
    'Content-Type must be application/json',
  ],
])(
  'the %s body %s is rejected with "%s"',
  async (contentType, body, expectedMessage) => {
    const app = await createTestApp({ database });

    const response = await app.inject({
      method: 'POST',
      url: '/auth/request',
      headers: { 'content-type': contentType },
      body,
    });

    expect(response.json().error.message).toBe(expectedMessage);
  },
);

test('an account endpoint reports a missing token before an invalid body', async () => {
  const app = await createTestApp({ database });

  const response = await app.inject({ method: 'PATCH', url: '/me', body: {} });

  expect(response).toMatchObject({
    statusCode: 401,
    headers: { 'www-authenticate': 'Bearer' },
  });
});

test('the OpenAPI viewer may load its files over plain HTTP', async () => {
  const app = await createTestApp({ database });

  const response = await app.inject('/docs');

  expect(response.headers['content-security-policy']).not.toContain(
    'upgrade-insecure-requests',
  );
});

test('requests with a rejected token count towards the rate limit', async () => {
  const app = await createTestApp({
    database,
    environment: { RATE_LIMIT_PER_MINUTE: '1' },
  });
  const request = {
    url: '/docs/json',
    headers: { authorization: 'Bearer unknown' },
  };

  const responses = [await app.inject(request), await app.inject(request)];

  expect(responses.map(response => response.statusCode)).toEqual([401, 429]);
});

test.each([
  ['false', '127.0.0.1'],
  ['true', '192.0.2.2'],
  ['127.0.0.1,192.0.2.2', '192.0.2.1'],
])(
  'with TRUST_PROXY=%s the client address is %s',
  async (trustProxy, expectedAddress) => {
    const app = await createTestApp({
      database,
      environment: { TRUST_PROXY: trustProxy },
    });
    app.get('/address', async request => request.ip);

    const response = await app.inject({
      url: '/address',
      headers: { 'x-forwarded-for': '192.0.2.1, 192.0.2.2' },
    });

    expect(response.body).toBe(expectedAddress);
  },
);

test('the OpenAPI document lists the routes', async () => {
  const app = await createTestApp({ database });

  const response = await app.inject('/docs/json');

  expect(response.json().paths).toHaveProperty(['/health']);
});
