import { expect, test } from 'vitest';
import { createCityDirectory } from '../helpers/city-directory';
import { selectEvents } from '../helpers/event-feeds';
import { createPoster, toImageSettings } from '../helpers/event-images';
import { startSourceServer } from '../helpers/source-server';
import { setUpDatabase } from '../helpers/test-database';

const { database } = await setUpDatabase();

test('a page’s link and image resolve against its address after a redirect', async () => {
  const event = {
    '@type': 'Event',
    name: 'Gala',
    startDate: '2027-03-05T19:30',
    url: 'gala',
    image: 'gala.png',
  };
  const files = {
    '/events/': `<html><script type="application/ld+json">${JSON.stringify(event)}</script>`,
    '/events/gala.png': await createPoster(),
  };
  const origin = await startSourceServer(({ url }, response) =>
    url in files
      ? response.end(files[url])
      : response.writeHead(302, { location: '/events/' }).end(),
  );

  await createCityDirectory(database).syncSources(toImageSettings(origin));

  expect(await selectEvents(database)).toMatchObject([
    { source_url: `${origin}/events/gala`, image_id: expect.any(String) },
  ]);
});
