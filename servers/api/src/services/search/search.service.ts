import {
  getDistanceM,
  type Coordinates,
  type SearchQuery,
  type SearchResult,
} from '@cityvane/shared';
import type { Pool } from 'pg';
import {
  listSearchCandidates,
  type CandidateQuery,
} from '../../db/repositories/search.repository';
import { matchAll, matchFacet } from '../../db/search-tokens';
import type { CoreDependencies } from '../../types/dependency.types';
import type {
  Matcher,
  SearchCandidate,
  SearchCity,
} from '../../types/search.types';
import { parseOptionalOrigin } from '../../utils/origin.utils';
import { listMatchingCities } from './city-match';
import { generateMatchers, requireWholeName, splitQueryWords } from './matcher';
import { rankMatches, toSearchMatches, type SearchMatch } from './ranking';
import { getSearchCities } from './search-cities';
import { toCandidateResult, toCityResult } from './search-mapping';
import { toTextQuery } from './text-query';

const RESULT_LIMIT = 10;
// These two limits bound the time of a search for common words.
const CANDIDATE_LIMIT = 30;
const MAX_SCANNED_CITY_COUNT = 8;

/** Without `origin`, the order is by name. */
async function listCitiesByDistance(
  dependencies: CoreDependencies,
  origin: Coordinates | null,
): Promise<SearchCity[]> {
  return (await getSearchCities(dependencies))
    .map(city => ({ city, distanceM: origin ? getDistanceM(origin, city) : 0 }))
    .sort((first, second) => first.distanceM - second.distanceM)
    .map(({ city }) => city);
}

/** Returns the first of `cities` in which `matcher` can match, each with its tsquery. */
function listCityQueries(
  matcher: Matcher,
  cities: SearchCity[],
): CandidateQuery['cityQueries'] {
  const cityQueries: CandidateQuery['cityQueries'] = [];
  for (const { key } of cities) {
    const textQuery = toTextQuery(matcher, [key]);
    if (textQuery) {
      cityQueries.push({
        cityKey: key,
        textQuery: matchAll([textQuery, matchFacet(`city:${key}`)]),
      });
    }
    if (cityQueries.length === MAX_SCANNED_CITY_COUNT) {
      break;
    }
  }
  return cityQueries;
}

async function listNearestCandidates(
  database: Pool,
  matcher: Matcher,
  cities: SearchCity[],
  origin: Coordinates | null,
): Promise<SearchCandidate[]> {
  const neighbourhoodQuery = toTextQuery(
    matcher,
    cities.map(city => city.key),
  );
  if (!neighbourhoodQuery) {
    return [];
  }
  return listSearchCandidates(database, {
    origin,
    cityQueries: listCityQueries(matcher, cities),
    neighbourhoodQuery,
    rowLimit: CANDIDATE_LIMIT,
  });
}

/** Returns the nearest matches, and the exact names among the matches beyond CANDIDATE_LIMIT. */
async function listCandidates(
  database: Pool,
  words: string[],
  matcher: Matcher,
  cities: SearchCity[],
  origin: Coordinates | null,
): Promise<SearchCandidate[]> {
  const candidates = await listNearestCandidates(
    database,
    matcher,
    cities,
    origin,
  );
  // Before the typo matcher, a stricter one has already read the names as typed.
  if (candidates.length < CANDIDATE_LIMIT || matcher.tolerance === 'typo') {
    return candidates;
  }
  const nameMatcher = await requireWholeName(database, matcher, words);
  return [
    ...candidates,
    ...(await listNearestCandidates(database, nameMatcher, cities, origin)),
  ];
}

/** `cities` are ordered by their distance from `origin`, if there is one. */
async function listMatches(
  database: Pool,
  words: string[],
  cities: SearchCity[],
  origin: Coordinates | null,
): Promise<SearchMatch[]> {
  const localCityKey = origin ? cities[0]?.key : undefined;
  const matches: SearchMatch[] = [];
  async function addMatches(
    matcher: Matcher,
    scannedCities: SearchCity[],
  ): Promise<void> {
    const candidates = await listCandidates(
      database,
      words,
      matcher,
      scannedCities,
      origin,
    );
    matches.push(...toSearchMatches(candidates, matcher, origin, localCityKey));
  }

  // A city's whole name needs no correction.
  const isCityName = cities.some(city =>
    city.searchNames.includes(words.join(' ')),
  );
  for await (const matcher of generateMatchers(database, words, cities)) {
    // A local name with a typo is likelier than another city's name as typed.
    if (matcher.tolerance === 'typo' && origin) {
      await addMatches(matcher, cities.slice(0, 1));
    }
    // A local café called "Tokyo" is no answer to "Tokyo Tower" if another city has one.
    if (matches.length === 0) {
      await addMatches(matcher, cities);
    }
    if (isCityName || matches.some(match => match.isLocal || !origin)) {
      break;
    }
  }
  return rankMatches(matches);
}

/** Cities precede every neighbourhood and place. */
export async function searchNames(
  dependencies: CoreDependencies,
  query: SearchQuery,
): Promise<SearchResult[]> {
  const origin = parseOptionalOrigin(query);
  const words = splitQueryWords(query.q);
  if (words.length === 0) {
    return [];
  }
  const cities = await listCitiesByDistance(dependencies, origin);
  const matches = await listMatches(
    dependencies.database,
    words,
    cities,
    origin,
  );
  const matchingCities = listMatchingCities(cities, query.q, {
    includesLooseMatches: matches.every(match => match.toleranceRank > 0),
  });
  return [
    ...matchingCities.map(city => toCityResult(city, origin)),
    ...matches
      .slice(0, RESULT_LIMIT)
      .map(match => toCandidateResult(match, cities, origin)),
  ].slice(0, RESULT_LIMIT);
}
