import type { Dayjs } from 'dayjs';
import { range } from 'es-toolkit';
import {
  createSampleUrl,
  readFixtureTable,
  type SampleCity,
} from './sample-city';

const WEEKDAY_CODES = ['SU', 'MO', 'TU', 'WE', 'TH', 'FR', 'SA'];

/** CSV has no recurrence rule, so a weekly event gets this many rows. */
const CSV_WEEK_COUNT = 11;

interface EventRow {
  title: string;
  category: string;
  /** Days from today, or the code of the weekday on which the event repeats. */
  day: string;
  /** Empty for an all-day event. */
  startTime: string;
  durationHours: string;
  /** Set for a weekly course, which its feed gives as one span from the first session to the last. */
  sessionCount: string;
  /** The importer locates the event if this is the name of a place. */
  venue: string;
  address: string;
  price: string;
  feed: 'jsonld' | 'ics' | 'csv';
  /** A scene name of pictures/picture-files.ts. Only the `csv` feed can name a local image. */
  scene: string;
  description: string;
}

export interface SampleEvent extends EventRow {
  /** Local ISO 8601 times. An all-day event has its first and last date. */
  startsAt: string;
  endsAt: string | undefined;
  currency: string;
  priceText: string;
  url: string;
  variantIndex: number;
}

function listStartDates(
  { day, feed, sessionCount }: EventRow,
  today: Dayjs,
): Dayjs[] {
  const weekday = WEEKDAY_CODES.indexOf(day);
  if (weekday === -1) {
    return [today.add(Number(day), 'day')];
  }
  const firstDate = today.subtract(1, 'week').day(weekday);
  const rowCount = feed === 'csv' && !sessionCount ? CSV_WEEK_COUNT : 1;
  return range(rowCount).map(index => firstDate.add(index, 'week'));
}

function getEventTimes(
  row: EventRow,
  startDate: Dayjs,
): Pick<SampleEvent, 'startsAt' | 'endsAt'> {
  const [hour = 0, minute = 0] = row.startTime.split(':').map(Number);
  const start = startDate.hour(hour).minute(minute);
  const end = start
    .add(Number(row.sessionCount || 1) - 1, 'week')
    .add(Number(row.durationHours), 'hour');
  if (!row.startTime) {
    return {
      startsAt: start.format('YYYY-MM-DD'),
      endsAt: end.subtract(1, 'day').format('YYYY-MM-DD'),
    };
  }
  return {
    startsAt: start.format('YYYY-MM-DDTHH:mm:ss'),
    endsAt: row.durationHours ? end.format('YYYY-MM-DDTHH:mm:ss') : undefined,
  };
}

export function listSampleEvents(
  city: SampleCity,
  feed: EventRow['feed'],
  today: Dayjs,
): SampleEvent[] {
  const { currency } = city;
  const priceFormat = new Intl.NumberFormat('en', {
    style: 'currency',
    currency,
    currencyDisplay: 'narrowSymbol',
    maximumFractionDigits: 0,
  });
  return readFixtureTable<EventRow>(city, 'events.csv')
    .filter(row => row.feed === feed)
    .flatMap((row, variantIndex) =>
      listStartDates(row, today).map(startDate => ({
        ...row,
        ...getEventTimes(row, startDate),
        variantIndex,
        currency,
        priceText: row.price && priceFormat.format(Number(row.price)),
        url: createSampleUrl(city, row.title),
      })),
    );
}
