import {
  FREE_RADIUS_M,
  MAX_RADIUS_M,
  MINUTE_MS,
  PAGE_SIZE,
  RequestText,
  type CuisineCount,
  type OpeningSummary,
  type Page,
  type Place,
  type PlaceFeatureId,
  type PlaceFilter,
  type PlacesQuery,
} from '@cityvane/shared';
import { Type } from '@sinclair/typebox';
import type { Queryable } from '../../db/database';
import {
  countCuisines,
  listNearbyPlaces,
  listNearbySights,
  summarizeOpenings,
} from '../../db/repositories/nearby-place.repository';
import { listPlacesByIds } from '../../db/repositories/place-lookup.repository';
import type { AppDependencies } from '../../types/dependency.types';
import type { PlaceCriteria, PlaceRow } from '../../types/place-query.types';
import { getCuisineLabel, toCuisineId } from '../../utils/cuisine.utils';
import { decodeCursor, encodeCursor } from '../../utils/cursor.utils';
import { createMappingContext, toPlace } from './place-mapping';
import {
  requirePremium,
  resolveReferenceTime,
} from '../account/access.service';
import { getEvent } from '../event/event.service';
import { listRowsByText } from '../search/text-filter';
import type { AuthenticatedUser } from '../account/session.service';

const AFTER_EVENT_RADIUS_M = 1000;
const AFTER_EVENT_OPEN_MS = 45 * MINUTE_MS;
const AFTER_EVENT_PLACE_COUNT = 3;
const MAX_NEARBY_SIGHT_COUNT = 20;

const SortKeySchema = Type.Tuple([
  Type.Integer({ minimum: 0, maximum: 101 }),
  Type.Number({ minimum: 0, maximum: MAX_RADIUS_M }),
  RequestText(1000),
]);

/** Applies the tier rules and the defaults. */
export function resolveCriteria(
  { clock }: AppDependencies,
  user: AuthenticatedUser | null,
  query: PlacesQuery,
): PlaceCriteria {
  const { lat, lng, radiusM = FREE_RADIUS_M } = query;
  if (radiusM > FREE_RADIUS_M) {
    requirePremium(user, `radiusM above ${FREE_RADIUS_M}`);
  }
  if (query.source === 'picked') {
    requirePremium(user, 'source=picked');
  }
  const referenceTime = resolveReferenceTime(clock, user, query.referenceTime);
  return {
    origin: { lat, lng },
    radiusM,
    categoryIds: query.category ? [query.category] : [],
    requiresWheelchairAccess: query.wheelchair ?? false,
    diet: query.diet ?? null,
    cuisineId: query.cuisine && (toCuisineId(query.cuisine) ?? query.cuisine),
    // The schema's pattern accepts only feature ids.
    featureIds: query.featureIds?.split(',') as PlaceFeatureId[] | undefined,
    referenceTime,
    // Open now means open for the millisecond that starts at the reference time.
    openUntil: query.openNow ? new Date(referenceTime.getTime() + 1) : null,
  };
}

/** Calls `listRows` with `criteria` and the filter for `text`, if that is not blank. */
function listMatchingRows<Row>(
  dependencies: AppDependencies,
  criteria: PlaceCriteria,
  text: string | undefined,
  listRows: (database: Queryable, criteria: PlaceCriteria) => Promise<Row[]>,
): Promise<Row[]> {
  const { database } = dependencies;
  if (!text?.trim()) {
    return listRows(database, criteria);
  }
  return listRowsByText(dependencies, text, criteria.origin, textQuery =>
    listRows(database, { ...criteria, textQuery }),
  );
}

export function toPlaces(
  { config }: AppDependencies,
  user: AuthenticatedUser | null,
  { origin, referenceTime }: PlaceCriteria,
  rows: PlaceRow[],
): Place[] {
  const context = createMappingContext(
    config.PUBLIC_URL,
    referenceTime,
    user?.isPremium ?? false,
  );
  return rows.map(row => toPlace(row, origin, context));
}

