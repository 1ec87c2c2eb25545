import { describe, expect, test } from 'vitest';
import { createCityDirectory } from '../helpers/city-directory';
import {
  createCalendar,
  createVevent,
  selectEvents,
} from '../helpers/event-feeds';
import {
  createImageCsv,
  createPoster,
  toImageSettings,
} from '../helpers/event-images';
import { startSourceServer } from '../helpers/source-server';
import { setUpDatabase } from '../helpers/test-database';

const { database } = await setUpDatabase();
const poster = await createPoster();

async function syncLocalFeed(city, reference) {
  city.writeFile('feed.csv', createImageCsv(reference));
  await city.syncSources(toImageSettings('feed.csv'));
}

async function getImageId() {
  const [event] = await selectEvents(database);
  return event.image_id;
}

describe('a local feed', () => {
  test('may name a file', async () => {
    const city = createCityDirectory(database, { 'poster.png': poster });

    await syncLocalFeed(city, 'poster.png');

    expect(await getImageId()).not.toBeNull();
  });

  test('is imported again when such a file changes', async () => {
    const city = createCityDirectory(database, { 'poster.png': poster });
    await syncLocalFeed(city, 'poster.png');
    const previousImageId = await getImageId();
    city.writeFile('poster.png', await createPoster('orange'));

    await syncLocalFeed(city, 'poster.png');

    expect(await getImageId()).not.toBe(previousImageId);
  });

  test('may name a private address', async () => {
    const origin = await startSourceServer((_, response) =>
      response.end(poster),
    );

    await syncLocalFeed(createCityDirectory(database), origin);

    expect(await getImageId()).not.toBeNull();
  });

  test('cannot name a file unless it is a CSV', async () => {
    const city = createCityDirectory(database, {
      'poster.png': poster,
      'feed.ics': createCalendar(createVevent('IMAGE:poster.png')),
    });

    await city.syncSources(toImageSettings('feed.ics'));

    expect(await getImageId()).toBeNull();
  });

  test('keeps an event whose image path has a NUL character', async () => {
    await syncLocalFeed(createCityDirectory(database), 'a\0.png');

    expect(await getImageId()).toBeNull();
  });
});

test('a downloaded feed cannot name a local file', async () => {
  const city = createCityDirectory(database);
  const feed = createImageCsv(city.writeFile('poster.png', poster));
  const origin = await startSourceServer((_, response) => response.end(feed));

  await city.syncSources(toImageSettings(origin));

  expect(await getImageId()).toBeNull();
});
