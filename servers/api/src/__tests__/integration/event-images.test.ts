import { DAY_MS, HOUR_MS } from '@cityvane/shared';
import { range } from 'es-toolkit';
import sharp from 'sharp';
import { describe, expect, onTestFinished, test, vi } from 'vitest';
import { formatSourceReport } from '../../commands/report-format';
import { runInTransaction } from '../../db/database';
import { lockPhotos } from '../../db/import-session';
import { createCityDirectory } from '../helpers/city-directory';
import { selectEvents } from '../helpers/event-feeds';
import {
  createImageCsv,
  createPoster,
  toImageSettings,
} from '../helpers/event-images';
import { startSourceServer } from '../helpers/source-server';
import { TEST_TIME } from '../helpers/test-clock';
import { setUpDatabase } from '../helpers/test-database';

const { database } = await setUpDatabase();

/** Serves `files` by path. A number is a status, and a function returns the content. */
async function startPublisher(files) {
  const requestedPaths = [];
  const origin = await startSourceServer(({ url }, response) => {
    requestedPaths.push(url);
    const file = files[url] ?? 404;
    return typeof file === 'number'
      ? response.writeHead(file).end()
      : response.end(typeof file === 'function' ? file() : file);
  });
  const city = createCityDirectory(database);
  return {
    files,
    city,
    countRequests: path => requestedPaths.filter(url => url === path).length,
    syncFeed: ({ elapsedMs = 0, importImages = true, ...options } = {}) =>
      city
        .syncSources(toImageSettings(`${origin}/feed`, importImages), {
          now: new Date(new Date(TEST_TIME).getTime() + elapsedMs),
          ...options,
        })
        .then(([report]) => report),
  };
}

async function startPosterPublisher(poster) {
  return startPublisher({
    '/feed': createImageCsv('/poster'),
    '/poster': poster ?? (await createPoster()),
  });
}

async function selectPhotos() {
  return (await database.query('SELECT * FROM photos')).rows;
}

test('an event gets a resized JPEG copy of its image', async () => {
  const publisher = await startPosterPublisher();

  await publisher.syncFeed();

  const [photo] = await selectPhotos();
  expect(await selectEvents(database)).toMatchObject([{ image_id: photo.id }]);
  expect(await sharp(photo.content).metadata()).toMatchObject({
    format: 'jpeg',
    width: 800,
    height: 500,
  });
});

test('no image is requested without importImages', async () => {
  const publisher = await startPosterPublisher();

  await publisher.syncFeed({ importImages: false });

  expect(publisher.countRequests('/poster')).toBe(0);
});

test('the next day’s import keeps the image without a download', async () => {
  const publisher = await startPosterPublisher();
  await publisher.syncFeed();

  const report = await publisher.syncFeed({ elapsedMs: DAY_MS });

  expect(report.status).toBe('imported');
  expect(publisher.countRequests('/poster')).toBe(1);
  expect((await selectEvents(database))[0].image_id).not.toBeNull();
});

test('a dry run stores no image', async () => {
  const publisher = await startPosterPublisher();

  const report = await publisher.syncFeed({ isDryRun: true });

  expect(report).toMatchObject({ importedCount: 1, skipSummaries: [] });
  expect(await selectPhotos()).toEqual([]);
});

test('a dry run works with stored images', async () => {
  const publisher = await startPosterPublisher();
  await publisher.syncFeed();

  const report = await publisher.syncFeed({
    isDryRun: true,
    elapsedMs: DAY_MS,
  });

  expect(report).toMatchObject({ status: 'imported', skipSummaries: [] });
});

