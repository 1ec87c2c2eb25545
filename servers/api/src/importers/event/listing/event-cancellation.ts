import { joinAlternatives } from '../../../parsers/events/phrase-pattern';

const CANCELLED = joinAlternatives(
  `cancell?ed, postponed, on hiatus, (?:finished|ended|done) for the (?:season|year), abgesagt, entfällt,
  annulée?, cancelad[oa], annullat[oa], peruttu, 中止`,
);
const MARKER_START = '(?:^|[-–—:*|([【] ?)';
const MARKER_END = String.raw`(?: ?$| ?[-–—:!*|)\]】]| (?:to|until|due|for) )`;

/** "CANCELLED: Gala" and "Gala (postponed to May)". */
const PUNCTUATED_MARKER_PATTERN = new RegExp(
  `${MARKER_START}${CANCELLED}${MARKER_END}`,
  'i',
);

/** "CANCELLED Bike Ride". It is a marker only in a title that also has lower case. */
const CAPITALIZED_MARKER_PATTERN =
  /^(?:CANCELL?ED|POSTPONED) | (?:CANCELL?ED|POSTPONED)$/;

/** Returns the text on each side of a marker such as "CANCELLED:", or the whole `title` if it has none. */
export function splitAtCancellationMarker(title: string): string[] {
  const parts = title.split(PUNCTUATED_MARKER_PATTERN);
  return parts.length > 1 || title === title.toUpperCase()
    ? parts
    : title.split(CAPITALIZED_MARKER_PATTERN);
}

export function hasCancellationMarker(title: string): boolean {
  return splitAtCancellationMarker(title).length > 1;
}
