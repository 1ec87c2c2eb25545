import { symlinkSync } from 'node:fs';
import path from 'node:path';
import { describe, expect, test, vi } from 'vitest';
import { createCityDirectory } from '../helpers/city-directory';
import { selectEvents } from '../helpers/event-feeds';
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
  const [report] = await city.syncSources(toImageSettings('feed.csv'));
  return report;
}

async function getImageId() {
  const [event] = await selectEvents(database);
  return event.image_id;
}

describe('a local feed', () => {
  test('may name a file in its own directory', async () => {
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

  test.each([
    ['an absolute path', (_, filePath) => filePath],
    ['a relative path', path.relative],
    [
      'a symbolic link',
      (directory, filePath) => {
        symlinkSync(filePath, path.join(directory, 'link.png'));
        return 'link.png';
      },
    ],
  ])('cannot name a file elsewhere by %s', async (_, createReference) => {
    const filePath = createCityDirectory(database).writeFile('a.png', poster);
    const city = createCityDirectory(database);

    const report = await syncLocalFeed(
      city,
      createReference(city.directory, filePath),
    );

    expect(await getImageId()).toBeNull();
    expect(report.skipSummaries[0].reason).toBe(
      "image not stored: the path is outside the source's directory",
    );
  });

  test('cannot name a private address', async () => {
    const handleRequest = vi.fn((_, response) => response.end(poster));
    const origin = await startSourceServer(handleRequest);

    const report = await syncLocalFeed(createCityDirectory(database), origin);

    expect(report.skipSummaries[0].reason).toContain('private IP address');
    expect(handleRequest).not.toHaveBeenCalled();
  });
});

test('a downloaded feed cannot name a local file', async () => {
  const city = createCityDirectory(database);
  const feed = createImageCsv(city.writeFile('poster.png', poster));
  const origin = await startSourceServer((_, response) => response.end(feed));

  await city.syncSources(toImageSettings(origin));

  expect(await getImageId()).toBeNull();
});
