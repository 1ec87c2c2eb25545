import sharp from 'sharp';
import { afterAll, beforeEach, describe, expect, test } from 'vitest';
import {
  CITY_CENTER,
  createUpgradedApp,
  createUpgradedDatabase,
  fetchData,
  fetchPlace,
  LISTED_PLACES,
} from '../helpers/release-1';

const CONCERT_ID = '2d83a96d00e408351c81';
const EXHIBITION_ID = 'e5a004df0bde6f757046';
const UNCATEGORIZED_EVENT_ID = 'a150acb56ba9eb2320a0';

const database = await createUpgradedDatabase(afterAll);
let app;

beforeEach(async () => {
  app = await createUpgradedApp({ database });
});

async function fetchGuideSection(key) {
  const { sections } = await fetchData(app, '/guide?cityKey=eschenfurt');
  return sections.find(section => section.key === key);
}

describe('a city of release 1 after the upgrade', () => {
  test('is listed with its area', async () => {
    expect(await fetchData(app, '/cities')).toMatchObject([
      { key: 'eschenfurt', name: 'Eschenfurt', ...CITY_CENTER, radiusKm: 10 },
    ]);
  });

  test('has its counts before the first sync', async () => {
    expect(await fetchData(app, '/cities')).toMatchObject([
      { placeCount: 7, upcomingEventCount: 3, guideSectionCount: 7 },
    ]);
  });

  test('resolves a point to its neighbourhood', async () => {
    const location = await fetchData(app, '/location', { query: CITY_CENTER });

    expect(location).toMatchObject({
      cityKey: 'eschenfurt',
      neighbourhoodName: 'Gerberviertel',
      timezone: 'Europe/Vienna',
    });
  });

  test.each([
    ['city', 'jasenbrod', 'Eschenfurt'],
    ['neighbourhood', 'gerber', 'Gerberviertel'],
    ['neighbourhood', 'village', 'Ново Село (New Village)'],
    ['place', 'muhlrad', 'Café Mühlrad'],
    ['place', 'olive', 'Ταβέρνα Ελιά (Olive Tavern)'],
  ])('returns a %s for the search term "%s"', async (kind, term, label) => {
    expect(await fetchData(app, `/search?q=${term}`)).toMatchObject([
      { kind, label },
    ]);
  });

  test('keeps its forecast', async () => {
    const weather = await fetchData(app, '/weather', { query: CITY_CENTER });

    expect(weather).toMatchObject({
      tempC: 3,
      condition: 'cloud',
      change: { condition: 'rain', startsAt: '2027-02-05T10:00:00.000Z' },
    });
  });
});

describe('places of release 1 after the upgrade', () => {
  test('are listed under their ids', async () => {
    const places = await fetchData(app, '/places', { query: CITY_CENTER });

    expect(places).toMatchObject(
      LISTED_PLACES.map(({ id, name }) => ({ id, name })),
    );
  });

  test('keep their attributes', async () => {
    expect(await fetchPlace(app, 'node/101')).toMatchObject({
      categoryIds: ['cafe'],
      lat: 47.501,
      lng: 14.5,
      address: 'Mühlgasse 4',
      indoor: true,
      wheelchair: 'yes',
      diet: 'vegan',
      website: 'https://muehlrad.example/',
      phone: '+43 1 555 0101',
    });
  });

  test('keep an English name', async () => {
    expect(await fetchPlace(app, '1')).toMatchObject({
      englishName: 'Olive Tavern',
    });
  });

  test('keep the phone number of a merged duplicate', async () => {
    expect(await fetchPlace(app, 'way/202')).toMatchObject({
      phone: '+43 1 555 0202',
    });
  });

  test("keep the operator's details", async () => {
    expect(await fetchPlace(app, 'node/101')).toMatchObject({
      rating: 8.4,
      price: 2,
    });
  });

  test("keep the mean of users' ratings", async () => {
    expect(await fetchPlace(app, 'way/202')).toMatchObject({ rating: 8 });
  });

  test.each([
    ['node/101', { openNow: true, closesAt: '2027-02-05T17:00:00.000Z' }],
    ['relation/303', { openNow: true, closesAt: null }],
    [
      'F1',
      { openNow: false, hours: [{ day: 6, open: '20:00', close: '03:00' }] },
    ],
    ['city-poi/7', { openNow: null, hours: null }],
  ])('keep the opening state of %s', async (placeId, expectedState) => {
    expect(await fetchPlace(app, placeId)).toMatchObject(expectedState);
  });

  test('are filtered by openNow', async () => {
    const query = { ...CITY_CENTER, openNow: true };

    expect(await fetchData(app, '/places', { query })).toMatchObject([
      { id: 'node/101' },
      { id: 'relation/303' },
    ]);
  });

  test('are filtered by category', async () => {
    const query = { ...CITY_CENTER, category: 'library' };

    expect(await fetchData(app, '/places', { query })).toMatchObject([
      { id: 'city-poi/7' },
    ]);
  });

  test("keep a photo's credit", async () => {
    const { photos } = await fetchPlace(app, 'node/101');

    expect(photos).toMatchObject([
      {
        credit: 'Eschenfurt Archive, CC BY 4.0',
        sourceUrl: 'https://photos.example/terrace',
      },
    ]);
  });

  test('keep a photo at its URL', async () => {
    const response = await app.inject(
      '/photos/67312e4ddf621df02a819c3651acf5b1',
    );

    expect(await sharp(response.rawPayload).metadata()).toMatchObject({
      format: 'jpeg',
      width: 8,
      height: 8,
    });
  });
});

