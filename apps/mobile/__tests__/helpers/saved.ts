import { fireEvent, screen, within } from '@testing-library/react-native';
import { buildItinerary, HOFBURG } from './itinerary';
import {
  buildPlace,
  PREMIUM_ACCOUNT,
  TEST_TIME,
  VIENNA,
} from './record-builders';
import { flushUpdates, openTab, renderApp } from './render-app';

export const SAVED_PLACES_ROUTE = 'GET /me/saved-places';
const SAVED_EVENTS_ROUTE = 'GET /me/saved-events';
const SAVED_ITINERARIES_ROUTE = 'GET /me/itineraries';

export const LISBON_CENTER = { lat: 38.7223, lng: -9.1393 };
const LISBON = {
  key: 'lisbon',
  name: 'Lisbon',
  ...LISBON_CENTER,
  radiusKm: 40,
};

export function buildSavedPlace(name, overrides = {}) {
  return {
    placeId: name,
    name,
    savedAt: TEST_TIME,
    cityKey: 'vienna',
    place: buildPlace({ id: name, name, distanceM: null }),
    ...overrides,
  };
}

export function buildLisbonPlace(name, overrides = {}) {
  return buildSavedPlace(name, {
    cityKey: 'lisbon',
    place: buildPlace({ id: name, name, distanceM: null, ...LISBON_CENTER }),
    ...overrides,
  });
}

export function buildSavedItinerary(name, overrides = {}) {
  return buildItinerary({ id: name, name, stops: [HOFBURG], ...overrides });
}

export function renderWithSavedItems({
  places = [],
  events = [],
  itineraries = [],
  routes = {},
  ...options
} = {}) {
  return renderApp({
    account: PREMIUM_ACCOUNT,
    routes: {
      'GET /cities': [LISBON, VIENNA],
      [SAVED_PLACES_ROUTE]: places,
      [SAVED_EVENTS_ROUTE]: events,
      [SAVED_ITINERARIES_ROUTE]: itineraries,
      ...routes,
    },
    ...options,
  });
}

export function getSavedScreen() {
  return within(screen.getByTestId('saved'));
}

export async function openSavedTab(name = 'Places') {
  await openTab('Saved');
  fireEvent.press(getSavedScreen().getByRole('tab', { name }));
  await flushUpdates();
}

/** Returns the names of the listed places, events or itineraries, in the order of rendering. */
export function getSavedNames() {
  return getSavedScreen()
    .queryAllByTestId(/^(place-row|event-card|itinerary-card)$/)
    .map(row => row.props.accessibilityLabel.split(',')[0]);
}
