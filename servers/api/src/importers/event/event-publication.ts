import type { PoolClient } from 'pg';
import { findCity } from '../../db/repositories/city.repository';
import {
  listSourceEvents,
  replaceCityEvents,
} from '../../db/repositories/event-import.repository';
import { retireEvents } from './history/event-history';
import { locateEvents } from './location/event-location';
import { mergeEvents } from './merge/event-merge';
import { categorizeByVenue } from './category/venue-category';
import { loadVenueRecords } from './location/venue-records';

/** Rebuilds the city's `events` rows from its sources' records and its current places. */
export async function publishCityEvents(
  transaction: PoolClient,
  cityKey: string,
  now: Date,
): Promise<void> {
  const city = await findCity(transaction, cityKey);
  if (!city) {
    return;
  }
  const records = await listSourceEvents(transaction, cityKey);
  const venues =
    records.length > 0 && (await loadVenueRecords(transaction, city, records));
  const events = venues
    ? categorizeByVenue(mergeEvents(city, locateEvents(records, city, venues)))
    : [];
  await retireEvents({ transaction, city, now }, events);
  await replaceCityEvents(transaction, cityKey, events);
}
