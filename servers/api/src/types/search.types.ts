import type { Coordinates } from '@cityvane/shared';

/** A property of a place other than its names, such as `cuisine:ramen`. */
export type Facet =
  `${'city' | 'category' | 'type' | 'cuisine' | 'feature' | 'wheelchair' | 'diet'}:${string}`;

/** One meaning of a query word: a facet, or prefixes that each start a word of a place's names. */
export interface WordAlternative {
  facet?: Facet;
  /** A prefix that ends in a space matches only a whole word. */
  prefixes: string[];
  /** A normalized name that the place must have. */
  wholeName?: string;
  /** The only cities in which it can match. Absent if it can match in any. */
  cityKeys?: string[];
}

/** What a matcher forgives, from the strictest to the loosest. */
export const TOLERANCES = ['none', 'wrong-category', 'typo'] as const;
export type Tolerance = (typeof TOLERANCES)[number];

export interface Matcher {
  tolerance: Tolerance;
  /** One clause for each required word. A place must match one alternative of every clause. */
  clauses: WordAlternative[][];
}

export interface SearchCity extends Coordinates {
  key: string;
  name: string;
  /** The normalized name and aliases. */
  searchNames: string[];
  region: string | null;
  countryCode: string;
  radiusKm: number;
}

export interface SearchCandidate extends Coordinates {
  /** Null for a neighbourhood. */
  placeId: string | null;
  cityKey: string;
  name: string;
  englishName: string | null;
  /** Every normalized name. */
  searchNames: string[];
  address: string | null;
}
