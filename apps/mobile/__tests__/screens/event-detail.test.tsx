import { fireEvent, screen } from '@testing-library/react-native';
import {
  EVENT_ROUTE,
  getCardTitles,
  OPEN_AFTER_ROUTE,
  renderEventDetail,
} from '../helpers/events';
import {
  createErrorResponse,
  createPageResponse,
  NETWORK_FAILURE,
} from '../helpers/mock-api';
import {
  buildEvent,
  buildExhibition,
  buildPlace,
  buildPlaceDetail,
} from '../helpers/record-builders';
import { advanceMinutes, pressControl } from '../helpers/render-app';

test('the page shows time, venue, distance, price, description and source', async () => {
  await renderEventDetail();

  for (const text of [
    'Wednesday 3 February',
    /^19:30 – 21:30/,
    'Aurora Hall',
    '1.1 km away',
    '€29',
    'Haydn by candlelight.',
    'Source: City Listings',
  ]) {
    expect(screen.getByText(text)).toBeVisible();
  }
});

test("times in another timezone than the phone's are marked as local", async () => {
  // No timezone has this offset, so it differs from that of any test machine.
  await renderEventDetail({
    event: buildEvent({ startUtcOffsetMinutes: 90, endUtcOffsetMinutes: 90 }),
  });

  expect(screen.getByText('20:00 – 22:00 · Local time')).toBeVisible();
});

test('View source opens the source URL', async () => {
  const { dependencies } = await renderEventDetail();

  await pressControl('View source');

  expect(dependencies.system.openUrl).toHaveBeenCalledWith(
    'https://example.org/quartet',
  );
});

test('an event without a source URL has no View source button', async () => {
  await renderEventDetail({ event: buildEvent({ sourceUrl: '' }) });

  expect(screen.queryByText('View source')).toBeNull();
});

test("Directions opens the venue's coordinates", async () => {
  const { dependencies } = await renderEventDetail();

  await pressControl(/^Directions/, 'link');

  expect(dependencies.system.openUrl).toHaveBeenCalledWith(
    expect.stringContaining('48.218200,16.373800'),
  );
});

test('Directions finds an address without a location in its city', async () => {
  const { dependencies } = await renderEventDetail({
    event: buildEvent({ isLocationExact: false }),
  });

  await pressControl('Directions', 'link');

  expect(dependencies.system.openUrl).toHaveBeenCalledWith(
    expect.stringMatching(/=Ring%201%2C%20Vienna$/),
  );
});

test('an event without a location or address has no distance or directions', async () => {
  await renderEventDetail({
    event: buildEvent({ isLocationExact: false, address: null }),
  });

  expect(screen.queryByText(/Directions|away/)).toBeNull();
});

test('a venue that is a listed place opens its page', async () => {
  await renderEventDetail({
    event: buildEvent({ placeId: 'hall' }),
    routes: { 'GET /places/hall': buildPlaceDetail({ id: 'hall' }) },
  });

  await pressControl('Aurora Hall, Ring 1');

  expect(screen.getByRole('button', { name: 'Save place' })).toBeVisible();
});

test('an image is credited to the source', async () => {
  await renderEventDetail({
    event: buildEvent({ imageUrl: 'https://api.example/photos/quartet' }),
  });

  expect(screen.getByText('Photo: City Listings')).toBeVisible();
});

test('an image that fails to load is replaced by the map', async () => {
  await renderEventDetail({
    event: buildEvent({ imageUrl: 'https://api.example/photos/quartet' }),
  });

  fireEvent(
    screen.getByLabelText(/photo.*String Quartet|String Quartet.*photo/i),
    'error',
  );

  expect(screen.queryByText('Photo: City Listings')).toBeNull();
  expect(screen.getByLabelText('Map of String Quartet')).toBeVisible();
});

test('Add to calendar opens the editor with the event', async () => {
  const { dependencies } = await renderEventDetail();

  await pressControl('Add to calendar');

  expect(dependencies.system.addCalendarEntry).toHaveBeenCalledWith({
    title: 'String Quartet',
    startsAt: new Date('2027-02-03T18:30:00Z'),
    endsAt: new Date('2027-02-03T20:30:00Z'),
    isAllDay: false,
    location: 'Aurora Hall, Ring 1',
    notes: 'Haydn by candlelight.\n\nhttps://example.org/quartet',
  });
});

