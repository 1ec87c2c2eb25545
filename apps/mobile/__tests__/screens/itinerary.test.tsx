import { screen } from '@testing-library/react-native';
import {
  ALBERTINA,
  buildItinerary,
  buildPlannerResponse,
  buildStop,
  createItinerary,
  HOFBURG,
  openSavedItinerary,
} from '../helpers/itinerary';
import { fireMapEvent, getMapProps, layOutMap } from '../helpers/map';
import { pressControl } from '../helpers/render-app';

function openStops(...stops) {
  return openSavedItinerary({ itinerary: buildItinerary({ stops }) });
}

test.each([
  [{ reasonCode: 'indoors' }, 'Indoors while it rains'],
  [
    { place: { closesAt: '2027-02-04T12:00:00+01:00' } },
    'Top sight, Closes at 12:00',
  ],
  [{ place: { closesAt: '2027-02-04T18:00:00+01:00' } }, 'Top sight'],
  [{ place: { openNow: null } }, 'Top sight, Check the hours'],
  [{ reasonCode: 'newer', place: { openNow: null } }, 'Check the hours'],
])('a stop with %j reads "%s"', async (overrides, expectedNotes) => {
  await openStops(buildStop('Hofburg', 10, overrides));

  expect(
    screen.getByLabelText(`Hofburg, 10:00 – 11:00, Museum, ${expectedNotes}`),
  ).toBeOnTheScreen();
});

test('the travel to each stop is shown as an estimate, with a long wait', async () => {
  await openStops(
    HOFBURG,
    buildStop('Prater', 12, { travelMode: 'transit', travelMinutes: 25 }),
  );

  expect(screen.getByText('Set off at 09:50')).toBeOnTheScreen();
  expect(screen.getByText('About 10 min walk')).toBeOnTheScreen();
  expect(screen.getByText('About 25 min by transit')).toBeOnTheScreen();
  expect(screen.getByText('35 min to spare')).toBeOnTheScreen();
});

test('the time to set off is rounded down to five minutes', async () => {
  await openStops(buildStop('Hofburg', 10, { travelMinutes: 7 }));

  expect(screen.getByText('Set off at 09:50')).toBeOnTheScreen();
});

test('no next stop is named on the day before', async () => {
  await openSavedItinerary();

  expect(screen.queryByText(/^Next:/)).toBeNull();
});

describe('during the day', () => {
  const time = '2027-02-04T12:30:00+01:00';

  test('the next stop leads, and opens its directions', async () => {
    const { dependencies } = await openSavedItinerary({ time });

    await pressControl(
      'Next: Belvedere, Set off at 13:50 · About 10 min walk',
      'link',
    );

    expect(dependencies.system.openUrl).toHaveBeenCalledWith(
      expect.stringContaining('Belvedere'),
    );
  });

  test('a visit that is over has no notes', async () => {
    await openSavedItinerary({ time });

    expect(
      screen.getByLabelText('Hofburg, 10:00 – 11:00, Museum'),
    ).toBeOnTheScreen();
  });

  test('the full map opens at the current stop', async () => {
    await openSavedItinerary({ time });

    await pressControl('Show the route on a map');

    expect(screen.getByText('Stop 2 of 3')).toBeOnTheScreen();
  });
});

test('an omitted stop and a warning are shown with their reasons', async () => {
  await createItinerary(
    buildPlannerResponse([HOFBURG], {
      omittedStops: [{ id: 'zoo', name: 'The Zoo', reasonCode: 'too_far' }],
      warningCodes: ['no_forecast', 'newer_warning'],
    }),
  );

  expect(
    screen.getByText("The Zoo is left out: it's too far away."),
  ).toBeOnTheScreen();
  expect(
    screen.getByText(/^There's no forecast .* weather\.$/),
  ).toBeOnTheScreen();
});

describe('the map', () => {
  test("keeps the timeline's numbers when a stop has no location", async () => {
    await openStops(buildStop('Gone', 10, { place: null }), ALBERTINA);

    await layOutMap();

    expect(getMapProps().markers).toMatchObject([
      { id: 'Albertina', symbol: 2 },
    ]);
  });

  test('opens full screen, where a marker selects its stop', async () => {
    await openSavedItinerary();
    await pressControl('Show the route on a map');
    await layOutMap();

    await fireMapEvent('markerPress', 'Belvedere');

    expect(screen.getByText('Belvedere')).toBeOnTheScreen();
    expect(screen.getByText('Stop 3 of 3')).toBeOnTheScreen();
  });
});

test("Share sends the stops as text, in the city's time", async () => {
  const { dependencies } = await openStops(HOFBURG, ALBERTINA);

  await pressControl('Share plan');

  expect(dependencies.system.shareText).toHaveBeenCalledWith({
    title: 'Museum day',
    message: [
      'Museum day\nThursday 4 February',
      '10:00 – 11:00  Hofburg\nMuseum, Graben 1',
      'About 10 min walk',
      '12:00 – 13:00  Albertina\nMuseum, Graben 1',
    ].join('\n\n'),
  });
});

test('the calendar entry spans the stops and lists them', async () => {
  const { dependencies } = await openSavedItinerary();

  await pressControl('Add to calendar');

  expect(dependencies.system.addCalendarEntry).toHaveBeenCalledWith({
    title: 'Museum day',
    startsAt: new Date('2027-02-04T10:00:00+01:00'),
    endsAt: new Date('2027-02-04T15:00:00+01:00'),
    isAllDay: false,
    location: 'Hofburg, Graben 1',
    notes: expect.stringContaining('14:00 – 15:00  Belvedere'),
  });
});
