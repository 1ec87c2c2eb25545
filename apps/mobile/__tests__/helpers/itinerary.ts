import { screen } from '@testing-library/react-native';
import {
  buildPlace,
  PREMIUM_ACCOUNT,
  TEST_TIME,
  VIENNA_CENTER,
} from './record-builders';
import { pressControl, renderApp } from './render-app';

export const PLANNER_ROUTE = 'POST /itineraries';
export const LIST_ROUTE = 'GET /me/itineraries';
export const SAVE_ROUTE = 'PUT /me/itineraries/itinerary-1';

/** A one-hour visit from `hour` on the day after TEST_TIME. The place's id is its name. */
export function buildStop(name, hour, { place = {}, ...overrides } = {}) {
  return {
    kind: 'place',
    id: name,
    name,
    place:
      place &&
      buildPlace({
        id: name,
        name,
        categoryIds: ['museum'],
        categoryLabel: 'Museum',
        ...place,
      }),
    event: null,
    reasonCode: 'top_sight',
    arrivesAt: `2027-02-04T${hour}:00:00+01:00`,
    departsAt: `2027-02-04T${hour + 1}:00:00+01:00`,
    utcOffsetMinutes: 60,
    travelMinutes: 10,
    travelMode: 'walk',
    problemCodes: [],
    ...overrides,
  };
}

export const HOFBURG = buildStop('Hofburg', 10);
export const ALBERTINA = buildStop('Albertina', 12);
export const BELVEDERE = buildStop('Belvedere', 14);

export function buildPlannerResponse(stops, overrides = {}) {
  return {
    cityKey: 'vienna',
    stops,
    omittedStops: [],
    warningCodes: [],
    ...overrides,
  };
}

export function buildItinerary(overrides = {}) {
  return {
    id: 'itinerary-1',
    name: 'Museum day',
    cityKey: 'vienna',
    savedAt: TEST_TIME,
    request: {
      ...VIENNA_CENTER,
      startsAt: '2027-02-04T08:00:00.000Z',
      endsAt: '2027-02-04T17:00:00.000Z',
    },
    stops: [HOFBURG, ALBERTINA, BELVEDERE],
    ...overrides,
  };
}

/** On the day after that of `buildItinerary`, with the Prater as its stop. */
export function buildNextDayItinerary(overrides = {}) {
  return buildItinerary({
    id: 'itinerary-2',
    name: 'Park day',
    request: {
      ...VIENNA_CENTER,
      startsAt: '2027-02-05T08:00:00.000Z',
      endsAt: '2027-02-05T17:00:00.000Z',
    },
    stops: [
      buildStop('Prater', 10, {
        arrivesAt: '2027-02-05T10:00:00+01:00',
        departsAt: '2027-02-05T11:00:00+01:00',
      }),
    ],
    ...overrides,
  });
}

export function renderWithItineraries({
  itineraries = [],
  routes = {},
  ...options
} = {}) {
  return renderApp({
    account: PREMIUM_ACCOUNT,
    routes: {
      [PLANNER_ROUTE]: buildPlannerResponse([HOFBURG, ALBERTINA, BELVEDERE]),
      [LIST_ROUTE]: itineraries,
      ...routes,
    },
    ...options,
  });
}

export async function openItineraryForm(options) {
  const app = await renderWithItineraries(options);
  await pressControl('Plan my day');
  return app;
}

/** Resolves to the request's body. */
export async function submitItineraryForm(api) {
  await pressControl('Make my plan');
  return api.getLastRequest(PLANNER_ROUTE)?.body;
}

/** Submits the form with its defaults, and leaves the result open. */
export async function createItinerary(response) {
  const app = await openItineraryForm({
    routes: response && { [PLANNER_ROUTE]: response },
  });
  await submitItineraryForm(app.api);
  return app;
}

export async function openSavedItinerary({
  itinerary = buildItinerary(),
  ...options
} = {}) {
  const app = await renderWithItineraries({
    itineraries: [itinerary],
    ...options,
  });
  await pressControl(/^Museum day/);
  return app;
}

/** The mock API stores `itinerary`, under the name that the app sends. */
export function acceptSave(api, itinerary = buildItinerary()) {
  api.routes[SAVE_ROUTE] = ({ body }) => {
    api.routes[LIST_ROUTE] = [{ ...itinerary, name: body.name }];
    return api.routes[LIST_ROUTE][0];
  };
}

export function getStopNames() {
  return screen
    .getAllByTestId('itinerary-stop')
    .map(
      ({ props }) =>
        (props.accessibilityLabel ?? props['aria-label']).split(',')[0],
    );
}