export async function getPlacesPage(
  dependencies: AppDependencies,
  user: AuthenticatedUser | null,
  query: PlacesQuery,
): Promise<Page<Place>> {
  const { sort = 'distance', cursor } = query;
  const criteria = resolveCriteria(dependencies, user, query);
  const afterKey = cursor
    ? decodeCursor(
        Type.Object({ sort: Type.Literal(sort), key: SortKeySchema }),
        cursor,
      ).key
    : null;
  // One extra row indicates whether another page follows.
  const paging = { sort, afterKey, rowLimit: PAGE_SIZE + 1 };
  const rows = await listMatchingRows(
    dependencies,
    criteria,
    query.q,
    (database, textCriteria) =>
      listNearbyPlaces(database, textCriteria, paging),
  );
  const lastRow = rows.length > PAGE_SIZE ? rows[PAGE_SIZE - 1] : undefined;
  return {
    data: toPlaces(dependencies, user, criteria, rows.slice(0, PAGE_SIZE)),
    nextCursor: lastRow
      ? encodeCursor({
          sort,
          key: [lastRow.sortRank, lastRow.chordM, lastRow.id],
        })
      : null,
  };
}

export async function getOpeningSummary(
  dependencies: AppDependencies,
  user: AuthenticatedUser | null,
  filter: PlaceFilter,
): Promise<OpeningSummary> {
  const criteria = resolveCriteria(dependencies, user, filter);
  const [summary] = await listMatchingRows(
    dependencies,
    criteria,
    filter.q,
    summarizeOpenings,
  );
  const rows = summary?.nextOpeningPlaceId
    ? await listPlacesByIds(
        dependencies.database,
        [summary.nextOpeningPlaceId],
        criteria.referenceTime,
      )
    : [];
  return {
    nextOpeningPlace: toPlaces(dependencies, user, criteria, rows)[0] ?? null,
    unknownHoursCount: summary?.unknownHoursCount ?? 0,
    isCountLowerBound: summary?.isCountLowerBound ?? false,
  };
}

export async function listNearbyCuisines(
  dependencies: AppDependencies,
  user: AuthenticatedUser | null,
  filter: PlaceFilter,
): Promise<CuisineCount[]> {
  const criteria = resolveCriteria(dependencies, user, filter);
  const rows = await listMatchingRows(
    dependencies,
    criteria,
    filter.q,
    countCuisines,
  );
  return rows.map(row => ({ ...row, label: getCuisineLabel(row.id) }));
}

export async function listTopSights(
  dependencies: AppDependencies,
  user: AuthenticatedUser | null,
  filter: PlaceFilter,
): Promise<Place[]> {
  const criteria = resolveCriteria(dependencies, user, filter);
  const rows = await listMatchingRows(
    dependencies,
    criteria,
    filter.q,
    (database, textCriteria) =>
      listNearbySights(database, textCriteria, MAX_NEARBY_SIGHT_COUNT),
  );
  return toPlaces(dependencies, user, criteria, rows);
}

/** Returns the nearest restaurants and bars that stay open after an event, evaluated at its end. */
export async function listPlacesOpenAfterEvent(
  dependencies: AppDependencies,
  user: AuthenticatedUser | null,
  eventId: string,
): Promise<Place[]> {
  requirePremium(user, 'Event detail');
  const event = await getEvent(dependencies, eventId);
  if (!event.isLocationExact || event.isAllDay || event.endsAt === null) {
    return [];
  }
  const endsAt = new Date(event.endsAt);
  const criteria: PlaceCriteria = {
    origin: { lat: event.lat, lng: event.lng },
    radiusM: AFTER_EVENT_RADIUS_M,
    categoryIds: ['restaurant', 'bar'],
    requiresWheelchairAccess: false,
    diet: null,
    referenceTime: endsAt,
    openUntil: new Date(endsAt.getTime() + AFTER_EVENT_OPEN_MS),
  };
  const rows = await listNearbyPlaces(dependencies.database, criteria, {
    sort: 'distance',
    afterKey: null,
    rowLimit: AFTER_EVENT_PLACE_COUNT,
  });
  return toPlaces(dependencies, user, criteria, rows);
}
