import { getDistanceM } from '@cityvane/shared';
import { compact } from 'es-toolkit';
import type {
  EventLocation,
  EventVersion,
} from '../../types/event-history.types';
import { normalizeName } from '../../utils/text.utils';
import {
  isCorrectable,
  listTypoPatterns,
  matchesPattern,
} from '../search/typo';

/** A large venue, such as a park, can be given points this far apart. */
const SIMILAR_NAME_RADIUS_M = 500;
const OTHER_NAME_RADIUS_M = 25;

function containsWords(text: string, part: string): boolean {
  const words = text.split(' ');
  return compact(part.split(' ')).every(
    word =>
      words.includes(word) ||
      (isCorrectable(word) &&
        listTypoPatterns(word).some(pattern =>
          words.some(other => matchesPattern(other, pattern)),
        )),
  );
}

/** True if the names differ only by spaces, added words or a typo per word. */
export function isSimilarName(name: string, otherName: string): boolean {
  const first = normalizeName(name);
  const second = normalizeName(otherName);
  return (
    first.replaceAll(' ', '') === second.replaceAll(' ', '') ||
    containsWords(first, second) ||
    containsWords(second, first)
  );
}

/** True for two versions of an event unless it has changed venue. A corrected name or point is no change. */
export function hasSameLocation(
  first: EventLocation,
  second: EventLocation,
): boolean {
  const hasSimilarName = isSimilarName(first.venueName, second.venueName);
  const houseNumbers = [first, second].map(
    ({ address }) => address?.match(/\d+/)?.[0],
  );
  if (hasSimilarName && houseNumbers[0] && first.address === second.address) {
    return true;
  }
  if (first.isLocationExact && second.isLocationExact) {
    const radiusM = hasSimilarName
      ? SIMILAR_NAME_RADIUS_M
      : OTHER_NAME_RADIUS_M;
    return getDistanceM(first, second) <= radiusM;
  }
  // Equal names at different house numbers are a chain's branches.
  return hasSimilarName && new Set(compact(houseNumbers)).size < 2;
}

export function hasMoved(
  previous: EventVersion,
  current: EventVersion,
): boolean {
  return (
    previous.startsAt !== current.startsAt ||
    !hasSameLocation(previous, current)
  );
}
