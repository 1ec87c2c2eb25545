import type { Units } from '@cityvane/shared';
import { formatDistance, METRES_PER_FOOT, METRES_PER_MILE } from './unit.utils';

interface DistanceUnit {
  units: Units;
  lengthM: number;
  /** Matches what follows the number. */
  pattern: RegExp;
}

/** Metres and feet also measure heights, which stay as quoted, so they need "from" or "away". */
const DISTANCE_UNITS: DistanceUnit[] = [
  { units: 'metric', lengthM: 1000, pattern: /(?:km|kilomet(?:re|er)s?)\b/ },
  {
    units: 'metric',
    lengthM: 1,
    pattern: /(?:m|met(?:re|er)s)(?= (?:from|away)\b)/,
  },
  { units: 'imperial', lengthM: METRES_PER_MILE, pattern: /(?:mi|miles?)\b/ },
  {
    units: 'imperial',
    lengthM: METRES_PER_FOOT,
    pattern: /(?:ft|feet)(?= (?:from|away)\b)/,
  },
];

/** Includes a range or a fraction, so that its last number is not converted alone. */
const QUANTITY_PATTERN = /\d(?:\d|(?:[.,/–-]| (?:to|and|or|by|[–-]) )\d)*/;
/** After a unit, these make it an area or a speed. */
const EXCLUDED_SUFFIX_PATTERN = /[²/]| (?:per|an) hour/;
const ANY_UNIT_PATTERN = /(?:km|m|(?:kilo)?met(?:re|er)s?|mi|miles?|ft|feet)\b/;
/** A source that writes "5 km (3 mi)" or "5 km/3 mi" already serves both settings. */
const DUAL_DISTANCE_PATTERN = new RegExp(
  `[\\d -]${ANY_UNIT_PATTERN.source} ?[(/] ?${QUANTITY_PATTERN.source}[ -]?${ANY_UNIT_PATTERN.source}`,
);

/** Rewrites the distances in English `text` that are not in `units`. */
export function convertDistances(text: string, units: Units): string {
  if (DUAL_DISTANCE_PATTERN.test(text)) {
    return text;
  }
  let convertedText = text;
  for (const unit of DISTANCE_UNITS.filter(row => row.units !== units)) {
    const distancePattern = new RegExp(
      `(${QUANTITY_PATTERN.source})[ -]?${unit.pattern.source}(?!${EXCLUDED_SUFFIX_PATTERN.source})`,
      'g',
    );
    convertedText = convertedText.replace(
      distancePattern,
      (distance, quantity: string) => {
        const value = Number(quantity.replace(/,(?=\d{3})/g, ''));
        return Number.isNaN(value)
          ? distance
          : formatDistance(value * unit.lengthM, units);
      },
    );
  }
  return convertedText;
}
