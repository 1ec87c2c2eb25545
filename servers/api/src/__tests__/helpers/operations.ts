import { TOPIC_PREFERENCE } from './account-requests';
import { CENTER_TILE } from './basemap-file';
import { VIENNA_CENTER } from './row-builders';
import { createStop } from './saved-itineraries';

export const OPERATION_EMAIL = 'ada@cityvane.test';

/** Returns a well-formed input for every operation of the API. The last two end the session. */
export function createOperationInputs({
  placeId,
  eventId,
  photoId,
  thumbnailId,
} = {}) {
  const itineraryRequest = {
    ...VIENNA_CENTER,
    startsAt: '2027-02-04T09:00:00Z',
    endsAt: '2027-02-04T21:00:00Z',
    requiredPlaceIds: [placeId],
    requiredEventIds: [eventId],
  };
  return {
    'GET /health': {},
    'GET /cities': {},
    'GET /neighbourhoods': { query: { cityKey: 'vienna' } },
    'GET /tiles/{theme}/{z}/{x}/{y}': { path: CENTER_TILE },
    'GET /location': { query: VIENNA_CENTER },
    'GET /weather': { query: VIENNA_CENTER },
    'GET /places': { query: VIENNA_CENTER },
    'GET /opening-summary': { query: VIENNA_CENTER },
    'GET /cuisines': { query: VIENNA_CENTER },
    'GET /top-sights': { query: VIENNA_CENTER },
    'GET /places/{id}': { path: { id: placeId }, query: VIENNA_CENTER },
    'GET /places/{id}/events': { path: { id: placeId } },
    'POST /place-details': { body: { placeIds: [placeId] } },
    'GET /photos/{id}': { path: { id: photoId } },
    'GET /thumbnails/{id}': { path: { id: thumbnailId } },
    'GET /search': { query: { q: 'uno', ...VIENNA_CENTER } },
    'GET /events': { query: { cityKey: 'vienna', ...VIENNA_CENTER } },
    'GET /event-categories': { query: { cityKey: 'vienna', ...VIENNA_CENTER } },
    'GET /events/{id}': { path: { id: eventId } },
    'GET /events/{id}/places-open-after': { path: { id: eventId } },
    'GET /guide': { query: { cityKey: 'vienna' } },
    'POST /itineraries': { body: itineraryRequest },
    'POST /auth/request': { body: { email: OPERATION_EMAIL } },
    'POST /auth/verify': { body: { email: OPERATION_EMAIL, code: '123456' } },
    'GET /me': {},
    'PATCH /me': { body: { units: 'imperial' } },
    'POST /me/checkout': {},
    'DELETE /me/checkout': {},
    'POST /me/subscription': {
      body: { plan: 'monthly', providerRef: 'purchase-1' },
    },
    'POST /me/subscription/cancel': {},
    'PUT /me/saved-places/{id}': { path: { id: placeId } },
    'GET /me/saved-places': { query: VIENNA_CENTER },
    'DELETE /me/saved-places/{id}': { path: { id: placeId } },
    'PUT /me/saved-events/{id}': { path: { id: eventId } },
    'GET /me/saved-events': { query: VIENNA_CENTER },
    'DELETE /me/saved-events/{id}': { path: { id: eventId } },
    'PUT /me/itineraries/{id}': {
      path: { id: 'day-1' },
      body: {
        name: 'Thursday',
        stops: [createStop({ place: { id: placeId } })],
        request: itineraryRequest,
      },
    },
    'GET /me/itineraries': {},
    'DELETE /me/itineraries/{id}': { path: { id: 'day-1' } },
    'PUT /me/ratings/{id}': { path: { id: placeId }, body: { rating: 8 } },
    'DELETE /me/ratings/{id}': { path: { id: placeId } },
    'PUT /me/topics': { body: TOPIC_PREFERENCE },
    'GET /me/topics': {},
    'GET /me/weekly-selection': { query: VIENNA_CENTER },
    'PUT /me/push-token': { body: { pushToken: TOPIC_PREFERENCE.pushToken } },
    'DELETE /me/push-token': {},
    'GET /unsubscribe/{token}': { path: { token: 'unsubscribe-token' } },
    'POST /unsubscribe/{token}': { path: { token: 'unsubscribe-token' } },
    'DELETE /me': {},
    'POST /auth/sign-out': {},
  };
}

export const OPERATIONS = Object.keys(createOperationInputs());

export function injectOperation(
  app,
  operation,
  { path, query, body, headers },
) {
  const [method, urlTemplate] = operation.split(' ');
  const url = urlTemplate.replace(/{(\w+)}/g, (_, name) =>
    encodeURIComponent(path[name]),
  );
  return app.inject({ method, url, query, body, headers });
}

/** Returns the OpenAPI description of each operation, by the keys of OPERATIONS. */
export async function describeOperations(app) {
  const { paths } = (await app.inject('/docs/json')).json();
  return Object.fromEntries(
    Object.entries(paths).flatMap(([path, descriptions]) =>
      Object.entries(descriptions).map(([method, description]) => [
        `${method.toUpperCase()} ${path}`,
        description,
      ]),
    ),
  );
}