describe('events of release 1 after the upgrade', () => {
  test('are searchable before the next sync', async () => {
    const url = '/events?cityKey=eschenfurt&q=flosser+winter';

    expect(await fetchData(app, url)).toMatchObject([
      { title: 'Brass Band Concert' },
    ]);
  });

  test('are listed under their ids', async () => {
    expect(await fetchData(app, '/events?cityKey=eschenfurt')).toMatchObject([
      { id: CONCERT_ID },
      { id: EXHIBITION_ID },
    ]);
  });

  test('keep their attributes', async () => {
    expect(await fetchData(app, `/events/${CONCERT_ID}`)).toMatchObject({
      title: 'Brass Band Concert',
      categoryId: 'music',
      description: 'The town band plays its winter programme.',
      venueName: 'Flößermuseum',
      lat: 47.502,
      lng: 14.5,
      isLocationExact: true,
      startsAt: '2027-02-06T18:00:00.000Z',
      endsAt: '2027-02-06T20:00:00.000Z',
      sourceName: 'Eschenfurt Calendar',
      sourceUrl: 'https://calendar.example/concert',
    });
  });

  test('stay on the page of their place', async () => {
    const { placeId } = await fetchData(app, `/events/${CONCERT_ID}`);

    expect(
      await fetchData(app, `/places/${encodeURIComponent(placeId)}/events`),
    ).toMatchObject([{ id: CONCERT_ID }]);
  });

  test('keep an all-day date range', async () => {
    expect(await fetchData(app, `/events/${EXHIBITION_ID}`)).toMatchObject({
      startsAt: '2027-01-31T23:00:00.000Z',
      endsAt: '2027-02-28T23:00:00.000Z',
      isAllDay: true,
      isOngoing: true,
    });
  });

  test('gain no value that their feed omitted', async () => {
    expect(
      await fetchData(app, `/events/${UNCATEGORIZED_EVENT_ID}`),
    ).toMatchObject({
      categoryId: 'other',
      endsAt: null,
      isLocationExact: false,
    });
  });
});

describe('a guide of release 1 after the upgrade', () => {
  test.each([
    ['food', 'smoked trout'],
    ['culture', 'founded Eschenfurt in 1312'],
    ['things_to_do', 'Toll Tower'],
    ['curiosities', 'seven minutes fast'],
    ['events', 'Brass Band Concert'],
    ['news', 'New footbridge opens'],
    ['weekend', 'Grausee'],
  ])('keeps its %s section', async (key, expectedText) => {
    const { body } = await fetchGuideSection(key);

    expect(body).toContain(expectedText);
  });

  test('has items without links to places', async () => {
    const { items } = await fetchGuideSection('things_to_do');

    expect(items[0]).toMatchObject({ placeId: null, mentionedPlaces: [] });
  });

  test("keeps a section's credit", async () => {
    const { sources } = await fetchGuideSection('culture');

    expect(sources).toMatchObject([
      {
        title: 'Travel Wiki',
        url: 'https://wiki.example/Eschenfurt',
        license: 'CC BY-SA 4.0',
      },
    ]);
  });
});
