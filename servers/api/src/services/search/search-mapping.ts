import {
  getDistanceM,
  type Coordinates,
  type SearchResult,
} from '@cityvane/shared';
import { compact, uniq } from 'es-toolkit';
import type { SearchCandidate, SearchCity } from '../../types/search.types';

/** Such as `BY` or `DE-BY`. */
const REGION_CODE_PATTERN = /^([a-z]{2}-)?[a-z\d]{1,3}$/i;

const countryNames = new Intl.DisplayNames('en', { type: 'region' });

/** `region` selects a holiday calendar, so it may be a code or have a suffix, as in `Bayern/EVANG`. */
function findRegionName(region: string | null): string | null {
  const name = region?.split('/')[0]?.trim();
  return name && !REGION_CODE_PATTERN.test(name) ? name : null;
}

function toResultPoint(
  { lat, lng }: Coordinates,
  origin: Coordinates | null,
): Pick<SearchResult, 'lat' | 'lng' | 'distanceM'> {
  return {
    lat,
    lng,
    distanceM: origin && Math.round(getDistanceM(origin, { lat, lng })),
  };
}

export function toCityResult(
  city: SearchCity,
  origin: Coordinates | null,
): SearchResult {
  return {
    label: city.name,
    description: compact([
      findRegionName(city.region),
      countryNames.of(city.countryCode),
    ]).join(', '),
    kind: 'city',
    placeId: null,
    ...toResultPoint(city, origin),
  };
}

export function toCandidateResult(
  candidate: SearchCandidate,
  cities: SearchCity[],
  origin: Coordinates | null,
): SearchResult {
  const { placeId, cityKey, name, englishName, address } = candidate;
  const cityName = cities.find(city => city.key === cityKey)?.name;
  return {
    label: englishName ? `${name} (${englishName})` : name,
    description: uniq(compact([address, cityName])).join(', '),
    kind: placeId === null ? 'neighbourhood' : 'place',
    placeId,
    ...toResultPoint(candidate, origin),
  };
}
