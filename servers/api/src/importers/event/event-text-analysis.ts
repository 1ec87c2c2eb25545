import { memoize } from 'es-toolkit';
import { stripMarkdown } from '../../parsers/events/event-markdown';
import {
  findEventPrice,
  parsePriceField,
} from '../../parsers/events/price/event-price';
import {
  findCategoryNames,
  summarizeDescription,
} from '../../parsers/events/event-text';
import type { EventSourceEntry } from '../../types/city.types';
import type { FeedEvent, SourceEvent } from '../../types/event.types';
import { categorizeEvent } from './category/event-category';
import { findUnlistedReason } from './listing/event-listing';

export interface TextAnalysis extends Pick<
  SourceEvent,
  'categoryId' | 'priceText'
> {
  summary: string | null;
  unlistedReason: string | null;
}

function analyzeText(
  feedEvent: FeedEvent,
  entry: EventSourceEntry,
): TextAnalysis {
  const description = stripMarkdown(feedEvent.description);
  const categoryNames = [
    ...feedEvent.categoryNames,
    ...findCategoryNames(description),
  ];
  const event = { ...feedEvent, description, categoryNames };
  const categoryId = categorizeEvent(event, entry);
  const priceText = findEventPrice(event);
  return {
    categoryId,
    priceText: priceText ?? parsePriceField(entry.price ?? ''),
    summary: summarizeDescription(description, event.title),
    unlistedReason: findUnlistedReason(
      { ...event, categoryId, priceText },
      entry.venue?.name,
    ),
  };
}

/** Returns a function that analyzes each distinct text of a source once, as occurrences share theirs. */
export function createTextAnalyzer(
  entry: EventSourceEntry,
): (event: FeedEvent) => TextAnalysis {
  return memoize((event: FeedEvent) => analyzeText(event, entry), {
    getCacheKey: event =>
      [
        event.title,
        event.description,
        event.categoryNames,
        event.venueName,
        event.address,
        event.priceText,
        event.url,
        event.isAllDay,
      ].join('\0'),
  });
}
