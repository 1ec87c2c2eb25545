import type { CityEvent } from '@cityvane/shared';
import { compact, pick } from 'es-toolkit';
import { listPlacesByIds } from '../../db/repositories/place-lookup.repository';
import type { AppDependencies } from '../../types/dependency.types';
import type { PlaceRow } from '../../types/place-query.types';
import type {
  RequestedStop,
  StopSubject,
  StoredStop,
} from '../../types/saved-itinerary.types';
import { createInvalidParameterError } from '../../utils/api-error';
import { createEventNotFoundError, lookUpEvents } from '../event/event.service';
import { createPlaceNotFoundError } from '../place/place-error';

function toPlaceSubject({ id, name, lat, lng }: PlaceRow): StopSubject {
  return { kind: 'place', id, name, lat, lng, placeId: id, plannedEvent: null };
}

function toEventSubject(event: CityEvent): StopSubject {
  const { id, title, startsAt, venueName, address, lat, lng, isLocationExact } =
    event;
  const plannedEvent = {
    startsAt,
    venueName,
    address,
    lat,
    lng,
    isLocationExact,
  };
  return {
    kind: 'event',
    id,
    name: title,
    lat,
    lng,
    placeId: null,
    plannedEvent,
  };
}

function hasSameTimes(stop: RequestedStop, storedStop: StoredStop): boolean {
  return (
    Date.parse(stop.arrivesAt) === Date.parse(storedStop.arrivesAt) &&
    stop.travelMinutes === storedStop.travelMinutes
  );
}

/** An unlisted stop keeps its subject from `previousStops`, and so does a moved event until it is planned again. */
export async function toStoredStops(
  dependencies: AppDependencies,
  stops: RequestedStop[],
  previousStops: StoredStop[],
): Promise<Omit<StoredStop, 'utcOffsetMinutes'>[]> {
  const { database, clock } = dependencies;
  const placeIds = compact(stops.map(stop => stop.place?.id));
  const places = await listPlacesByIds(
    database,
    placeIds,
    clock.getCurrentTime(),
  );
  const previousEventStops = previousStops.filter(
    stop => stop.kind === 'event',
  );
  const eventById = await lookUpEvents(dependencies, [
    ...compact(stops.map(stop => stop.event?.id)),
    ...previousEventStops.map(stop => stop.id),
  ]);

  function getPlaceSubject(placeId: string): StopSubject {
    const place = places.find(({ id }) => id === placeId);
    const subject = place
      ? toPlaceSubject(place)
      : previousStops.find(stop => stop.placeId === placeId);
    if (!subject) {
      throw createPlaceNotFoundError();
    }
    return subject;
  }

  function getEventSubject(eventId: string, stop: RequestedStop): StopSubject {
    const event = eventById.get(eventId);
    const subject = event
      ? (previousEventStops.find(
          previous =>
            eventById.get(previous.id)?.id === event.id &&
            hasSameTimes(stop, previous),
        ) ?? toEventSubject(event))
      : previousEventStops.find(({ id }) => id === eventId);
    if (!subject) {
      throw createEventNotFoundError();
    }
    return subject;
  }

  function findSubject(stop: RequestedStop): StopSubject | undefined {
    if (stop.place) {
      return stop.event ? undefined : getPlaceSubject(stop.place.id);
    }
    return stop.event
      ? getEventSubject(stop.event.id, stop)
      : previousStops.find(previous => hasSameTimes(stop, previous));
  }

  return stops.map((stop, index) => {
    const subject = findSubject(stop);
    if (!subject) {
      throw createInvalidParameterError(
        `stops.${index}`,
        'must have either a place or an event',
      );
    }
    return {
      ...subject,
      ...pick(stop, ['reasonCode', 'travelMinutes', 'travelMode']),
      arrivesAt: new Date(stop.arrivesAt).toISOString(),
      departsAt: new Date(stop.departsAt).toISOString(),
    };
  });
}
