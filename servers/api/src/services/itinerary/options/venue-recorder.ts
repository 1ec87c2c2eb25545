import { FOOD_CATEGORY_IDS, getDistanceM } from '@cityvane/shared';
import type { Venue } from '../../../types/itinerary.types';
import { toNameKey } from '../../../utils/place-mention.utils';
import { normalizeName } from '../../../utils/text.utils';

/** Within this distance, the sights "Old Mill" and "Old Mill Museum" are one venue. */
const SAME_SIGHT_DISTANCE_M = 200;

/**
 * Returns a function that records a venue, and returns true if it is new. A venue that is mapped
 * twice is not, and neither is another branch of a chain.
 */
export function createVenueRecorder(): (venue: Venue) => boolean {
  const nameKeys = new Set<string>();
  const sights: { venue: Venue; words: string }[] = [];
  return venue => {
    const servesFood = FOOD_CATEGORY_IDS.includes(venue.categoryIds[0]);
    const nameKey = `${servesFood} ${toNameKey(venue.name)}`;
    const hasNewName = !nameKeys.has(nameKey);
    nameKeys.add(nameKey);
    if (servesFood || !hasNewName) {
      return hasNewName;
    }
    const words = ` ${normalizeName(venue.name)} `;
    const isNewSight = !sights.some(
      sight =>
        (sight.words.includes(words) || words.includes(sight.words)) &&
        getDistanceM(sight.venue, venue) <= SAME_SIGHT_DISTANCE_M,
    );
    sights.push({ venue, words });
    return isNewSight;
  };
}
