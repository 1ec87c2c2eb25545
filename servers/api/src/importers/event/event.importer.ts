import { DAY_MS } from '@cityvane/shared';
import { readFile } from 'node:fs/promises';
import {
  listBegunSeriesDates,
  listUpcomingSourceTitles,
  replaceSourceEvents,
} from '../../db/repositories/event-import.repository';
import { deleteUnusedPhotos } from '../../db/repositories/photo.repository';
import { UNLISTED_REASONS } from '../../parsers/events/event-feed';
import { parseEventFeed } from '../../parsers/events/event-feed.parser';
import type { EventSourceEntry } from '../../types/city.types';
import type {
  EventFeed,
  FeedEvent,
  SourceEvent,
} from '../../types/event.types';
import type {
  CityTransaction,
  ImportResult,
  ReadContext,
  SourceImporter,
  WriteContext,
} from '../../types/import.types';
import { isCourseCategory } from '../../utils/event-time.utils';
import { normalizeAllDayTimes } from './event-all-day';
import {
  readEventImages,
  writeEventImages,
  type FeedImages,
} from './event-images';
import { publishCityEvents } from './event-publication';
import { addSeriesStarts } from './event-series';
import { createTextAnalyzer, type TextAnalysis } from './event-text-analysis';
import {
  countEventsWithTitle,
  listWithdrawnTitles,
} from './listing/event-withdrawal';
import { createOtherCityCheck } from './location/other-city';
import { removePlaceholderPoints } from './location/placeholder-points';
import { assertAnyUsableRecord } from '../source/record-validation';

const RECURRENCE_HORIZON_MS = 400 * DAY_MS;

/** `referenceTime` may select an earlier hour of today. */
const RETENTION_MS = DAY_MS;

interface EventContent extends Pick<
  ImportResult,
  'skippedRecords' | 'ignoredColumns'
> {
  records: SourceEvent[];
  images: FeedImages;
}

/** A cancelled or private event is not listed, but shows that the feed is readable. */
function countReadableRecords({ events, skippedRecords }: EventFeed): number {
  const unlistedReasons = Object.values(UNLISTED_REASONS);
  return (
    events.length +
    skippedRecords.filter(({ reason }) => unlistedReasons.includes(reason))
      .length
  );
}

function toSourceEvent(
  event: FeedEvent,
  { categoryId, summary, priceText }: TextAnalysis,
  entry: EventSourceEntry,
  timezone: string,
  { imageByReference }: FeedImages,
): SourceEvent {
  const { title, venueName, address, coordinates } = event;
  const seriesStartsAt = isCourseCategory(categoryId)
    ? event.seriesStartsAt
    : null;
  return {
    ...normalizeAllDayTimes(event, timezone),
    title,
    venueName,
    address,
    coordinates,
    categoryId,
    description: summary,
    priceText,
    sourceName: entry.name,
    sourceUrl: event.url ?? entry.url ?? '',
    imageId: imageByReference.get(event.imageReference)?.photoId ?? null,
    courseStartsAt: event.courseStartsAt ?? seriesStartsAt ?? null,
    sourceVenue: entry.venue ?? null,
  };
}

async function readEvents(
  context: ReadContext<EventSourceEntry>,
): Promise<EventContent> {
  const { city, entry, filePath, downloadUrl, decodeText, now } = context;
  const range = {
    from: new Date(now.getTime() - RETENTION_MS),
    to: new Date(now.getTime() + RECURRENCE_HORIZON_MS),
  };
  const feed = parseEventFeed(
    {
      bytes: await readFile(filePath),
      format: entry.format,
      downloadUrl,
      decodeText,
    },
    city.timezone,
    range,
  );
  assertAnyUsableRecord(countReadableRecords(feed), feed);

  const feedEvents = addSeriesStarts(
    removePlaceholderPoints(feed.events, city),
    await listBegunSeriesDates(context.connection, context.sourceId, now),
  );
  const analyzeText = createTextAnalyzer(entry);
  const isInOtherCity = createOtherCityCheck(city);
  const events: FeedEvent[] = [];
  const skippedRecords = [...feed.skippedRecords];
  for (const event of feedEvents) {
    const reason =
      (event.endsAt ?? event.startsAt) < range.from
        ? UNLISTED_REASONS.ended
        : analyzeText(event).unlistedReason;
    if (reason) {
      skippedRecords.push({ reason, label: event.title });
    } else if (isInOtherCity(event)) {
      skippedRecords.push({
        reason: UNLISTED_REASONS.otherCity,
        label: event.title,
      });
    } else {
      events.push(event);
    }
  }
  const images = await readEventImages(context, events);
  return {
    records: events.map(event =>
      toSourceEvent(event, analyzeText(event), entry, city.timezone, images),
    ),
    images,
    skippedRecords: skippedRecords.concat(images.failures),
    ignoredColumns: feed.ignoredColumns,
  };
}

async function writeEvents(
  context: WriteContext,
  { records, images, ...report }: EventContent,
): Promise<ImportResult> {
  const withdrawnTitles = listWithdrawnTitles(report.skippedRecords);
  const previousCount = await countEventsWithTitle(context, withdrawnTitles);
  await replaceSourceEvents(context.transaction, context.sourceId, records);
  const remainingCount = await countEventsWithTitle(context, withdrawnTitles);
  return {
    importedCount: records.length,
    withdrawnCount: Math.max(previousCount - remainingCount, 0),
    ...report,
    ...(await writeEventImages(context, images)),
  };
}

async function publishEvents({
  transaction,
  city,
  now,
}: CityTransaction): Promise<void> {
  await publishCityEvents(transaction, city.key, now);
  await deleteUnusedPhotos(transaction);
}

export const eventImporter: SourceImporter<EventSourceEntry, EventContent> = {
  readSource: readEvents,
  writeSource: writeEvents,
  countRows: async ({ transaction, sourceId, now }) =>
    (await listUpcomingSourceTitles(transaction, sourceId, now)).length,
  publishCity: publishEvents,
};
