import type { Coordinates } from '@cityvane/shared';
import { mapValues, pick } from 'es-toolkit';
import type {
  EventDetails,
  EventFeed,
  EventTimes,
} from '../../types/event.types';
import { parseCsvTable, type CsvRow } from '../csv/csv-table.parser';
import { addOccurrences } from './event-feed';
import { parsePriceField } from './price/event-price';
import { parseWebUrl, toPlainLine, toPlainText } from './event-text';
import { toInclusiveTimes } from './event-time';
import { parseCoordinates, parseVenue } from './event-venue';
import {
  inferFileDateOrder,
  isAmbiguousDate,
  parseEndTime,
  parseTimeField,
  type DateOrder,
} from './time-field';
import { splitTimeRanges } from './time-range';

const COLUMNS = {
  requiredColumns: ['title', 'startsAt'],
  optionalColumns: [
    'endsAt',
    'venue',
    'address',
    'lat',
    'lng',
    'price',
    'category',
    'url',
    'description',
    'image',
  ],
} as const;

const TIME_OF_DAY_PATTERN =
  /^\d\d?(([:.]\d\d)(:\d\d)?( ?[ap]\.?m\.?)?| ?[ap]\.?m\.?)$/i;

type EventRow = CsvRow<(typeof COLUMNS)[keyof typeof COLUMNS][number]>;

/** East Asian input methods type full-width digits. */
function normalizeDigits({ lineNumber, values }: EventRow): EventRow {
  const numericValues = mapValues(
    pick(values, ['startsAt', 'endsAt', 'lat', 'lng']),
    text => text.normalize('NFKC'),
  );
  return { lineNumber, values: { ...values, ...numericValues } };
}

/** Throws if the file has a date such as 05/03/2027, and no other date that shows the order. */
function getDateOrder(rows: EventRow[]): DateOrder | null {
  const cells = rows.flatMap(({ lineNumber, values }) =>
    [values.startsAt, values.endsAt].map(text => ({ lineNumber, text })),
  );
  const dateOrder = inferFileDateOrder(cells.map(cell => cell.text));
  const ambiguousCell = cells.find(cell => isAmbiguousDate(cell.text));
  if (ambiguousCell && !dateOrder) {
    throw new Error(
      `line ${ambiguousCell.lineNumber}: "${ambiguousCell.text}" is ambiguous, because either number may be the month; write dates as YYYY-MM-DD`,
    );
  }
  return dateOrder;
}

function getRowTimes(
  { values }: EventRow,
  timezone: string,
  dateOrder: DateOrder | null,
): EventTimes {
  // An end such as "late" or "TBA" is unknown.
  const endText = /\d/.test(values.endsAt) ? values.endsAt : '';
  const fields = splitTimeRanges(values.startsAt, endText, timezone);
  const start = parseTimeField(
    'startsAt',
    fields.startDate,
    timezone,
    dateOrder,
  );
  if (!start) {
    throw new Error('no startsAt');
  }
  const isTimeOfDay = TIME_OF_DAY_PATTERN.test(endText);
  const endTime = isTimeOfDay ? endText : fields.endTime;
  const endDate = isTimeOfDay
    ? null
    : parseTimeField('endsAt', fields.endDate, timezone, dateOrder);
  const end = endTime
    ? parseEndTime('endsAt', endTime, { start, endDate }, timezone)
    : endDate;
  return toInclusiveTimes(start, end);
}

/** A cell without a number, such as "unknown", leaves the event to be located by its venue. */
function getRowCoordinates({
  values: { lat, lng },
}: EventRow): Coordinates | null {
  const coordinates = parseCoordinates(lat, lng);
  if (!coordinates && /[1-9]/.test(lat) && /[1-9]/.test(lng)) {
    throw new Error('lat and lng are not valid decimal degrees');
  }
  return coordinates;
}

function getRowDetails(row: EventRow): EventDetails {
  const { title, description, venue, address, category, price, url, image } =
    row.values;
  return {
    title: toPlainLine(title),
    description: toPlainText(description),
    ...parseVenue(`${venue},${address}`),
    coordinates: getRowCoordinates(row),
    categoryNames: toPlainLine(category).split(/[,;]/),
    priceText: parsePriceField(price),
    url: parseWebUrl(url),
    imageReference: parseWebUrl(image) ?? (image || null),
  };
}

/** `timezone` applies to times without an offset. */
export function parseCsvEvents(text: string, timezone: string): EventFeed {
  const table = parseCsvTable(text, COLUMNS);
  const rows = table.rows.map(normalizeDigits);
  const dateOrder = getDateOrder(rows);
  const feed: EventFeed = {
    events: [],
    skippedRecords: table.skippedRecords,
    ignoredColumns: table.ignoredColumns,
  };
  for (const row of rows) {
    addOccurrences(feed, `line ${row.lineNumber}`, () => [
      { ...getRowDetails(row), ...getRowTimes(row, timezone, dateOrder) },
    ]);
  }
  return feed;
}
