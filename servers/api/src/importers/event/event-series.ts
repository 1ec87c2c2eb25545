import { DAY_MS } from '@cityvane/shared';
import { sortBy } from 'es-toolkit';
import type { FeedEvent, SeriesDate } from '../../types/event.types';

/** Allows for a fortnightly series, or a weekly one with a break. */
const MAX_GAP_MS = 15 * DAY_MS;

interface Series {
  firstStartsAt: Date;
  lastStartsAt: Date;
}

/**
 * Gives a `seriesStartsAt` to the events that repeat with one title and venue. `storedDates` are
 * the source's begun series, because a feed can drop its past dates.
 */
export function addSeriesStarts(
  events: FeedEvent[],
  storedDates: SeriesDate[],
): FeedEvent[] {
  const dates: SeriesDate[] = [...storedDates, ...events];
  const latestSeriesByKey = new Map<string, Series>();
  const seriesByDate = new Map<SeriesDate, Series>();
  for (const date of sortBy(dates, [({ startsAt }) => startsAt.getTime()])) {
    const { title, venueName, startsAt, seriesStartsAt = startsAt } = date;
    const key = `${title}\n${venueName}`;
    const latest = latestSeriesByKey.get(key);
    const series =
      latest && Number(startsAt) - Number(latest.lastStartsAt) <= MAX_GAP_MS
        ? latest
        : { firstStartsAt: seriesStartsAt, lastStartsAt: startsAt };
    series.lastStartsAt = startsAt;
    latestSeriesByKey.set(key, series);
    seriesByDate.set(date, series);
  }
  return events.map(event => {
    const series = seriesByDate.get(event);
    return series && series.firstStartsAt < series.lastStartsAt
      ? {
          ...event,
          seriesStartsAt: event.seriesStartsAt ?? series.firstStartsAt,
        }
      : event;
  });
}
