import { screen } from '@testing-library/react-native';
import {
  buildItinerary,
  buildPlannerResponse,
  buildStop,
  getStopNames,
  HOFBURG,
  LIST_ROUTE,
  PLANNER_ROUTE,
  renderWithItineraries,
  submitItineraryForm,
} from '../helpers/itinerary';
import { createPageResponse } from '../helpers/mock-api';
import { openPlace } from '../helpers/open-place';
import { buildEvent } from '../helpers/record-builders';
import { openTab, pressControl } from '../helpers/render-app';

const CAFE_STOP = buildStop('Café Uno', 15, {
  id: 'node/1',
  place: { id: 'node/1' },
});

async function openAddSheet(itineraries, response) {
  const app = await openPlace({
    routes: { [LIST_ROUTE]: itineraries, [PLANNER_ROUTE]: response },
  });
  await pressControl('Add to a plan');
  return app;
}

async function openEvent(event, itineraries = []) {
  const app = await renderWithItineraries({
    itineraries,
    routes: {
      'GET /events': createPageResponse([event]),
      'GET /events/event-1': event,
    },
  });
  await openTab('Events');
  await pressControl(/^String Quartet/);
  return app;
}

describe('a place', () => {
  test('without an upcoming itinerary in its city starts a new one', async () => {
    const { api } = await openAddSheet([buildItinerary({ cityKey: 'lisbon' })]);

    expect((await submitItineraryForm(api)).requiredPlaceIds).toEqual([
      'node/1',
    ]);
  });

  test('in another city starts the new itinerary at the place', async () => {
    const point = { lat: 38.71, lng: -9.14 };
    const { api } = await openPlace({ place: point });

    await pressControl('Add to a plan');

    expect(await submitItineraryForm(api)).toMatchObject(point);
  });

  test('is added to the chosen itinerary, which opens for review', async () => {
    const { api } = await openAddSheet(
      [buildItinerary({ stops: [HOFBURG] })],
      buildPlannerResponse([HOFBURG, CAFE_STOP]),
    );

    await pressControl(/^Museum day/);

    expect(api.getLastRequest(PLANNER_ROUTE).body.requiredPlaceIds).toEqual([
      'Hofburg',
      'node/1',
    ]);
    expect(getStopNames()).toEqual(['Hofburg', 'Café Uno']);
    expect(screen.getByText('Save changes')).toBeOnTheScreen();
  });

  test('that does not fit leaves the sheet open with the reason', async () => {
    const omittedStops = [
      { id: 'node/1', name: 'Café Uno', reasonCode: 'closed' },
    ];
    await openAddSheet(
      [buildItinerary()],
      buildPlannerResponse([HOFBURG], { omittedStops }),
    );

    await pressControl(/^Museum day/);

    expect(
      screen.getByText(/^Café Uno is left out: it's closed/),
    ).toBeOnTheScreen();
    expect(screen.getByText('New plan')).toBeOnTheScreen();
  });

  test('is not added twice', async () => {
    const { api } = await openAddSheet([
      buildItinerary({ stops: [CAFE_STOP] }),
    ]);

    await pressControl('Museum day, Already in this plan');

    expect(getStopNames()).toEqual(['Café Uno']);
    expect(api.getRequests(PLANNER_ROUTE)).toEqual([]);
  });
});

describe('an event', () => {
  test('without an itinerary on its day starts a new one around its hours', async () => {
    const { api } = await openEvent(buildEvent(), [buildItinerary()]);

    await pressControl('Add to a plan');

    expect(await submitItineraryForm(api)).toMatchObject({
      requiredEventIds: ['event-1'],
      startsAt: '2027-02-03T17:00:00.000Z',
      endsAt: '2027-02-03T22:00:00.000Z',
    });
  });

  test.each([
    ['has started', '2027-02-03T11:00:00+01:00'],
    ['is more than two weeks ahead', '2027-02-18T19:00:00+01:00'],
  ])('that %s cannot be added', async (_name, startsAt) => {
    await openEvent(buildEvent({ startsAt, endsAt: null }));

    expect(screen.getByText('View source')).toBeOnTheScreen();
    expect(screen.queryByText('Add to a plan')).toBeNull();
  });
});
