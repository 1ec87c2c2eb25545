import type { PoolClient } from 'pg';
import { findCity } from '../../db/repositories/city.repository';
import {
  listSourceEvents,
  replaceCityEvents,
} from '../../db/repositories/event-import.repository';
import { locateEvents } from './event-location';
import { mergeEvents } from './event-merge';
import { loadVenueRecords } from './venue-records';

/** Rebuilds the city's `events` rows from its sources' records and its current places. */
export async function publishCityEvents(
  transaction: PoolClient,
  cityKey: string,
): Promise<void> {
  const city = await findCity(transaction, cityKey);
  const records = await listSourceEvents(transaction, cityKey);
  if (!city || records.length === 0) {
    return replaceCityEvents(transaction, cityKey, []);
  }
  const venues = await loadVenueRecords(transaction, city, records);
  const events = locateEvents(records, city, venues);
  await replaceCityEvents(transaction, cityKey, mergeEvents(city, events));
}
