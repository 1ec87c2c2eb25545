import type { PoolClient } from 'pg';
import { countPlacesByCoverage } from '../../db/repositories/place-import.repository';
import { filterListedPlaceIds } from '../../db/repositories/place-lookup.repository';
import type { City } from '../../types/city.types';
import { isLargeLoss } from '../source/loss-guard';

/** Guards the places of a source that leaves the city file. */
export async function assertMostPlacesRemain(
  transaction: PoolClient,
  previousPlaceIds: string[],
): Promise<void> {
  const remainingIds = await filterListedPlaceIds(
    transaction,
    previousPlaceIds,
  );
  const removedCount = previousPlaceIds.length - remainingIds.size;
  if (isLargeLoss(previousPlaceIds.length, remainingIds.size)) {
    throw new Error(
      `this would remove ${removedCount} of ${previousPlaceIds.length} places; run sync-city with --force to accept that`,
    );
  }
}

/** A mistyped `center` or `radiusKm`, or another city's `key`, would exclude the city's places. */
export async function assertMostPlacesCovered(
  transaction: PoolClient,
  city: City,
): Promise<void> {
  const { insideCount, outsideCount } = await countPlacesByCoverage(
    transaction,
    city,
  );
  if (isLargeLoss(insideCount + outsideCount, insideCount)) {
    throw new Error(
      `Nothing was changed: center and radiusKm exclude ${outsideCount} of the ${insideCount + outsideCount} places of "${city.key}". Correct the city file, or run sync-city with --force to move the city.`,
    );
  }
}
