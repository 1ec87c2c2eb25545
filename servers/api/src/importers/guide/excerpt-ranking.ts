import { groupBy, orderBy } from 'es-toolkit';
import type { Excerpt } from './article-excerpts';
import { mayBeFragment } from './sentence-fragments';
import { computeRelevanceScore } from './text-scores';

/** The first passage under a heading is usually the most relevant. */
const FIRST_UNDER_HEADING_BONUS = 1;
const REPEATED_HEADING_PENALTY = 1;
const FRAGMENT_PENALTY = 2;

function scoreExcerpt({ kind, title, headings, sentences }: Excerpt): number {
  const hasFragment = kind === 'entry' && sentences.some(mayBeFragment);
  const text = [title ?? headings.at(-1), ...sentences].join(' ');
  return computeRelevanceScore(text) - (hasFragment ? FRAGMENT_PENALTY : 0);
}

/** Scores the excerpts under one heading. All but the best get a penalty, so headings vary. */
function scoreHeadingGroup(
  excerpts: Excerpt[],
): { excerpt: Excerpt; score: number }[] {
  const scored = excerpts.map((excerpt, index) => ({
    excerpt,
    score:
      scoreExcerpt(excerpt) + (index === 0 ? FIRST_UNDER_HEADING_BONUS : 0),
  }));
  return orderBy(scored, ['score'], ['desc']).map(
    ({ excerpt, score }, rank) => ({
      excerpt,
      score: score - rank * REPEATED_HEADING_PENALTY,
    }),
  );
}

/** Selects the `count` highest-scoring excerpts, and keeps their reading order. */
export function selectBestExcerpts(
  excerpts: Excerpt[],
  count: number,
): Excerpt[] {
  const groups = groupBy(excerpts, ({ headings }) => JSON.stringify(headings));
  const scored = Object.values(groups).flatMap(scoreHeadingGroup);
  const selected = orderBy(scored, ['score'], ['desc'])
    .slice(0, count)
    .map(({ excerpt }) => excerpt);
  return excerpts.filter(excerpt => selected.includes(excerpt));
}
