// Every Interval in this file is in minutes since the epoch.
import type {
  Coordinates,
  ItineraryRequest,
  ItineraryStop,
  PlaceCategoryId,
} from '@cityvane/shared';
import type { EventRow } from '../db/repositories/event.repository';
import type { RouteNode } from './orienteering.types';
import type { Interval } from './opening-hours.types';
import type { PlaceCriteria, PlaceRow } from './place-query.types';

/** Hours after local midnight. An end above 24 is on the next day. */
export type HourRange = readonly [start: number, end: number];

export type BreakRole = 'lunch' | 'dinner' | 'coffee' | 'drinks';
export type PlaceRole = BreakRole | 'sight';
/** An `extra` is a required restaurant, café or bar outside the hours of its break. */
export type StopRole = PlaceRole | 'event' | 'extra';

export interface CandidatePlace extends Pick<
  PlaceRow,
  | 'id'
  | 'name'
  | 'lat'
  | 'lng'
  | 'categoryIds'
  | 'typeIds'
  | 'featureIds'
  | 'isIndoor'
  | 'wheelchair'
  | 'diet'
  | 'rating'
> {
  /** A top sight's score as a share of the highest in its city. Null for any other place. */
  fame: number | null;
  /** The place has a description or a link to Wikidata. */
  isNotable: boolean;
  hasDescription: boolean;
  hasWebsite: boolean;
  /** These cover the period and a day on each side. Time in neither list is unknown. */
  openIntervals: Interval[];
  closedIntervals: Interval[];
}

export interface CandidateCriteria extends Pick<
  PlaceCriteria,
  'radiusM' | 'requiresWheelchairAccess' | 'diet'
> {
  period: Interval;
  points: Coordinates[];
  countPerPoint: number;
  categoryId: PlaceCategoryId;
  /** `categoryId` must be the place's first. */
  isMainCategory: boolean;
  excludedIds: string[];
  /** Within these, the place must have `visitMinutes` in which it is not known to be closed. */
  visitIntervals: Interval[];
  visitMinutes: number;
}

export interface CandidateEvent extends EventRow {
  timezone: string;
  venue: CandidatePlace | null;
}

export type Venue = Pick<PlaceRow, 'name' | 'categoryIds' | 'lat' | 'lng'>;

export interface Candidates {
  /** The listed ones among the request's ids, in the request's order. */
  requiredPlaces: CandidatePlace[];
  requiredEvents: CandidateEvent[];
  excludedPlaces: Venue[];
  optionalPlaces: CandidatePlace[];
  /** In the user's topics. */
  optionalEvents: CandidateEvent[];
}

export interface PlanningContext {
  request: ItineraryRequest;
  period: Interval;
  categoryIds: PlaceCategoryId[];
  wetIntervals: Interval[];
  darkIntervals: Interval[];
  /** The forecast covers the whole period. */
  hasForecast: boolean;
  /** Null if the forecast covers no part of the period. */
  meanTempC: number | null;
  /** Returns the parts of the period that are within `hours` in the city's timezone. */
  listLocalIntervals(hours: HourRange): Interval[];
}

/** How well an option suits a required stop. At `anyTime`, the place need only not be closed. */
export type VisitFit = 'usual' | 'shortened' | 'anyTime';

/** One way to visit a place or an event: in one role, for one length, within one time window. */
export interface VisitOption extends RouteNode, Coordinates {
  /** Exactly one of `place` and `event` is set. */
  place: CandidatePlace | null;
  event: CandidateEvent | null;
  role: StopRole;
  isRequired: boolean;
  fit: VisitFit;
}

export interface PlaceVisit {
  /** Null for a visit to an event. */
  placeId: string | null;
  arrivesAt: string;
  departsAt: string;
}

export interface PlannedStop
  extends
    PlaceVisit,
    Pick<ItineraryStop, 'reasonCode' | 'travelMinutes' | 'travelMode'> {
  event: CandidateEvent | null;
}
