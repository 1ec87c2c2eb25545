import { compact, partition, uniqBy } from 'es-toolkit';
import type {
  PreviousRecord,
  StoredPlaceRecord,
  VenueIdentity,
} from '../../types/place-import.types';
import { hashValue } from '../../utils/hash.utils';
import { isOsmElementId } from '../../utils/osm-id.utils';
import { groupByKeys } from '../../utils/array.utils';
import { getNameKeys } from './duplicate-groups';
import type { PlaceHistory } from './place-history';
import {
  CHANGE_RULES,
  createPlaceIdFinder,
  SAME_OSM_ELEMENT,
  SAME_VENUE,
} from './record-matching';
import type { Venue } from './venue-merge';

/** Lists the ids that a venue may take, in order of preference. */
type IdStrategy = (venue: Venue) => string[];

/** Sets each record's `placeId` to that of its OpenStreetMap element, else of its unchanged venue. */
export function linkToPreviousPlaces(
  newRecords: StoredPlaceRecord[],
  { outgoingRecords, retiredRecords }: PlaceHistory,
): StoredPlaceRecord[] {
  const osmElementIds = new Set(
    newRecords.map(({ record }) => record.id).filter(isOsmElementId),
  );
  const createFinder = (previousRecords: PreviousRecord[]) => {
    const findByElement = createPlaceIdFinder(
      previousRecords,
      SAME_OSM_ELEMENT,
    );
    const findByVenue = createPlaceIdFinder(
      previousRecords.filter(({ record }) => !osmElementIds.has(record.id)),
      SAME_VENUE,
    );
    return (record: VenueIdentity): string | null =>
      findByElement(record) ?? findByVenue(record);
  };
  const findListedId = createFinder(outgoingRecords);
  const findRetiredId = createFinder(retiredRecords);
  return newRecords.map(member => ({
    ...member,
    placeId: findListedId(member.record) ?? findRetiredId(member.record),
  }));
}

function listLinkedIds({ members }: Venue): string[] {
  return compact(members.map(member => member.placeId));
}

function listRepeatedNames(venues: VenueIdentity[]): string[] {
  return [...groupByKeys(venues, getNameKeys)]
    .filter(([, sameNameVenues]) => sameNameVenues.length > 1)
    .map(([name]) => name);
}

/** Returns one strategy per change rule, each of which offers the ids of `unclaimedRecords`. */
function listChangeStrategies(
  venues: Venue[],
  unclaimedRecords: PreviousRecord[],
  listedIds: Set<string>,
): IdStrategy[] {
  if (unclaimedRecords.length === 0) {
    return [];
  }
  const unclaimedPlaces = uniqBy(unclaimedRecords, ({ placeId }) => placeId);
  const repeatedNames = new Set([
    ...listRepeatedNames(venues.map(venue => venue.place)),
    ...listRepeatedNames(unclaimedPlaces.map(({ record }) => record)),
  ]);
  const hasUniqueName = (record: VenueIdentity): boolean =>
    !getNameKeys(record).some(name => repeatedNames.has(name));

  return Object.values(CHANGE_RULES).map(rule => {
    const findPlaceId = createPlaceIdFinder(
      unclaimedRecords.filter(
        ({ placeId, record }) =>
          (rule.appliesToRetired || listedIds.has(placeId)) &&
          (!rule.requiresUniqueName || hasUniqueName(record)),
      ),
      rule,
    );
    return ({ members }) =>
      compact(members.map(member => findPlaceId(member.record)));
  });
}

function createSuffixedId(
  place: VenueIdentity,
  isAvailable: (id: string) => boolean,
): string {
  let suffix = hashValue([place.name, place.lat, place.lng, place.categoryIds]);
  while (!isAvailable(`${place.id}~${suffix}`)) {
    suffix = hashValue(suffix);
  }
  return `${place.id}~${suffix}`;
}

/**
 * Gives each venue the id under which it was listed before, because users' rows refer to it, and a
 * new venue an id that no other has had. Omits an outgoing venue whose id passed to its successor.
 */
export function assignPlaceIds(
  venues: Venue[],
  history: PlaceHistory,
): Venue[] {
  const { unlistedSourceIds, listedIds, reservedIds } = history;
  const [outgoingVenues, currentVenues] = partition(venues, ({ members }) =>
    members.every(({ sourceId }) => unlistedSourceIds.includes(sourceId)),
  );
  const claimedIds = new Set<string>();
  const idByVenue = new Map<Venue, string>();
  const isAvailable = (id: string): boolean =>
    !claimedIds.has(id) && !reservedIds.has(id);

  function claimIds(claimants: Venue[], strategies: IdStrategy[]): void {
    for (const listCandidateIds of strategies) {
      for (const venue of claimants.filter(venue => !idByVenue.has(venue))) {
        const id = listCandidateIds(venue).find(id => !claimedIds.has(id));
        if (id !== undefined) {
          claimedIds.add(id);
          idByVenue.set(venue, id);
        }
      }
    }
  }

  claimIds(currentVenues, [
    // When a listed place splits, its id stays with the record that it came from.
    ({ members }) =>
      members
        .filter(member => member.placeId === member.record.id)
        .map(member => member.record.id)
        .filter(id => listedIds.has(id)),
    venue => listLinkedIds(venue).filter(id => listedIds.has(id)),
    listLinkedIds,
  ]);
  const unclaimedRecords = history.outgoingRecords
    .concat(history.retiredRecords)
    .filter(({ placeId }) => !claimedIds.has(placeId));
  claimIds(currentVenues, [
    ...listChangeStrategies(currentVenues, unclaimedRecords, listedIds),
    ({ members }) => members.map(({ record }) => record.id).filter(isAvailable),
    ({ place }) => [createSuffixedId(place, isAvailable)],
  ]);
  claimIds(outgoingVenues, [listLinkedIds]);

  return venues.flatMap(venue => {
    const { place, members } = venue;
    const id = idByVenue.get(venue);
    if (id === undefined) {
      return [];
    }
    return id === place.id ? venue : { members, place: { ...place, id } };
  });
}
