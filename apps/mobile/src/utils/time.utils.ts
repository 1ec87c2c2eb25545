// dayjs's timezone plugin does not work on Hermes, so the API sends UTC offsets.
import type { LocationInfo } from '@cityvane/shared';
import dayjs, { type ConfigType, type Dayjs } from 'dayjs';
import utc from 'dayjs/plugin/utc';
import { t } from 'i18next';
import type { en } from '../locales/en';

dayjs.extend(utc);

type DateFormatName = keyof typeof en.common.dateFormats;

/** Returns a UTC-mode Dayjs whose fields are the local date and time at the given offset. */
export function toLocalTime(
  instant: ConfigType,
  utcOffsetMinutes: number,
): Dayjs {
  return dayjs.utc(instant).add(utcOffsetMinutes, 'minute');
}

/** Returns the location's UTC offset at `instant`, which may follow a daylight saving change. */
export function getUtcOffsetMinutes(
  location: LocationInfo,
  instant: ConfigType,
): number {
  const change = location.nextOffsetChange;
  return change && !dayjs(instant).isBefore(change.startsAt)
    ? change.utcOffsetMinutes
    : location.utcOffsetMinutes;
}

/** Like `toLocalTime`, with the offset that applies at `location` at `instant`. */
export function toLocationTime(
  instant: ConfigType,
  location: LocationInfo,
): Dayjs {
  return toLocalTime(instant, getUtcOffsetMinutes(location, instant));
}

/** The inverse of `toLocationTime`. A time that a daylight saving change repeats gives its first occurrence. */
export function toInstant(localTime: Dayjs, location: LocationInfo): Date {
  const instantWithoutChange = localTime.subtract(
    location.utcOffsetMinutes,
    'minute',
  );
  return localTime
    .subtract(getUtcOffsetMinutes(location, instantWithoutChange), 'minute')
    .toDate();
}

/** Also true for an `instant` that far in the future, as after the clock was set back. */
export function isOlderThan(
  instant: ConfigType,
  maxAgeMs: number,
  currentTime: Date,
): boolean {
  return Math.abs(dayjs(currentTime).diff(instant)) > maxAgeMs;
}

/** Formats a result of `toLocalTime` as it is, and any other value in the phone's timezone. */
export function formatDate(
  value: ConfigType,
  formatName: DateFormatName,
): string {
  return dayjs(value).format(t(`common.dateFormats.${formatName}`));
}
