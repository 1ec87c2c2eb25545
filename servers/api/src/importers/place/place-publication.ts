import { difference, intersection, isEqual, partition } from 'es-toolkit';
import type { PoolClient } from 'pg';
import { moveDetailLinks } from '../../db/repositories/detail-link.repository';
import { refreshPlaceAggregates } from '../../db/repositories/place-aggregate.repository';
import { listClosedPlaceIds } from '../../db/repositories/place-correction.repository';
import {
  analyzePlaces,
  deletePlaces,
  filterIdsWithAggregates,
  listMergeablePlaces,
  movePlaceReferences,
} from '../../db/repositories/place-import.repository';
import {
  deletePlaceRecords,
  insertPlaceRecords,
  listPlaceRecords,
  updateRecordPlaceIds,
} from '../../db/repositories/place-record.repository';
import { upsertPlaces } from '../../db/repositories/place-upsert.repository';
import {
  deleteRetiredRecords,
  retirePlaceRecords,
} from '../../db/repositories/retired-record.repository';
import {
  markEventsUnpublished,
  unlinkEventsFromPlaces,
} from '../../db/repositories/venue.repository';
import type { CityTransaction, WriteContext } from '../../types/import.types';
import type {
  ListedPlace,
  StoredPlaceRecord,
} from '../../types/place-import.types';
import { refreshPlaceProfiles } from '../place-profile/profile-refresh';
import { buildListedPlaces } from './listed-places';
import { applyCorrections } from './place-corrections';
import { applySameNameLimits } from './place-features';
import { loadPlaceHistory } from './place-history';
import { assignPlaceIds, linkToPreviousPlaces } from './place-ids';
import { mergeVenues, type Venue } from './venue-merge';

/** Above this, queries must not wait for autovacuum to renew the planner's statistics. */
const MIN_CHANGE_COUNT_TO_ANALYZE = 1000;

type PublicationContext = CityTransaction &
  Pick<WriteContext, 'unlistedSourceIds'>;

function listIds(places: ListedPlace[]): string[] {
  return places.map(place => place.id);
}

/** Merges `newRecords` with the other sources' records of `previousIds`, and gives each venue its id. */
async function identifyVenues(
  context: PublicationContext,
  sourceIds: number[],
  newRecords: StoredPlaceRecord[],
  previousIds: string[],
): Promise<{ venues: Venue[]; retiredIds: string[] }> {
  const { transaction, unlistedSourceIds = [] } = context;
  const storedRecords = await listPlaceRecords(transaction, previousIds);
  const [replacedRecords, otherRecords] = partition(
    storedRecords,
    ({ sourceId }) => sourceIds.includes(sourceId),
  );
  const history = await loadPlaceHistory(
    context,
    {
      listedIds: new Set(previousIds),
      unlistedSourceIds,
      outgoingRecords: replacedRecords.concat(
        otherRecords.filter(({ sourceId }) =>
          unlistedSourceIds.includes(sourceId),
        ),
      ),
    },
    [...otherRecords, ...newRecords].map(({ record }) => record),
  );
  const venues = assignPlaceIds(
    mergeVenues([
      ...otherRecords,
      ...linkToPreviousPlaces(newRecords, history),
    ]),
    history,
  );
  const retiredIds = history.retiredRecords.map(({ placeId }) => placeId);
  return { venues, retiredIds };
}

/** Replaces the records of `sourceIds`, and updates the other records whose place changed. */
async function writeRecords(
  transaction: PoolClient,
  venues: Venue[],
  sourceIds: number[],
): Promise<void> {
  const newRecords: StoredPlaceRecord[] = [];
  const movedRecords: StoredPlaceRecord[] = [];
  for (const { place, members } of venues) {
    for (const member of members) {
      if (sourceIds.includes(member.sourceId)) {
        newRecords.push({ ...member, placeId: place.id });
      } else if (member.placeId !== place.id) {
        movedRecords.push({ ...member, placeId: place.id });
      }
    }
  }
  await deletePlaceRecords(transaction, sourceIds);
  await insertPlaceRecords(transaction, newRecords);
  await updateRecordPlaceIds(transaction, movedRecords);
}

/** When two places are merged, users' rows and details files' links move to the remaining id. */
async function moveMergedReferences(
  transaction: PoolClient,
  venues: Venue[],
): Promise<void> {
  const listedIds = new Set(venues.map(({ place }) => place.id));
  for (const { place, members } of venues) {
    for (const { placeId } of members) {
      if (placeId !== null && !listedIds.has(placeId)) {
        await movePlaceReferences(transaction, placeId, place.id);
        await moveDetailLinks(transaction, placeId, place.id);
        await refreshPlaceAggregates(transaction, [place.id]);
      }
    }
  }
}

/** Writes only the difference, because each written row updates every index of `places`. */
async function writeChangedPlaces(
  transaction: PoolClient,
  previousPlaces: ListedPlace[],
  places: ListedPlace[],
): Promise<void> {
  const previousById = new Map(previousPlaces.map(place => [place.id, place]));
  const changedPlaces = places.filter(
    place => !isEqual(place, previousById.get(place.id)),
  );
  await upsertPlaces(transaction, changedPlaces);
  const addedIds = listIds(changedPlaces).filter(id => !previousById.has(id));
  await refreshPlaceAggregates(
    transaction,
    await filterIdsWithAggregates(transaction, addedIds),
  );
  if (changedPlaces.length >= MIN_CHANGE_COUNT_TO_ANALYZE) {
    await analyzePlaces(transaction);
  }
}

/**
 * Replaces the records of `sourceIds` with `newRecords`, and merges them with those of every other
 * source in and around the city into `places`. The caller holds `lockPlaces`.
 */
export async function publishPlaces(
  context: PublicationContext,
  sourceIds: number[],
  newRecords: StoredPlaceRecord[],
): Promise<Venue[]> {
  const { transaction, city, now } = context;
  const previousPlaces = await listMergeablePlaces(transaction, city);
  const previousIds = listIds(previousPlaces).concat(
    await listClosedPlaceIds(transaction, city),
  );
  const { venues, retiredIds } = await identifyVenues(
    context,
    sourceIds,
    newRecords,
    previousIds,
  );
  const openVenues = await applyCorrections(transaction, venues);
  const places = await applySameNameLimits(
    transaction,
    await buildListedPlaces(transaction, openVenues, now),
    previousIds,
  );
  const venueIds = venues.map(({ place }) => place.id);
  const removedIds = difference(previousIds, listIds(places));

  await retirePlaceRecords(transaction, difference(previousIds, venueIds));
  await deleteRetiredRecords(transaction, intersection(retiredIds, venueIds));
  await writeRecords(transaction, venues, sourceIds);
  await deletePlaces(transaction, removedIds);
  await unlinkEventsFromPlaces(transaction, removedIds);
  await writeChangedPlaces(transaction, previousPlaces, places);
  await moveMergedReferences(transaction, venues);
  const cityKeys = new Set(
    [...previousPlaces, ...places].map(place => place.cityKey),
  );
  for (const cityKey of cityKeys) {
    await refreshPlaceProfiles(transaction, cityKey);
  }
  await markEventsUnpublished(transaction, [city.key, ...cityKeys]);
  return venues;
}
