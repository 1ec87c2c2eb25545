import type { GuideItem } from '@cityvane/shared';

interface TextSegment {
  text: string;
  /** Set if `text` is a place's name. */
  placeId: string | null;
}

export function splitAtMentions({
  text,
  mentionedPlaces,
}: Pick<GuideItem, 'text' | 'mentionedPlaces'>): TextSegment[] {
  const segments: TextSegment[] = [];
  let endIndex = 0;
  for (const { placeId, name, startIndex } of mentionedPlaces) {
    segments.push(
      { text: text.slice(endIndex, startIndex), placeId: null },
      { text: name, placeId },
    );
    endIndex = startIndex + name.length;
  }
  return [...segments, { text: text.slice(endIndex), placeId: null }];
}
