import { screen } from '@testing-library/react-native';
import { getCardTitles, renderEvents } from '../helpers/events';
import {
  expectRegion,
  fireMapEvent,
  getMapProps,
  getMarkerLabels,
  layOutMap,
} from '../helpers/map';
import { createPageResponse } from '../helpers/mock-api';
import { buildEvent, VIENNA_CENTER } from '../helpers/record-builders';
import { pressControl } from '../helpers/render-app';

const CONCERT = buildEvent({
  id: 'concert',
  title: 'Concert',
  lat: 48.22,
  lng: 16.39,
  isLocationExact: true,
});
const PARADE = buildEvent({
  id: 'parade',
  title: 'Parade',
  isLocationExact: false,
});

function renderBothEvents() {
  return renderEvents({
    events: [CONCERT, PARADE],
    routes: { 'GET /events/concert': CONCERT, 'GET /events/parade': PARADE },
  });
}

async function renderEventMap() {
  const app = await renderBothEvents();
  await pressControl('Map');
  await layOutMap();
  return app;
}

test('only an event with an exact location has a marker', async () => {
  await renderEventMap();

  expect(getMarkerLabels()).toEqual(['Concert']);
});

test('the map counts the events that it cannot show', async () => {
  await renderEventMap();

  expect(screen.getByText(/^1 event isn't on the map/)).toBeVisible();
});

test("a pressed marker shows the event's card", async () => {
  await renderEventMap();

  await fireMapEvent('markerPress', 'concert');

  expect(getCardTitles()).toEqual(['Concert']);
});

test('Near me draws its radius', async () => {
  await renderEventMap();

  await pressControl('Near me', 'checkbox');

  expect(getMapProps().circles).toMatchObject([
    { ...VIENNA_CENTER, radiusM: 2000 },
  ]);
});

test('another tab replaces the markers', async () => {
  const { api } = await renderEventMap();
  api.routes['GET /events'] = createPageResponse([
    { ...CONCERT, title: 'Opera' },
  ]);

  await pressControl('This month', 'tab');

  expect(getMarkerLabels()).toEqual(['Opera']);
});

test("an event's page leads with a non-interactive map of its venue", async () => {
  await renderBothEvents();

  await pressControl(/^Concert, /);
  await layOutMap();

  expectRegion(CONCERT, 16);
  expect(getMapProps().isInteractive).toBe(false);
});

test('the page of an event without an exact location has no map', async () => {
  await renderBothEvents();

  await pressControl(/^Parade, /);

  expect(screen.getByText('Add to calendar')).toBeVisible();
  expect(screen.queryByLabelText(/^Map of/)).toBeNull();
});
