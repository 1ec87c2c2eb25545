import { compact, uniq } from 'es-toolkit';
import {
  matchAll,
  matchAny,
  matchFacet,
  matchPrefix,
  matchWholeName,
} from '../../db/search-tokens';
import type { Matcher, WordAlternative } from '../../types/search.types';

function matchAlternative({
  facet,
  prefixes,
  wholeName,
}: WordAlternative): string {
  return matchAll(
    compact([
      facet && matchFacet(facet),
      wholeName && matchWholeName(wholeName),
      ...prefixes.map(matchPrefix),
    ]),
  );
}

/** Returns the tsquery of `matcher` for `cityKeys`, or null if nothing in those cities can match. */
export function toTextQuery(
  { clauses }: Matcher,
  cityKeys: string[],
): string | null {
  const cityClauses = clauses.map(clause =>
    clause.filter(
      alternative =>
        alternative.cityKeys?.some(key => cityKeys.includes(key)) ?? true,
    ),
  );
  if (cityClauses.some(clause => clause.length === 0)) {
    return null;
  }
  return matchAll(
    cityClauses.map(clause => matchAny(uniq(clause.map(matchAlternative)))),
  );
}
