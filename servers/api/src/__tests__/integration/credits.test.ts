import { describe, expect, test } from 'vitest';
import { createStoredWeatherProvider } from '../../adapters/stored-weather.adapter';
import { createViennaArchive } from '../helpers/basemap-file';
import { createCityDirectory, toGeoJson } from '../helpers/city-directory';
import { createForecastText } from '../helpers/forecast-file';
import { ARTICLE_TEXT, NEWS_TEXT } from '../helpers/guide-fixtures';
import { VIENNA_CENTER } from '../helpers/row-builders';
import { createTestApp } from '../helpers/test-app';
import { setUpDatabase } from '../helpers/test-database';

const { database } = await setUpDatabase();

const CREDIT = {
  name: 'Open Data',
  url: 'https://data.example/about',
  license: 'CC BY 4.0',
};

/** Each file is named after its source kind. */
const FILES = {
  places: toGeoJson('node/1'),
  placeDetails: 'placeId,rating\nnode/1,8\n',
  events: 'title,startsAt\nGala,2027-03-01T20:00\n',
  articles: ARTICLE_TEXT,
  news: NEWS_TEXT,
  weather: createForecastText(),
  basemap: createViennaArchive(),
};

function syncCity(settings) {
  return createCityDirectory(database, FILES).syncSources({
    places: [{ source: 'places' }],
    ...settings,
  });
}

async function fetchData(url) {
  const app = await createTestApp({
    database,
    weatherProvider: createStoredWeatherProvider(database),
  });
  return (await app.inject({ url, query: VIENNA_CENTER })).json().data;
}

async function fetchCityCredits(settings) {
  await syncCity(settings);
  const [city] = await fetchData('/cities');
  return city.credits;
}

describe("a city's credits", () => {
  test.each(Object.keys(FILES))('include a source of %s', async kind => {
    expect(
      await fetchCityCredits({ [kind]: [{ source: kind, ...CREDIT }] }),
    ).toEqual([CREDIT]);
  });

  test('list the publisher of two sources once', async () => {
    const settings = {
      events: [{ source: 'events', ...CREDIT }],
      news: [{ source: 'news', ...CREDIT }],
    };
    expect(await fetchCityCredits(settings)).toEqual([CREDIT]);
  });

  test('omit a source without a name or url', async () => {
    expect(await fetchCityCredits({})).toEqual([]);
  });

  test('omit a source that has never loaded', async () => {
    expect(
      await fetchCityCredits({ news: [{ source: 'missing', ...CREDIT }] }),
    ).toEqual([]);
  });

  test('use the host of url for a missing name', async () => {
    expect(
      await fetchCityCredits({
        places: [{ source: 'places', url: CREDIT.url }],
      }),
    ).toEqual([{ name: 'data.example', url: CREDIT.url, license: null }]);
  });

  test('omit a malformed url that an earlier version stored', async () => {
    await syncCity({});
    await database.query('UPDATE sources SET entry = $1', [
      { source: 'places', url: 'https://[portal]/data' },
    ]);
    expect(await fetchData('/cities')).toMatchObject([{ credits: [] }]);
  });

  test('are empty for the key "constructor" before a source loads', async () => {
    expect(await fetchCityCredits({ key: 'constructor', places: [] })).toEqual(
      [],
    );
  });
});

test("the weather has its forecast's credit", async () => {
  await syncCity({ weather: [{ source: 'weather', ...CREDIT }] });
  const weather = await fetchData('/weather');
  expect(weather.credit).toEqual(CREDIT);
});
