import { isWebUrl, type Diet, type WheelchairAccess } from '@cityvane/shared';
import { compact } from 'es-toolkit';
import {
  WELL_KNOWN_NOTABILITY,
  WIKIDATA_NOTABILITY,
  type OsmTags,
} from '../../types/place-import.types';
import { matchesTags, splitTagValues } from './osm-tags';

const BARE_DOMAIN_PATTERN = /^([\p{L}\d-]+\.)+\p{L}{2,}(\/\S*)?$/u;
const PHONE_EXTENSION_PATTERN = / ?(x|ext\.?) ?\d+$/i;
const PHONE_PATTERN = /^\(?\+?([ ().\-–/]*\d){5,15}$/;
const TRANSLATED_NAME_KEY_PATTERN = /^name:[a-z]{2,3}$/;

/** Returns the first http or https URL in `tagValues`. A bare domain gets https. */
export function findWebUrl(tagValues: (string | undefined)[]): string | null {
  const url = compact(tagValues)
    .flatMap(splitTagValues)
    .map(value =>
      BARE_DOMAIN_PATTERN.test(value) ? `https://${value}` : value,
    )
    .find(isWebUrl);
  return url ?? null;
}

export function parseWebsite(tags: OsmTags): string | null {
  return findWebUrl([tags.website, tags['contact:website'], tags.url]);
}

/** Returns the first number that a phone can dial. */
export function parsePhone(tags: OsmTags): string | null {
  const phone = compact([
    tags.phone,
    tags['contact:phone'],
    tags['contact:mobile'],
  ])
    .flatMap(value => splitTagValues(value.replaceAll(',', ';')))
    .map(value => value.replace(PHONE_EXTENSION_PATTERN, ''))
    .find(value => PHONE_PATTERN.test(value));
  return phone ?? null;
}

export function parseWheelchair(tags: OsmTags): WheelchairAccess | null {
  const value = tags.wheelchair?.toLowerCase();
  if (value === 'designated') {
    return 'yes';
  }
  return value === 'yes' || value === 'limited' || value === 'no'
    ? value
    : null;
}

/** Returns the stricter diet that the place caters for. */
export function parseDiet(tags: OsmTags): Diet | null {
  if (
    matchesTags(tags, { 'diet:vegan': ['yes', 'only'], cuisine: ['vegan'] })
  ) {
    return 'vegan';
  }
  return matchesTags(tags, {
    'diet:vegetarian': ['yes', 'only'],
    cuisine: ['vegetarian'],
  })
    ? 'vegetarian'
    : null;
}

/** Counts a Wikipedia article, a Wikidata item and each translated name. */
export function parseNotability(tags: OsmTags): number {
  // The links and translations of a chain's branch describe the chain.
  if (tags.brand || tags['brand:wikidata']) {
    return 0;
  }
  const translationCount = Object.keys(tags).filter(
    key => tags[key] && TRANSLATED_NAME_KEY_PATTERN.test(key),
  ).length;
  return (
    (tags.wikipedia ? WELL_KNOWN_NOTABILITY : 0) +
    (tags.wikidata ? WIKIDATA_NOTABILITY : 0) +
    translationCount
  );
}
