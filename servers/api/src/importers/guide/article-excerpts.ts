import type { GuideSource } from '@cityvane/shared';
import { dropRightWhile, takeWhile } from 'es-toolkit';
import type { Article, Passage } from '../../types/guide.types';
import { normalizeName } from '../../utils/text.utils';
import { getTopic, type Topic } from './article-topics';
import {
  isCleanText,
  isQuotable,
  isQuotableOpening,
  isSelfContained,
  mentionsAdultVenue,
  reportsClosure,
} from './sentence-rules';
import {
  resolveSentenceFragments,
  separateRunInTitle,
} from './sentence-fragments';

const MAX_TITLE_LENGTH = 80;
/** Listings end in notes such as "Great atmosphere." and "Accessible by ferry." */
const MIN_LAST_SENTENCE_WORD_COUNT = 4;
const TEXT_LENGTHS = {
  paragraph: { min: 40, max: 420 },
  entry: { min: 20, max: 300 },
  sidebar: { min: 40, max: 500 },
};

/** Consecutive sentences of a passage that can be read without the rest of their article. */
export interface Excerpt extends Passage {
  topic: Topic;
  credit: GuideSource;
  /** True if the first of `sentences` is the article's first. */
  opensArticle: boolean;
}

function describesAdultVenue({ headings, title, sentences }: Passage): boolean {
  return [...headings, title ?? '', ...sentences].some(mentionsAdultVenue);
}

function isNightlifeParagraph({ kind, topic }: Excerpt): boolean {
  return kind === 'paragraph' && topic === 'drink';
}

/**
 * Omits a whole passage about an adult venue or a place that has closed, because its other
 * sentences would recommend the place. History and the introduction recommend nothing.
 */
export function listPassages({ passages, credit }: Article): Excerpt[] {
  const excerpts = passages.map((passage, index) => ({
    ...separateRunInTitle(passage),
    topic: getTopic(passage),
    credit,
    opensArticle: index === 0 && passage.headings.length === 0,
  }));
  // The paragraphs on nightlife describe one scene, whereas each entry describes its own venue.
  const hasAdultNightlife = excerpts
    .filter(isNightlifeParagraph)
    .some(describesAdultVenue);
  const isUnsuitable = (excerpt: Excerpt): boolean =>
    excerpt.sentences.some(reportsClosure) ||
    describesAdultVenue(excerpt) ||
    (hasAdultNightlife && isNightlifeParagraph(excerpt));
  return excerpts.filter(
    excerpt =>
      excerpt.topic === 'history' ||
      excerpt.opensArticle ||
      !isUnsuitable(excerpt),
  );
}

function isQuestionOrShortSentence(sentence: string): boolean {
  return (
    sentence.endsWith('?') ||
    sentence.split(' ').length < MIN_LAST_SENTENCE_WORD_COUNT
  );
}

/**
 * Truncates `passage` before its first sentence that is not quotable, because the
 * later ones may refer to that one. Returns no excerpt if the result depends on earlier text.
 */
export function extractLeadingExcerpt(
  passage: Excerpt,
  isAllowed: (sentence: string) => boolean,
): Excerpt[] {
  const { min, max } = TEXT_LENGTHS[passage.kind];
  const quotableSentences = takeWhile(
    passage.sentences,
    (sentence, index) =>
      (index === 0 && passage.opensArticle
        ? isQuotableOpening(sentence)
        : isQuotable(sentence)) &&
      isAllowed(sentence) &&
      (index === 0 ||
        passage.sentences.slice(0, index + 1).join(' ').length <= max),
  );
  const title = passage.title ?? '';
  const isListing = passage.kind === 'entry' && passage.hasLeadingTitle;
  const sentences = dropRightWhile(
    isListing
      ? resolveSentenceFragments(title, quotableSentences)
      : quotableSentences,
    isQuestionOrShortSentence,
  );
  const isReadable =
    sentences.join(' ').length >= min &&
    title.length <= MAX_TITLE_LENGTH &&
    isCleanText(title) &&
    isSelfContained(sentences[0] ?? '', passage.hasLeadingTitle);
  return isReadable ? [{ ...passage, sentences }] : [];
}

/** The set of texts that a guide has quoted, so that no sentence or title appears twice. */
export class QuotedTexts {
  private readonly normalizedTexts = new Set<string>();

  hasText(text: string | null): boolean {
    return text !== null && this.normalizedTexts.has(normalizeName(text));
  }

  /** Returns false, and adds nothing, if `excerpt` repeats a quoted text. */
  addExcerpt({ title, sentences }: Excerpt): boolean {
    const texts = title ? [title, ...sentences] : sentences;
    if (texts.some(text => this.hasText(text))) {
      return false;
    }
    texts.forEach(text => this.normalizedTexts.add(normalizeName(text)));
    return true;
  }
}
