import type { EventCategoryId } from '@cityvane/shared';

/** Their titles are often only the name of an act or a work. */
export const PERFORMANCE_CATEGORY_IDS: EventCategoryId[] = [
  'music',
  'comedy',
  'film',
  'theatre',
];

/** Their words are often a name or a detail, so other fields can outscore them. */
export const INCIDENTAL_CATEGORY_IDS: EventCategoryId[] = ['sport', 'food'];

/** Phrases that contain a keyword and say nothing about the category. */
export const NEUTRAL_PHRASES = `world class, first class, working class, middle class, class of,
  of course, golf course, course dinner, family friendly, kid friendly, social media,
  social justice, social work, social security, social science, social change, walk in, walk away,
  job market, stock market, study abroad, all ages, learn more, read more, talk about, talk to,
  food truck, small talk, rock solid, state of the art, adult children, pop up, young adult, run of,
  book now, book your, black box, performing arts center, teen and adult, teens and adults,
  family and friends, friends and family, adults and children, social hall, craft room, craft beer,
  club level, country club, lessons in, lessons from, lessons learned, family law, family history,
  family style, toys for tots, family tree, food and beverage, dinner menu, childrens room,
  utah jazz, st louis blues, running a, running for, running time, 35mm film, film camera,
  film photography, democratic party, republican party, green party, third party, housing market,
  market update, food safety, food security, food insecurity, food waste`;

/** Keywords that depend on a title's punctuation or word order. */
export const TITLE_PATTERNS: {
  categoryId: EventCategoryId;
  column: 'words' | 'hints';
  pattern: RegExp;
}[] = [
  // "Kids Yoga", but not the band "Cold War Kids"
  {
    categoryId: 'family',
    column: 'words',
    pattern: /\bkid['’]?s['’]? (?!(w|with|and|at|in|on|live|tour)\b)\w/i,
  },
  // "Teen Cooking Club", but not "Sonic Youth" or "The Carter Family"
  {
    categoryId: 'family',
    column: 'words',
    pattern:
      /(^|[:(] ?| [-–] )(teens?|youth|family(?![ -](law|history|tree|style|friendly)))\b/i,
  },
  // "Rushmore (1998)". A recent year may also number an annual event.
  { categoryId: 'film', column: 'words', pattern: /\((19[2-9]|20[01])\d\)/ },
  { categoryId: 'film', column: 'hints', pattern: /\(202\d\)$/ },
  // "Ada Reed: The Northern Tour"
  {
    categoryId: 'music',
    column: 'hints',
    pattern: /(:| [-–—]) .* tour( \d{4})?($| presented)/i,
  },
  // "Wreath Making", but not "The Making of a City"
  {
    categoryId: 'class',
    column: 'hints',
    pattern:
      /(?<!\b(the|decision|policy|history))[ -]making($|[:!]| (with|for|at) )/i,
  },
  // "Alumni Panel: Careers", but not "Solar Panel Basics"
  { categoryId: 'talk', column: 'hints', pattern: /\bpanel($|:| on )/i },
  // "Tour of the Old Mill", but not "The National Tour of Cats"
  { categoryId: 'outdoor', column: 'hints', pattern: /^tours? of /i },
  // "Repair Fair", but not "My Fair Lady"
  {
    categoryId: 'fair',
    column: 'hints',
    pattern: /\bfair( \d{4})?( at | in |$|[:!]| [-–—(])/i,
  },
];
