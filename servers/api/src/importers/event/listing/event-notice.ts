import { FREE_PRICE_TEXT, type EventCategoryId } from '@cityvane/shared';
import type { EventDetails } from '../../../types/event.types';
import { normalizeName } from '../../../utils/text.utils';
import { PERFORMANCE_CATEGORY_IDS } from '../category/event-category.constants';
import { MEETING_RULES } from './event-meeting.constants';
import { NOTICE_RULES, type NoticeCondition } from './event-notice.constants';

const RULES = [...NOTICE_RULES, ...MEETING_RULES];

const SEGMENT_SEPARATOR_PATTERN =
  /[–—|*!()[\]【】]|:(?!\d)| -|- |(?<=^CLOSED)-/;

const PERFORMANCE_LABEL_PATTERN =
  /^(concerts?|(live )?music|comedy|films?|screening|theat(er|re))$/i;

export interface CategorizedEvent extends EventDetails {
  categoryId: EventCategoryId;
  isAllDay: boolean;
}

/** The title of a performance is a name, which can read like any notice. */
function isLabelledPerformance({ categoryNames }: EventDetails): boolean {
  return categoryNames.some(name =>
    PERFORMANCE_LABEL_PATTERN.test(name.trim()),
  );
}

/** An aside, as in "Marathon (park closed)", is omitted, unless it is like "(staff only)". */
function splitTitle(title: string): string[] {
  return title
    .replace(/ \([^()]*(?<! only)\)/gi, ':')
    .split(SEGMENT_SEPARATOR_PATTERN)
    .map(normalizeName)
    .filter(Boolean);
}

function evaluateConditions(
  { categoryId, priceText, isAllDay, venueName }: CategorizedEvent,
  segmentCount: number,
): Record<NoticeCondition, boolean> {
  const isUnpriced = priceText === null || priceText === FREE_PRICE_TEXT;
  const isUncategorized = categoryId === 'other';
  const isBareTitle =
    segmentCount === 1 && !PERFORMANCE_CATEGORY_IDS.includes(categoryId);
  return {
    always: true,
    unpriced: isUnpriced,
    bareTitle: isUnpriced && (isUncategorized || isBareTitle),
    uncategorized: isUnpriced && isUncategorized,
    dateOnly: priceText === null && isAllDay && venueName === '',
  };
}

/** Returns the reason of the first notice or meeting rule that matches, else null. */
export function findNoticeReason(event: CategorizedEvent): string | null {
  if (isLabelledPerformance(event)) {
    return null;
  }
  const segments = splitTitle(event.title);
  const conditions = evaluateConditions(event, segments.length);
  const rule = RULES.find(
    ({ condition, title, description, venue, exception }) =>
      conditions[condition] &&
      (segments.some(segment => title.test(segment)) ||
        description?.test(event.description) ||
        venue?.test(event.venueName)) &&
      !exception?.test(normalizeName(event.title)),
  );
  return rule?.reason ?? null;
}
