import { uniq, uniqBy } from 'es-toolkit';
import type { Queryable } from '../../../db/database';
import {
  listGazetteerVenues,
  listVenuePlaces,
} from '../../../db/repositories/venue.repository';
import type { City } from '../../../types/city.types';
import type { SourceEvent, VenueRecord } from '../../../types/event.types';
import { getAddressKey } from './venue-address';
import { findAddressPoint, listNeighbourKeys } from './venue-address-match';
import { createVenueIndex } from './venue-index';
import { listNameKeys } from './venue-name-match';
import { getLocationKey, readStatedVenue } from './venue-statement';

/** Returns the city's places, and those of its gazetteer records that can locate `events`. */
export async function loadVenueRecords(
  database: Queryable,
  city: City,
  events: SourceEvent[],
): Promise<VenueRecord[]> {
  const queries = uniqBy(events, getLocationKey).map(
    event => readStatedVenue(event, city).query,
  );
  const nameKeys = queries.flatMap(({ names, sourceName }) =>
    names.flatMap(name => listNameKeys(name, sourceName)),
  );
  const addresses = queries.flatMap(query => query.addresses);
  const addressKeys = uniq(addresses.map(getAddressKey));

  // Only an address without two records that agree needs its neighbours, which are many more rows.
  const addressIndex = createVenueIndex(
    await listGazetteerVenues(database, city.key, [], addressKeys),
    city,
  );
  const neighbourKeys = addresses
    .filter(
      address =>
        addressIndex.venuesByAddress.get(getAddressKey(address))?.length ===
          1 || !findAddressPoint(addressIndex, address),
    )
    .flatMap(listNeighbourKeys);

  const places = await listVenuePlaces(database, city.key);
  return places.concat(
    await listGazetteerVenues(
      database,
      city.key,
      uniq(nameKeys),
      uniq([...addressKeys, ...neighbourKeys]),
    ),
  );
}
