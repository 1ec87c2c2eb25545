import {
  compilePhrases,
  FEW_WORDS,
  joinAlternatives,
  WORD,
} from '../../../parsers/events/phrase-pattern';
import type { EventDetails } from '../../../types/event.types';

const CHILDREN = joinAlternatives(
  'kids, children, toddlers, babies, infants, preschoolers, little ones, tweens, teens',
);
const CHILD_AGE = '(1[0-8]|[0-9])(?![0-9])';
const RANGE_SEPARATOR = ' ?([-–]|to|through) ?';
const GRADE = '(pre-?k|t?k|[0-9]{1,2}(st|nd|rd|th)?)';
const GRADE_RANGE = `${GRADE}${RANGE_SEPARATOR}${GRADE}`;

const ACTIVITY =
  joinAlternatives(`program, programme, club, class, workshop, activity,
  crafts?, stories, making, adventure, play, show`);

const CHILD_AUDIENCE_PATTERN = compilePhrases(
  `(age[sd]?:?|${CHILDREN}( from)?) [(]?[0-9]{1,2}( months)?${RANGE_SEPARATOR}${CHILD_AGE}`,
  `[0-9]{1,2}${RANGE_SEPARATOR}${CHILD_AGE}[ -]?(years?|yrs?)(?=[ -]old| of age|[)])`,
  `birth${RANGE_SEPARATOR}(age )?[0-9]|ages [0-9]+ months|months (and|&) (under|younger)`,
  // The end of a list of tags
  `${WORD}, ${CHILDREN}(, families)?$`,
  `grades? ${GRADE_RANGE}|(^|[(])${GRADE_RANGE} grades?`,
  `(designed|intended|best|recommended|${ACTIVITY}) for (young |school[- ]aged? )?(${CHILDREN}|families)`,
  `${CHILDREN} (will|can|are invited|are encouraged)`,
  `${CHILDREN} and their (caregivers|carers|parents|grown-?ups|families)`,
  `^families (will|are invited)|is an? ${FEW_WORDS}family (event|program)|kids[ -]only`,
);

/** A sentence about prices, childcare, teachers or an exclusion names children who are not the audience. */
const OTHER_CONTEXT_PATTERN = compilePhrases(
  String.raw`\p{Currency_Symbol}`,
  'tickets?|admission|admitted|(are|is|in) free|free for|for free',
  'child ?care|for (teachers|educators)|not (intended|designed|recommended)|can (attend|come|be)',
);

const ADULTS_ONLY_PATTERN =
  /\b(18|19|21) ?\+|\badults?[ -]only\b|\bmature audiences\b/i;
const ADULT_TITLE_PATTERN = compilePhrases(
  '^adults?|for adults',
  'parent (workshop|support|learning)',
);

function isLabelledForAdults(categoryNames: string[]): boolean {
  const labels = categoryNames.join();
  return (
    /(?<!young )\badults?\b/i.test(labels) && !/famil|child|kid/i.test(labels)
  );
}

/** Returns whom the text says that the event is for, or null if it does not say. */
export function findAudience({
  title,
  description,
  categoryNames,
}: EventDetails): 'children' | 'adults' | null {
  const text = `${title}\n${description}`;
  if (
    ADULT_TITLE_PATTERN.test(title) ||
    ADULTS_ONLY_PATTERN.test(text) ||
    isLabelledForAdults(categoryNames)
  ) {
    return 'adults';
  }
  const isForChildren = text
    .split(/[\n!]|\. /)
    .some(
      sentence =>
        CHILD_AUDIENCE_PATTERN.test(sentence) &&
        !OTHER_CONTEXT_PATTERN.test(sentence),
    );
  return isForChildren ? 'children' : null;
}
