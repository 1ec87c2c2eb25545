import { HOUR_MS, PLACE_CATEGORIES } from '@cityvane/shared';
import { range } from 'es-toolkit';
import { planItinerary } from '../../services/itinerary/planner';
import {
  createPlanningContext,
  toEpochMinute,
} from '../../services/itinerary/planning-context';
import { subtractIntervals } from '../../utils/interval.utils';

export const START_POINT = { lat: 48.2082, lng: 16.3738 };
/** In Vienna on this day, the sun rises at 07:20 and sets at 16:57. */
const MIDNIGHT_MS = Date.parse('2027-02-04T00:00:00+01:00');

export function toDate(localHour) {
  return new Date(MIDNIGHT_MS + localHour * HOUR_MS);
}

export function toLocalHour(timestamp) {
  return (Date.parse(timestamp) - MIDNIGHT_MS) / HOUR_MS;
}

function toInterval([startHour, endHour]) {
  return {
    start: toEpochMinute(toDate(startHour)),
    end: toEpochMinute(toDate(endHour)),
  };
}

export function getOffsetPoint(northM, eastM = 0) {
  return {
    lat: START_POINT.lat + northM / 111_195,
    lng: START_POINT.lng + eastM / 74_100,
  };
}

/** `openHours` lists ranges of local hours. The place is closed in the rest of `knownHours`. */
export function createPlace(
  id,
  categoryId,
  { openHours = null, knownHours = [-24, 72], ...fields } = {},
) {
  const openIntervals = (openHours ?? []).map(toInterval);
  return {
    id,
    name: id,
    ...START_POINT,
    categoryIds: [categoryId],
    typeIds: [],
    featureIds: fields.fame ? ['top_sight'] : ['independent', 'table_service'],
    isIndoor: PLACE_CATEGORIES[categoryId].indoor,
    wheelchair: null,
    diet: null,
    rating: null,
    fame: null,
    isNotable: true,
    hasDescription: true,
    hasWebsite: false,
    openIntervals,
    closedIntervals: openHours
      ? subtractIntervals([toInterval(knownHours)], openIntervals)
      : [],
    ...fields,
  };
}

export function createEvent(id, startHour, endHour, fields = {}) {
  return {
    id,
    title: id,
    categoryId: 'music',
    ...START_POINT,
    isLocationExact: true,
    startsAt: toDate(startHour),
    endsAt: endHour === null ? null : toDate(endHour),
    isAllDay: false,
    isOngoing: false,
    venue: null,
    ...fields,
  };
}

/** `wetHours` lists the local hours with `wetCondition`. `forecastHours` is the range that the forecast covers. */
export function planDay({
  hours = [9, 18],
  wetHours = [],
  wetCondition = 'rain',
  tempC = 10,
  forecastHours = [0, 48],
  request = {},
  ...candidates
}) {
  const [startsAt, endsAt] = hours.map(hour => toDate(hour).toISOString());
  const forecast = range(...forecastHours).map(hour => ({
    startsAt: toDate(hour),
    tempC,
    condition: wetHours.includes(hour) ? wetCondition : 'clear',
  }));
  const requiredEventIds = candidates.requiredEvents?.map(event => event.id);
  return planItinerary(
    createPlanningContext(
      { ...START_POINT, startsAt, endsAt, requiredEventIds, ...request },
      'Europe/Vienna',
      forecast,
    ),
    {
      requiredPlaces: [],
      requiredEvents: [],
      excludedPlaces: [],
      optionalPlaces: [],
      optionalEvents: [],
      ...candidates,
    },
  );
}

/** Returns the stops of the day's plan, each with its `place`. */
export function listStops(day) {
  const places = [...day.requiredPlaces, ...day.optionalPlaces];
  return planDay(day).stops.map(stop => ({
    ...stop,
    place: places.find(place => place.id === stop.placeId),
  }));
}

export function listStopIds({ stops }) {
  return stops.map(stop => stop.placeId ?? stop.event.id);
}

export function listReasonCodes({ stops }) {
  return stops.map(stop => stop.reasonCode);
}
