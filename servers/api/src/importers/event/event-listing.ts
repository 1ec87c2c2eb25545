import { FREE_PRICE_TEXT, type EventCategoryId } from '@cityvane/shared';
import { UNLISTED_REASONS } from '../../parsers/events/event-feed';
import type { EventDetails } from '../../types/event.types';
import { normalizeName } from '../../utils/text.utils';
import { PERFORMANCE_CATEGORY_IDS } from './event-category.constants';
import {
  DESCRIPTION_NOTICE_RULES,
  NOTICE_RULES,
} from './event-notice.constants';
import { isOnlineOnly } from './event-online';

const CANCELLED =
  'cancell?ed|postponed|abgesagt|entfällt|annulée?|cancelad[oa]|annullat[oa]|peruttu|中止';

/** Many calendars mark a cancellation only in the title: "CANCELLED: Gala", "Gala (postponed)". */
const CANCELLED_TITLE_PATTERN = new RegExp(
  String.raw`(^|[-–—:*|([【] ?)(${CANCELLED})( ?($|[-–—:!*|)\]】])| (to|until|due|for) )`,
  'i',
);

/** Capitals set the marker off from a title in mixed case: "CANCELLED Bike Ride". */
const CAPITALIZED_MARKER_PATTERN =
  /^(CANCELL?ED|POSTPONED) (?=.*\p{Ll})| (CANCELL?ED|POSTPONED)$(?<=\p{Ll}.*)/u;

const SEGMENT_SEPARATOR_PATTERN =
  /[–—|*!()[\]【】]|:(?!\d)| -|- |(?<=^CLOSED)-/;

const PERFORMANCE_LABEL_PATTERN =
  /^(concerts?|(live )?music|comedy|films?|screening|theat(er|re))$/i;

/** Calendars fill an empty venue with a region's code or the tail of an address: "CA", "- Newark NJ". */
const NAMED_VENUE_PATTERN = /^(?![A-Z]{2}$|- )./;

interface CategorizedEvent extends EventDetails {
  categoryId: EventCategoryId;
  isAllDay: boolean;
}

/** The title of a performance is a name, which can read like any notice. */
function isLabelledPerformance({ categoryNames }: EventDetails): boolean {
  return categoryNames.some(name =>
    PERFORMANCE_LABEL_PATTERN.test(name.trim()),
  );
}

/** An aside, as in "Marathon (park closed)", does not make a notice and is omitted. */
function splitTitle(title: string): string[] {
  return title
    .replace(/ \([^()]*\)/g, ':')
    .split(SEGMENT_SEPARATOR_PATTERN)
    .map(normalizeName)
    .filter(Boolean);
}

function findNoticeReason(event: CategorizedEvent): string | null {
  if (isLabelledPerformance(event)) {
    return null;
  }
  const { categoryId, priceText, isAllDay, venueName, description } = event;
  const title = normalizeName(event.title);
  const segments = splitTitle(event.title);
  const isTicketed = (priceText ?? FREE_PRICE_TEXT) !== FREE_PRICE_TEXT;
  const isUncategorized = categoryId === 'other';
  const isBareTitle =
    segments.length === 1 && !PERFORMANCE_CATEGORY_IDS.includes(categoryId);
  const conditions = {
    uncategorized: !isTicketed && isUncategorized,
    bareTitle: !isTicketed && (isUncategorized || isBareTitle),
    dateOnly: !priceText && isAllDay && !NAMED_VENUE_PATTERN.test(venueName),
  };
  const titleRule = NOTICE_RULES.find(
    ({ pattern, exception, condition }) =>
      (!condition || conditions[condition]) &&
      segments.some(segment => pattern.test(segment)) &&
      !exception?.test(title),
  );
  const descriptionRule = DESCRIPTION_NOTICE_RULES.find(
    ({ pattern }) => conditions.uncategorized && pattern.test(description),
  );
  return (titleRule ?? descriptionRule)?.reason ?? null;
}

/** Returns why an event's text keeps it from being listed, or null if it is listed. */
export function findUnlistedReason(event: CategorizedEvent): string | null {
  if (splitAtCancellationMarker(event.title).length > 1) {
    return UNLISTED_REASONS.cancelled;
  }
  return (
    findNoticeReason(event) ??
    (isOnlineOnly(event) ? UNLISTED_REASONS.online : null)
  );
}

/** Returns the text on each side of a marker such as "CANCELLED:", or the whole `title` if it has none. */
export function splitAtCancellationMarker(title: string): string[] {
  return title
    .replace(CANCELLED_TITLE_PATTERN, '\n')
    .replace(CAPITALIZED_MARKER_PATTERN, '\n')
    .split('\n');
}
