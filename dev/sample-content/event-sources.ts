import { stringify } from 'csv-stringify/sync';
import { memoize } from 'es-toolkit';
import ICAL from 'ical.js';
import { cp } from 'node:fs/promises';
import path from 'node:path';
import { writePicture } from './pictures/picture-files';
import type { SampleEvent } from './sample-events';

const CSV_COLUMNS = [
  'title',
  'startsAt',
  'endsAt',
  'venue',
  'address',
  'price',
  'category',
  'url',
  'description',
  'image',
];

/** Also copies the events' pictures to `outputDirectory`, because a feed cannot name a file elsewhere. */
export async function createEventsCsv(
  events: SampleEvent[],
  outputDirectory: string,
): Promise<string> {
  const copyPicture = memoize(
    async ({ scene, variantIndex }: SampleEvent): Promise<string> => {
      const picturePath = await writePicture(scene, variantIndex);
      const reference = path.join('images', path.basename(picturePath));
      await cp(picturePath, path.join(outputDirectory, reference), {
        force: false,
      });
      return reference;
    },
    { getCacheKey: event => event.title },
  );
  const records: object[] = [];
  for (const event of events) {
    const image = event.scene && (await copyPicture(event));
    records.push({ ...event, price: event.priceText, image });
  }
  return stringify(records, { header: true, columns: CSV_COLUMNS });
}

export function createEventsJsonLd(events: SampleEvent[]): string {
  const graph = events.map(event => ({
    '@type': 'Event',
    name: event.title,
    description: event.description,
    keywords: event.category,
    startDate: event.startsAt,
    endDate: event.endsAt,
    url: event.url,
    location: { '@type': 'Place', name: event.venue, address: event.address },
    offers: event.price
      ? { '@type': 'Offer', price: event.price, priceCurrency: event.currency }
      : undefined,
  }));
  return JSON.stringify({ '@context': 'https://schema.org', '@graph': graph });
}

function createWeeklyComponent(event: SampleEvent): unknown[] {
  const properties = [
    ['uid', {}, 'text', event.url],
    ['dtstamp', {}, 'date-time', `${event.startsAt}Z`],
    ['dtstart', {}, 'date-time', event.startsAt],
    ['dtend', {}, 'date-time', event.endsAt],
    ['rrule', {}, 'recur', { freq: 'WEEKLY', byday: event.day }],
    ['summary', {}, 'text', event.title],
    ['description', {}, 'text', event.description],
    ['location', {}, 'text', event.venue],
    ['categories', {}, 'text', event.category],
    ['url', {}, 'uri', event.url],
    ['x-cost', {}, 'unknown', event.priceText],
  ];
  return ['vevent', properties.filter(property => property.at(-1)), []];
}

/** Builds the calendar as jCal (RFC 7265), where a property is [name, parameters, type, value]. */
export function createWeeklyCalendar(events: SampleEvent[]): string {
  const properties = [
    ['version', {}, 'text', '2.0'],
    ['prodid', {}, 'text', '-//Cityvane//Sample content//EN'],
  ];
  return ICAL.stringify([
    'vcalendar',
    properties,
    events.map(createWeeklyComponent),
  ]);
}
