import { mapValues, maxBy, uniqBy } from 'es-toolkit';
import { createGuideItem } from '../../services/guide/guide-item';
import type {
  Article,
  Passage,
  ProseSectionKey,
  SectionContent,
} from '../../types/guide.types';
import {
  extractLeadingExcerpt,
  listPassages,
  QuotedTexts,
  type Excerpt,
} from './article-excerpts';
import type { Topic } from './article-topics';
import { selectCuriosities } from './curiosity-section';
import { selectBestExcerpts } from './excerpt-ranking';
import type { PlaceLinker } from './place-links';
import { containsDate, isCleanText } from './sentence-rules';

/** Up to `count` excerpts on a topic. */
interface SectionPart {
  topic: Topic;
  kind?: Passage['kind'];
  count: number;
  /** Takes the topic's first excerpts, not its highest-scoring ones. */
  isIntroduction?: boolean;
}

/** A section takes its parts in order until it has `maxCount` excerpts. */
interface SectionOutline {
  maxCount: number;
  parts: SectionPart[];
}

const FOOD_OUTLINE: SectionOutline = {
  maxCount: 6,
  parts: [
    { topic: 'eat', kind: 'paragraph', count: 1, isIntroduction: true },
    { topic: 'eat', kind: 'entry', count: 4 },
    { topic: 'drink', count: 1, isIntroduction: true },
    { topic: 'eat', kind: 'paragraph', count: 3 },
  ],
};
const CULTURE_OUTLINE: SectionOutline = {
  maxCount: 6,
  parts: [
    { topic: 'lead', kind: 'paragraph', count: 1, isIntroduction: true },
    { topic: 'culture', kind: 'paragraph', count: 2 },
    { topic: 'history', kind: 'paragraph', count: 4 },
  ],
};
const THINGS_TO_DO_OUTLINE: SectionOutline = {
  maxCount: 8,
  parts: [
    { topic: 'see', kind: 'entry', count: 5 },
    { topic: 'see', kind: 'paragraph', count: 4 },
    { topic: 'do', count: 3 },
  ],
};
const WEEKEND_OUTLINE: SectionOutline = {
  maxCount: 6,
  parts: [
    { topic: 'trips', kind: 'entry', count: 6 },
    { topic: 'trips', kind: 'paragraph', count: 3 },
    { topic: 'outdoors', count: 3 },
  ],
};

/** Wikivoyage's main headings are verbs, which are unsuitable as titles. */
const HEADING_TITLES = new Map([
  ['Understand', 'Background'],
  ['See', 'Sights'],
  ['Do', 'Activities'],
  ['Eat', 'Eating out'],
  ['Drink', 'Going out'],
  ['Go next', 'Further afield'],
]);

function selectPart(
  articles: Excerpt[][],
  { topic, kind, count, isIntroduction }: SectionPart,
  isAllowed: (text: string) => boolean,
): Excerpt[] {
  const candidatesByArticle = articles.map(passages =>
    passages
      .filter(passage => passage.topic === topic)
      .filter(passage =>
        kind ? passage.kind === kind : passage.kind !== 'sidebar',
      )
      .filter(({ title }) => title === null || isAllowed(title))
      .flatMap(passage => extractLeadingExcerpt(passage, isAllowed)),
  );
  // Two articles duplicate facts, so a part quotes only the one with more coverage.
  const candidates =
    maxBy(candidatesByArticle, excerpts => excerpts.length) ?? [];
  return isIntroduction
    ? candidates.slice(0, count)
    : selectBestExcerpts(candidates, count);
}

/** A period's heading, such as "Modern" or "Since 1945", is ambiguous without its topic. */
function formatHeadingTitle(heading: string, topic: Topic): string {
  return topic === 'history' && !/history/i.test(heading)
    ? `History: ${heading}`
    : (HEADING_TITLES.get(heading) ?? heading);
}

/** Titles a paragraph with its heading where it would read as part of the item above it. */
function addHeadingTitles(excerpts: Excerpt[]): Excerpt[] {
  return excerpts.map((excerpt, index) => {
    const heading = excerpt.headings.at(-1);
    const previous = excerpts[index - 1];
    const needsTitle = previous
      ? previous.title !== null || previous.headings.at(-1) !== heading
      : excerpt.headings.length > 1;
    return excerpt.title === null &&
      heading &&
      needsTitle &&
      isCleanText(heading)
      ? { ...excerpt, title: formatHeadingTitle(heading, excerpt.topic) }
      : excerpt;
  });
}

function selectSection(
  articles: Excerpt[][],
  { maxCount, parts }: SectionOutline,
  quotedTexts: QuotedTexts,
  isExcluded: (text: string) => boolean = () => false,
): Excerpt[] {
  const excerpts: Excerpt[] = [];
  for (const part of parts) {
    const selected = selectPart(
      articles,
      { ...part, count: Math.min(part.count, maxCount - excerpts.length) },
      text => !quotedTexts.hasText(text) && !isExcluded(text),
    );
    excerpts.push(
      ...selected.filter(excerpt => quotedTexts.addExcerpt(excerpt)),
    );
  }
  return addHeadingTitles(excerpts);
}

function createSectionContent(
  excerpts: Excerpt[],
  linkPlaces: PlaceLinker,
): SectionContent {
  return {
    items: excerpts.map(({ title, sentences, url, topic }) => {
      const item = createGuideItem({ title, text: sentences.join(' '), url });
      // A trip leads to another town, whose places can have the same names as this city's.
      return topic === 'trips' ? item : linkPlaces(item);
    }),
    sources: uniqBy(
      excerpts.map(excerpt => excerpt.credit),
      credit => credit.url,
    ),
  };
}

/** A section has no items if no article covers it. */
export function generateArticleSections(
  articles: Article[],
  linkPlaces: PlaceLinker,
): Record<ProseSectionKey, SectionContent> {
  const passages = articles.map(listPassages);
  const quoted = new QuotedTexts();
  const food = selectSection(passages, FOOD_OUTLINE, quoted);
  const culture = selectSection(passages, CULTURE_OUTLINE, quoted);
  const thingsToDo = selectSection(passages, THINGS_TO_DO_OUTLINE, quoted);
  const weekend = selectSection(
    passages,
    WEEKEND_OUTLINE,
    quoted,
    containsDate,
  );
  // Curiosities can come from any topic, so they are selected after the other sections.
  const curiosities = selectCuriosities(passages.flat(), quoted);
  return mapValues(
    { food, culture, things_to_do: thingsToDo, curiosities, weekend },
    excerpts => createSectionContent(excerpts, linkPlaces),
  );
}
