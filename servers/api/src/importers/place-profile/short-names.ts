import { escapeRegExp } from 'es-toolkit';
import {
  isLandmark,
  listNameKeys,
  toNameKey,
  type MentionablePlace,
} from '../../utils/place-mention.utils';
import { normalizeName } from '../../utils/text.utils';

/** Each pattern matches a part of a normalized name that articles omit. */
function listOptionalPartPatterns(cityName: string): RegExp[] {
  return Object.values({
    // "Fort Lind National Historic Site"
    designation: / national historic(?:al)? (?:site|park)$/,
    // "Brewery Historic District"
    districtQualifier: / historic(?= district$)/,
    // "Lind Museum of Milling", whereas "the National Museum" can be another.
    museumSubject:
      /(?<= museum)(?<!\b(?:the|city|national|royal|state) museum) of .+/,
    // "Vienna Rose Garden", also after "The" or an owner's initials.
    cityPrefix: new RegExp(
      String.raw`^(?:the |\w\w )?${escapeRegExp(normalizeName(cityName))} `,
    ),
  });
}

/** Adds each landmark's short names to its `alternativeNames`, except another landmark's own name. */
export function addShortNames(
  places: MentionablePlace[],
  cityName: string,
): MentionablePlace[] {
  const patterns = listOptionalPartPatterns(cityName);
  const ownNameKeys = new Set(places.filter(isLandmark).flatMap(listNameKeys));
  return places.map(place => {
    if (!isLandmark(place)) {
      return place;
    }
    const name = normalizeName(place.englishName ?? place.name);
    const shortNames = patterns
      .map(pattern => name.replace(pattern, ''))
      .filter(shortName => !ownNameKeys.has(toNameKey(shortName)));
    return {
      ...place,
      alternativeNames: [...place.alternativeNames, ...shortNames],
    };
  });
}
