import { createTextAnalyzer } from '../../importers/event/event-text-analysis';

/** Analyzes an event whose other fields say nothing. */
export function analyzeEventText(fields, source = {}) {
  const analyzeText = createTextAnalyzer({
    source: 'feed',
    name: 'Calendar',
    ...source,
  });
  return analyzeText({
    title: 'Untitled',
    description: '',
    categoryNames: [],
    venueName: '',
    priceText: null,
    url: null,
    isAllDay: false,
    ...fields,
  });
}
