import { HOUR_MS } from '@cityvane/shared';
import { buildGuide, buildItem, buildSection } from './guide';
import { buildLocationInfo, buildPlaceDetail } from './record-builders';
import { advanceTime, flushUpdates } from './render-app';
import { buildSavedPlace, renderWithSavedItems } from './saved';

export const BATCH_ROUTE = 'POST /place-details';
export const PHONE_NUMBER = '01 5550100';
const LISBON_LOCATION = { cityKey: 'lisbon', cityName: 'Lisbon' };

export const PREFETCH_ROUTES = {
  [BATCH_ROUTE]: ({ body }) =>
    body.placeIds.map(id =>
      buildPlaceDetail({ id, name: id, phone: PHONE_NUMBER, isSaved: true }),
    ),
  'GET /guide': ({ params: { cityKey } }) =>
    buildGuide({
      cityKey,
      sections: [
        buildSection({ items: [buildItem({ text: `About ${cityKey}.` })] }),
      ],
    }),
  'GET /location': ({ params }) =>
    buildLocationInfo(params.lng < 0 ? LISBON_LOCATION : {}),
};

export async function waitForPrefetch() {
  await advanceTime(2000);
  await flushUpdates();
}

/** Starts the app and stays on Home until the prefetch has ended. */
export async function renderPrefetchedApp({ routes = {}, ...options } = {}) {
  const app = await renderWithSavedItems({
    places: [buildSavedPlace('Sperl')],
    routes: { ...PREFETCH_ROUTES, ...routes },
    ...options,
  });
  await waitForPrefetch();
  return app;
}

export function skipHours(hourCount) {
  jest.setSystemTime(Date.now() + hourCount * HOUR_MS);
}
