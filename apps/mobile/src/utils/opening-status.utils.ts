import { DAY_MS, HOUR_MS, MINUTE_MS } from '@cityvane/shared';
import { t } from 'i18next';
import type { Place } from '../types/response.types';
import { formatDate, toLocalTime } from './time.utils';

const CLOSING_SOON_MS = HOUR_MS;
const OPENING_SOON_MS = 12 * HOUR_MS;
/** Beyond this, a weekday could be read as today's. */
const MAX_WEEKDAY_RANGE_MS = 6 * DAY_MS;
/** Beyond this, a cached closing time says nothing: the place may have opened again. */
const MAX_CLOSING_TIME_RANGE_MS = 12 * HOUR_MS;

type OpeningFields = Pick<
  Place,
  'openNow' | 'closesAt' | 'opensAt' | 'utcOffsetMinutes'
>;

export const UNKNOWN_OPENING_FIELDS = {
  openNow: null,
  opensAt: null,
  closesAt: null,
};

interface OpeningStatus {
  label: string;
  color: 'success' | 'warning' | 'danger' | 'textMuted';
}

function getRemainingMs(timestamp: string | null, time: Date): number {
  return timestamp === null ? Infinity : Date.parse(timestamp) - time.getTime();
}

export function hasOpenedOrClosed(place: OpeningFields, time: Date): boolean {
  return getRemainingMs(place.closesAt ?? place.opensAt, time) <= 0;
}

/** True if the place was open when it was fetched, and `time` is before its closing time. */
export function isStillOpen(place: OpeningFields, time: Date): boolean {
  return place.openNow === true && getRemainingMs(place.closesAt, time) > 0;
}

/**
 * Returns the status at `referenceTime`, else at `currentTime`. Either may be past the
 * `closesAt` or `opensAt` of the response.
 */
export function getOpeningStatus(
  place: OpeningFields,
  currentTime: Date,
  referenceTime?: string,
): OpeningStatus {
  if (place.openNow === null) {
    return { label: t('places.status.unknown'), color: 'textMuted' };
  }
  const isPlanned = referenceTime !== undefined;
  const time = new Date(referenceTime ?? currentTime);
  const hasOpened = getRemainingMs(place.opensAt, time) <= 0;
  return hasOpened || isStillOpen(place, time)
    ? getOpenStatus(place, time, isPlanned)
    : getClosedStatus(place, time, isPlanned);
}

/** Like `getOpeningStatus`, but includes the time at which the status ends, if that is known. */
export function getDetailedOpeningStatus(
  place: OpeningFields,
  currentTime: Date,
  referenceTime?: string,
): OpeningStatus {
  const status = getOpeningStatus(place, currentTime, referenceTime);
  const remainingMs = getRemainingMs(
    place.closesAt ?? place.opensAt,
    new Date(referenceTime ?? currentTime),
  );
  if (remainingMs <= CLOSING_SOON_MS || remainingMs >= MAX_WEEKDAY_RANGE_MS) {
    return status;
  }
  const label = t(
    place.openNow ? 'places.status.openUntil' : 'places.status.closedUntil',
    {
      context: referenceTime && 'planned',
      time: formatChangeTime(
        place,
        remainingMs < DAY_MS ? 'time' : 'weekdayTime',
      ),
    },
  );
  return { ...status, label };
}

/** A row omits unknown hours, and gives a closed place the shorter label. */
export function getRowOpeningStatus(
  place: OpeningFields,
  currentTime: Date,
  referenceTime?: string,
): OpeningStatus | null {
  if (place.openNow === null) {
    return null;
  }
  return place.openNow
    ? getDetailedOpeningStatus(place, currentTime, referenceTime)
    : getOpeningStatus(place, currentTime, referenceTime);
}

/** For a row that could not be refreshed. It states the one time that the row holds, but never "Open". */
export function getCachedOpeningStatus(
  place: OpeningFields,
  currentTime: Date,
  referenceTime?: string,
): OpeningStatus | null {
  const time = new Date(referenceTime ?? currentTime);
  const closesInMs = getRemainingMs(place.closesAt, time);
  if (Math.abs(closesInMs) <= MAX_CLOSING_TIME_RANGE_MS) {
    const values = { time: formatChangeTime(place) };
    return closesInMs > 0
      ? { label: t('places.status.closesAt', values), color: 'textMuted' }
      : { label: t('places.status.closedAt', values), color: 'danger' };
  }
  return place.opensAt !== null && !hasOpenedOrClosed(place, time)
    ? getClosedStatus(place, time, referenceTime !== undefined)
    : null;
}

function getOpenStatus(
  place: OpeningFields,
  time: Date,
  isPlanned: boolean,
): OpeningStatus {
  const remainingMs = getRemainingMs(place.closesAt, time);
  if (remainingMs > CLOSING_SOON_MS) {
    const label = t(
      isPlanned ? 'places.status.openThen' : 'places.status.open',
    );
    return { label, color: 'success' };
  }
  // A countdown from a planned time would read as a countdown from now.
  const label = isPlanned
    ? t('places.status.closesAt', { time: formatChangeTime(place) })
    : t('places.status.closesIn', {
        minutes: Math.ceil(remainingMs / MINUTE_MS),
      });
  return { label, color: 'warning' };
}

function getClosedStatus(
  place: OpeningFields,
  time: Date,
  isPlanned: boolean,
): OpeningStatus {
  const closedLabel = t(
    isPlanned ? 'places.status.closedThen' : 'places.status.closed',
  );
  const label =
    getRemainingMs(place.opensAt, time) <= OPENING_SOON_MS
      ? t('places.status.opensAt', { time: formatChangeTime(place) })
      : closedLabel;
  return { label, color: 'textMuted' };
}

function formatChangeTime(
  { closesAt, opensAt, utcOffsetMinutes }: OpeningFields,
  formatName: 'time' | 'weekdayTime' = 'time',
): string {
  return formatDate(
    toLocalTime(closesAt ?? opensAt, utcOffsetMinutes),
    formatName,
  );
}
