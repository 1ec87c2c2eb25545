const CHILD =
  '(?:kids|children|toddlers|babies|preschoolers|tweens|teens|families)';

/** "Ages 6-12", "grades 1 to 3" or "a workshop for kids", but not "ages 16 and up". */
const CHILD_AUDIENCE_PATTERN = new RegExp(
  [
    String.raw`\bage[sd]?:? \(?\d\d?(?: months)? ?(?:[-–]|to|through) ?(?:1[0-8]|\d)\b`,
    String.raw`\b\d\d? ?(?:[-–]|to) ?(?:1[0-7]|\d)[ -](?:years?|yrs?)[ -](?:old|of age)`,
    String.raw`\bgrades? (?:pre-?k|k|\d) ?(?:[-–]|to|through) ?\d`,
    String.raw`\b(?:designed|intended|program(?:me)?|club|class|workshop|activity|crafts?|stories|making) for (?:young |school[- ]aged? )?${CHILD}\b`,
    String.raw`\b${CHILD} (?:will|are invited|and their (?:caregivers|carers|parents|grown-?ups))\b`,
  ].join('|'),
  'i',
);

/** A sentence about prices or childcare names children who are not the audience. */
const OTHER_CONTEXT_PATTERN =
  /\p{Currency_Symbol}|\b(?:tickets?|admission|admitted|child ?care|(?:are|is|in) free|free for)\b/iu;

const ADULT_AUDIENCE_PATTERN = /\b(?:18|19|21) ?\+|\badults?[ -]only\b/i;
const ADULT_TITLE_PATTERN = /^adults?\b|\bfor adults\b/i;

/** Returns whom the text says that the event is for, or null if it does not say. */
export function findAudience(
  title: string,
  description: string,
): 'children' | 'adults' | null {
  const text = `${title}\n${description}`;
  if (ADULT_TITLE_PATTERN.test(title) || ADULT_AUDIENCE_PATTERN.test(text)) {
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