describe('an image that fails', () => {
  test.each([
    ['a missing file', 404, 'HTTP status 404'],
    ['a web page', '<html></html>', 'unsupported image format'],
  ])('as %s is reported, and its event is listed', async (_, file, cause) => {
    const publisher = await startPosterPublisher(file);

    const report = await publisher.syncFeed();

    expect(await selectEvents(database)).toMatchObject([{ image_id: null }]);
    expect(report.skipSummaries).toMatchObject([
      {
        reason: expect.stringMatching(`^image not stored: .*${cause}`),
        count: 1,
        exampleLabels: ['Gala 0'],
      },
    ]);
  });

  test('does not count as a skipped record', async () => {
    const publisher = await startPosterPublisher(404);

    const report = await publisher.syncFeed();

    expect(formatSourceReport(report)).toContain(
      '1 imported, 0 skipped, 1 of the images not loaded',
    );
  });

  test('is requested in 4 of the 40 rounds of ten days', async () => {
    const publisher = await startPosterPublisher(404);

    for (const roundIndex of range(40)) {
      await publisher.syncFeed({ elapsedMs: roundIndex * 6 * HOUR_MS });
    }

    expect(publisher.countRequests('/poster')).toBe(4);
  });

  test.each([
    ['in the next round', { elapsedMs: 6 * HOUR_MS }],
    ['at once with --force', { isForced: true }],
  ])('once is stored %s', async (_, options) => {
    const publisher = await startPosterPublisher(500);
    await publisher.syncFeed();
    publisher.files['/poster'] = await createPoster();

    await publisher.syncFeed(options);

    expect(await selectPhotos()).toHaveLength(1);
  });

  test('keeps its earlier copy', async () => {
    const publisher = await startPosterPublisher();
    await publisher.syncFeed();
    publisher.files['/poster'] = 500;

    await publisher.syncFeed({ isForced: true });

    expect((await selectEvents(database))[0].image_id).not.toBeNull();
  });
});

describe('a copy is deleted', () => {
  test('when the feed no longer names its image', async () => {
    const publisher = await startPosterPublisher();
    await publisher.syncFeed();
    publisher.files['/feed'] = createImageCsv('');

    await publisher.syncFeed();

    expect(await selectPhotos()).toEqual([]);
  });

  test('when importImages is turned off', async () => {
    const publisher = await startPosterPublisher();
    await publisher.syncFeed();

    await publisher.syncFeed({ importImages: false });

    expect(await selectPhotos()).toEqual([]);
  });

  test('when its source is removed', async () => {
    const publisher = await startPosterPublisher();
    await publisher.syncFeed();

    await publisher.city.syncSources({});

    expect(await selectPhotos()).toEqual([]);
  });
});

test('events are published, and no copy is deleted, while another import stores photos', async () => {
  const publisher = await startPosterPublisher();
  await publisher.syncFeed();

  await runInTransaction(database, async transaction => {
    await lockPhotos(transaction);
    await publisher.syncFeed({ importImages: false });
  });

  expect(await selectEvents(database)).toMatchObject([{ image_id: null }]);
  expect(await selectPhotos()).toHaveLength(1);
});

describe('after the time limit', () => {
  async function startSlowPublisher() {
    const poster = await createPoster();
    const paths = range(6).map(index => `/${index}`);
    const expiredTimeMs = performance.now() + HOUR_MS;
    onTestFinished(() => vi.restoreAllMocks());
    const sendPosterLate = () => {
      vi.spyOn(performance, 'now').mockReturnValue(expiredTimeMs);
      return poster;
    };
    return startPublisher({
      '/feed': createImageCsv(...paths),
      ...Object.fromEntries(paths.map(path => [path, sendPosterLate])),
    });
  }

  async function listTitlesWithImage() {
    const events = await selectEvents(database);
    return events.filter(event => event.image_id).map(event => event.title);
  }

  test('only the soonest events have their images', async () => {
    const publisher = await startSlowPublisher();

    await publisher.syncFeed();

    expect(await listTitlesWithImage()).toEqual(['Gala 0', 'Gala 1']);
  });

  test('the next import stores the other images', async () => {
    const publisher = await startSlowPublisher();
    await publisher.syncFeed();

    await publisher.syncFeed();

    expect(await listTitlesWithImage()).toHaveLength(6);
  });
});

test('images beyond the first 1,000 of a feed are reported', async () => {
  const city = createCityDirectory(database, {
    'feed.csv': createImageCsv(...range(1003).map(index => `${index}.png`)),
  });

  const [report] = await city.syncSources(toImageSettings('feed.csv'));

  expect(report.skipSummaries[1]).toMatchObject({
    reason: 'image not stored: the feed has more than 1000 images',
    count: 3,
  });
});
