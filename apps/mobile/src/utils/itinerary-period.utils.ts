import {
  HOUR_MS,
  MAX_ITINERARY_HOURS,
  MIN_ITINERARY_HOURS,
  MINUTE_MS,
  PLAN_AHEAD_DAYS,
  type LocationInfo,
} from '@cityvane/shared';
import type { Dayjs } from 'dayjs';
import {
  PERIOD_PRESET_IDS,
  PERIOD_PRESETS,
  type PeriodPresetId,
} from '../constants/itinerary.constants';
import type { CityEvent } from '../types/response.types';
import { getLocalStart } from './event-time.utils';
import {
  getEventSpan,
  hasFixedStart,
  isEventOnDay,
} from './itinerary-event.utils';
import { clampNumber } from './number.utils';
import { toInstant, toLocationTime } from './time.utils';

/** A period that has begun starts at the next multiple of this. */
const START_STEP_MS = 5 * MINUTE_MS;

/** `day` is a local midnight, from which both hours count. `endHour` can exceed 24. */
export interface LocalPeriod {
  day: Dayjs;
  startHour: number;
  endHour: number;
}

function createPeriod(day: Dayjs, presetId: PeriodPresetId): LocalPeriod {
  const { startHour, endHour } = PERIOD_PRESETS[presetId];
  return { day, startHour, endHour };
}

/** Starts `period` no earlier than the current hour, and gives it a length that the API accepts. */
export function constrainPeriod(
  period: LocalPeriod,
  localCurrentTime: Dayjs,
): LocalPeriod {
  const today = localCurrentTime.startOf('day');
  const day = period.day.isBefore(today) ? today : period.day;
  const elapsedHours = localCurrentTime.diff(day, 'minute') / 60;
  const startHour = Math.max(period.startHour, Math.floor(elapsedHours));
  const endHour = clampNumber(
    period.endHour,
    Math.max(startHour, Math.ceil(elapsedHours)) + MIN_ITINERARY_HOURS,
    startHour + MAX_ITINERARY_HOURS,
  );
  return { day, startHour, endHour };
}

/** Returns the preset on `day`, or on the next day if too little of it remains. */
export function applyPreset(
  presetId: PeriodPresetId,
  day: Dayjs,
  localCurrentTime: Dayjs,
): LocalPeriod {
  const latestStart = day.hour(
    PERIOD_PRESETS[presetId].endHour - MIN_ITINERARY_HOURS,
  );
  const hasPassed = localCurrentTime.isAfter(latestStart);
  return createPeriod(hasPassed ? day.add(1, 'day') : day, presetId);
}

/** Returns the preset whose remaining hours are those of a constrained period. */
export function findPresetId(
  { day, startHour, endHour }: LocalPeriod,
  localCurrentTime: Dayjs,
): PeriodPresetId | undefined {
  const currentHour = localCurrentTime.diff(day, 'hour');
  return PERIOD_PRESET_IDS.find(
    id =>
      Math.max(PERIOD_PRESETS[id].startHour, currentHour) === startHour &&
      PERIOD_PRESETS[id].endHour === endHour,
  );
}

/** Returns the daytime of a future `day`, else what remains of today, else tomorrow's daytime. */
export function getDefaultPeriod(
  day: Dayjs,
  localCurrentTime: Dayjs,
): LocalPeriod {
  const today = localCurrentTime.startOf('day');
  const dayOffset = Math.min(day.diff(today, 'day'), PLAN_AHEAD_DAYS);
  const presetId = PERIOD_PRESET_IDS.find(
    id => localCurrentTime.hour() < PERIOD_PRESETS[id].defaultBeforeHour,
  );
  return dayOffset <= 0 && presetId
    ? createPeriod(today, presetId)
    : createPeriod(today.add(Math.max(dayOffset, 1), 'day'), 'daytime');
}

/** Widens `period` to cover `event`, if that starts at a fixed time on the same day. */
export function widenPeriod(
  period: LocalPeriod,
  event: CityEvent,
): LocalPeriod {
  if (!hasFixedStart(event) || !isEventOnDay(event, period.day)) {
    return period;
  }
  const { startMs, endMs } = getEventSpan(event);
  const midnightMs = period.day
    .subtract(event.startUtcOffsetMinutes, 'minute')
    .valueOf();
  const startHour = Math.floor((startMs - midnightMs) / HOUR_MS);
  const endHour = Math.ceil((endMs - midnightMs) / HOUR_MS);
  return {
    day: period.day,
    startHour: clampNumber(startHour, 0, period.startHour),
    endHour: Math.max(endHour, period.endHour),
  };
}

/** The default period of a new itinerary around `event`. */
export function getEventPeriod(
  event: CityEvent,
  localCurrentTime: Dayjs,
): LocalPeriod {
  const start = getLocalStart(event);
  if (!hasFixedStart(event)) {
    return getDefaultPeriod(start, localCurrentTime);
  }
  const presetId = isEvening(start) ? 'evening' : 'daytime';
  return widenPeriod(createPeriod(start.startOf('day'), presetId), event);
}

export function isEvening(localTime: Dayjs): boolean {
  return localTime.hour() >= PERIOD_PRESETS.evening.startHour;
}

export function toRequestPeriod(
  period: LocalPeriod,
  location: LocationInfo,
  currentTime: Date,
): { startsAt: string; endsAt: string } {
  const { day, startHour, endHour } = constrainPeriod(
    period,
    toLocationTime(currentTime, location),
  );
  const startMs = Math.max(
    toInstant(day.add(startHour, 'hour'), location).getTime(),
    Math.ceil(currentTime.getTime() / START_STEP_MS) * START_STEP_MS,
  );
  // A daylight saving change alters the period's length.
  const endMs = clampNumber(
    toInstant(day.add(endHour, 'hour'), location).getTime(),
    startMs + MIN_ITINERARY_HOURS * HOUR_MS,
    startMs + MAX_ITINERARY_HOURS * HOUR_MS,
  );
  return {
    startsAt: new Date(startMs).toISOString(),
    endsAt: new Date(endMs).toISOString(),
  };
}
