import {
  runInImportSession,
  type ImportSession,
} from '../../db/import-session';
import { findCity } from '../../db/repositories/city.repository';
import { findSource } from '../../db/repositories/source.repository';
import type { City } from '../../types/city.types';
import type { CoreDependencies } from '../../types/dependency.types';
import type { Source, SourceClient } from '../../types/source.types';

export interface CitySession extends ImportSession {
  city: City;
  now: Date;
}

export interface SyncContext extends CitySession {
  sourceClient: SourceClient;
  isForced: boolean;
  /** True in the worker, which retries a failure. */
  isScheduled?: boolean;
  unlistedSourceIds?: number[];
}

/** Runs `operation` under the import lock of the source's city. Resolves to null if the source was removed. */
export async function runInSourceSession<Result>(
  { database, clock }: CoreDependencies,
  sourceId: number,
  operation: (session: CitySession, source: Source) => Promise<Result>,
): Promise<Result | null> {
  const cityKey = (await findSource(database, sourceId))?.cityKey;
  if (!cityKey) {
    return null;
  }
  return runInImportSession(database, cityKey, async session => {
    // The previous lock holder may have changed or removed the source or its city.
    const source = await findSource(session.connection, sourceId);
    const city = await findCity(session.connection, cityKey);
    return source && city
      ? operation({ ...session, city, now: clock.getCurrentTime() }, source)
      : null;
  });
}