test('Add to calendar adds the picked day of a multi-day event', async () => {
  const { dependencies } = await renderEventDetail({
    event: buildExhibition({
      id: 'event-1',
      endsAt: '2027-03-20T00:00:00+01:00',
    }),
  });
  await pressControl('Add to calendar');

  await pressControl('March 2027', 'radio');
  await pressControl('Sat 6 Mar', 'radio');
  await pressControl('Add Sat 6 Mar');

  expect(dependencies.system.addCalendarEntry).toHaveBeenCalledWith(
    expect.objectContaining({
      startsAt: new Date('2027-03-06T00:00:00Z'),
      endsAt: new Date('2027-03-07T00:00:00Z'),
      isAllDay: true,
    }),
  );
});

test('closing the day picker adds nothing', async () => {
  const { dependencies } = await renderEventDetail({
    event: buildExhibition({ id: 'event-1' }),
  });
  await pressControl('Add to calendar');

  await pressControl('Close');

  expect(dependencies.system.addCalendarEntry).not.toHaveBeenCalled();
});

test('a calendar that cannot be opened shows a toast', async () => {
  const { dependencies } = await renderEventDetail();
  dependencies.system.addCalendarEntry.mockRejectedValue(
    new Error('No calendar app'),
  );

  await pressControl('Add to calendar');

  expect(screen.getByText("Couldn't open your calendar.")).toBeVisible();
});

test('Share sends the title, time, venue and link', async () => {
  const { dependencies } = await renderEventDetail();

  await pressControl('Share');

  expect(dependencies.system.shareText).toHaveBeenCalledWith({
    title: 'String Quartet',
    message:
      'String Quartet\nWednesday 3 February\n19:30 – 21:30\nAurora Hall, Ring 1\nhttps://example.org/quartet',
  });
});

test("places open after the event are evaluated at the event's end", async () => {
  await renderEventDetail({
    routes: {
      [OPEN_AFTER_ROUTE]: [
        buildPlace({ closesAt: '2027-02-03T22:30:00+01:00' }),
      ],
    },
  });

  expect(screen.getByText('Closes 22:30')).toBeVisible();
});

test('the section is omitted when no place is known to stay open', async () => {
  await renderEventDetail();

  expect(screen.queryByText('Open after the event')).toBeNull();
});

test('failed places can be retried', async () => {
  const { api } = await renderEventDetail({
    routes: { [OPEN_AFTER_ROUTE]: createErrorResponse(503) },
  });

  api.routes[OPEN_AFTER_ROUTE] = [buildPlace({ name: 'Late Bar' })];
  await pressControl('Try again');

  expect(screen.getByText('Late Bar')).toBeVisible();
});

test.each([
  { isLocationExact: false },
  { endsAt: null },
  { isAllDay: true },
  { isOngoing: true },
])('an event with %j lists no places', async overrides => {
  await renderEventDetail({
    event: buildEvent(overrides),
    routes: { [OPEN_AFTER_ROUTE]: [buildPlace()] },
  });

  expect(screen.queryByText('Open after the event')).toBeNull();
});

test('an event is marked once it has ended', async () => {
  await renderEventDetail({ time: '2027-02-03T21:29:00+01:00' });

  await advanceMinutes(1);

  expect(screen.getByText('Ended')).toBeVisible();
});

test("offline, the page shows the list's record", async () => {
  await renderEventDetail({ routes: { [EVENT_ROUTE]: NETWORK_FAILURE } });

  expect(screen.getByText('Haydn by candlelight.')).toBeVisible();
});

test('an event that was removed from its feed is shown as no longer listed', async () => {
  await renderEventDetail({
    routes: { [EVENT_ROUTE]: createErrorResponse(404, 'event_not_found') },
  });

  expect(screen.getByText('No longer listed')).toBeVisible();
});

test('the list reloads after one of its events returns event_not_found', async () => {
  const { api } = await renderEventDetail({
    routes: { [EVENT_ROUTE]: createErrorResponse(404, 'event_not_found') },
  });

  api.routes['GET /events'] = createPageResponse([
    buildEvent({ id: 'event-2', title: 'Organ Hour' }),
  ]);
  await pressControl('See all events');

  expect(getCardTitles()).toEqual(['Organ Hour']);
});
