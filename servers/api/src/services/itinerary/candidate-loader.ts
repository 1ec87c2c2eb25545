import { MINUTE_MS } from '@cityvane/shared';
import { compact, difference, sortBy, uniq, uniqBy } from 'es-toolkit';
import type { Queryable } from '../../db/database';
import { listEventsByIds } from '../../db/repositories/event.repository';
import { listCandidatesByIds } from '../../db/repositories/itinerary-candidate.repository';
import {
  listTopicEvents,
  listVenues,
} from '../../db/repositories/itinerary.repository';
import type {
  CandidateEvent,
  Candidates,
  PlanningContext,
} from '../../types/itinerary.types';
import { listBreakPlaces, listSights } from './place-loader';

const MAX_TOPIC_EVENT_COUNT = 40;

async function addVenues(
  database: Queryable,
  { period }: PlanningContext,
  events: Omit<CandidateEvent, 'venue'>[],
): Promise<CandidateEvent[]> {
  const placeIds = compact(events.map(event => event.placeId));
  const venues = await listCandidatesByIds(database, placeIds, period);
  return events.map(event => ({
    ...event,
    venue: venues.find(venue => venue.id === event.placeId) ?? null,
  }));
}

/** Returns the request's required stops, with no optional ones, and its ids that are not listed. */
export async function loadRequiredCandidates(
  database: Queryable,
  context: PlanningContext,
): Promise<{ candidates: Candidates; unlistedIds: string[] }> {
  const placeIds = uniq(context.request.requiredPlaceIds ?? []);
  const requiredPlaces = await listCandidatesByIds(
    database,
    placeIds,
    context.period,
  );
  const eventIds = uniq(context.request.requiredEventIds ?? []);
  const events = sortBy(await listEventsByIds(database, eventIds), [
    event => eventIds.indexOf(event.requestedId),
  ]);
  const unlistedIds = [
    ...difference(
      placeIds,
      requiredPlaces.map(place => place.id),
    ),
    ...difference(
      eventIds,
      events.map(event => event.requestedId),
    ),
  ];
  const candidates = {
    requiredPlaces,
    requiredEvents: await addVenues(
      database,
      context,
      uniqBy(events, event => event.id),
    ),
    excludedPlaces: [],
    optionalPlaces: [],
    optionalEvents: [],
  };
  return { candidates, unlistedIds };
}

/** Adds the sights and events around the start point, then the places for breaks near those. */
export async function addOptionalCandidates(
  database: Queryable,
  context: PlanningContext,
  requiredCandidates: Candidates,
  { userId, cityKey }: { userId: string; cityKey: string },
): Promise<Candidates> {
  const { request, period } = context;
  const events = await listTopicEvents(database, {
    userId,
    cityKey,
    origin: request,
    from: new Date(period.start * MINUTE_MS),
    to: new Date(period.end * MINUTE_MS),
    rowLimit: MAX_TOPIC_EVENT_COUNT,
  });
  const candidates = {
    ...requiredCandidates,
    excludedPlaces: await listVenues(database, request.excludedPlaceIds ?? []),
    optionalPlaces: await listSights(database, context),
    optionalEvents: await addVenues(database, context, events),
  };
  const breakPlaces = await listBreakPlaces(database, context, candidates);
  return {
    ...candidates,
    optionalPlaces: uniqBy(
      [...candidates.optionalPlaces, ...breakPlaces],
      place => place.id,
    ),
  };
}
