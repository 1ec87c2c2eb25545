import {
  compilePhrases,
  FEW_WORDS,
  joinAlternatives,
  WORD,
} from '../phrase-pattern';
import { ADMISSION, EVENT_NOUN, PRICE_LABEL } from './price-words.constants';

const FREE =
  joinAlternatives(`free, frei, gr[aá]tis, kostenlos, kostenfrei, libre, libero, livre,
  gratuit[aeo]?, ilmainen, maksuton, 無料`);

const ENTIRELY = '(absolutely |always |completely |totally |100% )?';
const CLAUSE_START = String.raw`^[^\p{L}\p{N}]{0,9}`;
const PHRASE_END = String.raw`(?= ?($|[^\p{L}\p{N} '’-]|- ))`;

/** Up to three words of a noun phrase, which "parking for the" is not. */
const MODIFIERS = `((?!(for|at|with|in|to|the|after|before|during) )${WORD},? ){0,3}`;

const EVENT_ADJECTIVE =
  joinAlternatives(`community, kids, public, family, family-friendly, weekly,
  monthly, annual, live, guided, self-guided, outdoor, drop-in, hands-on, in-person, all-ages,
  educational, interactive, introductory, opening, comedy, stand-up, film, movie, music, art, yoga,
  chamber`);

const OCCASION = joinAlternatives(
  'evening, afternoon, dinner, breakfast, gathering, celebration, presentation, group, club, craft, sing-?along',
);

const VISITOR_GROUP =
  joinAlternatives(`kids, child, children, youth, students, seniors, residents,
  veterans, teachers, ladies, mothers, fathers, moms, dads, under( [0-9]+)?`);

const ABSENT_THING = joinAlternatives(
  'gluten, nut, dairy, sugar, alcohol, smoke, scent, barrier, stress, screen, toll',
);

/** "Free" that means "without" or "at liberty". */
const OTHER_SENSE_PATTERN = new RegExp(
  compilePhrases(
    '[a-z]{1,20}[-‑]free',
    `(${ABSENT_THING}|feel|set|break|born) free`,
    'free (jazz|play|speech|spirit|motion|will|form|style|range|throw|verse)',
  ),
  'giu',
);

/** Most clauses have none of these words, and skip the rules. */
const FREE_WORD_PATTERN = new RegExp(`${FREE}|no |complimentary|vapaa`, 'iu');

const FREE_PATTERN = compilePhrases(
  `${CLAUSE_START}(it['’]s )?${ENTIRELY}${FREE}( of charge| of cost)?${PHRASE_END}`,
  `${CLAUSE_START}${ENTIRELY}free( of charge)? (but|or by donation|drop-in|(for|to) (all|everyone))`,
  `${CLAUSE_START}${PRICE_LABEL}[ :：?–-]{1,3}(is |are )?${FREE}`,
  `${CLAUSE_START}free (tickets?|rsvp|registration|music)`,
  `${CLAUSE_START}free ${MODIFIERS}(class|classes|workshops?|lessons|help|tutoring|consultations)`,
  `(${CLAUSE_START}|it['’]s |this is )free to (play|join)`,
  `(${ADMISSION}|cost|price|participation|attendance|${EVENT_NOUN})( itself)? (is|are|ist) ${ENTIRELY}${FREE}`,
  `(admission|entry|cost|price|fee): ?free|${EVENT_NOUN} [-–] free$`,
  'free (general )?(admission|entry|entrance)',
  `${CLAUSE_START}(complimentary admission|admission is complimentary)( for (all|everyone))?$`,
  `(welcome|open to (all|the public)),? (and )?free( of charge)?$`,
  `${EVENT_NOUN} (is|are) (offered|provided|presented) (free|at no (cost|charge))`,
  'free,? (and |& )?open to',
  'free to (attend|enter|participate|the public)',
  'free with (registration|rsvp)|register for free',
  `free,? (${EVENT_ADJECTIVE},? ){0,3}${EVENT_NOUN}|free live music`,
  `(this|these|is a|for a|come to our) free,? ${MODIFIERS}(${EVENT_NOUN}|${OCCASION})`,
  "(it['’]s |[0-9] ?[ap]m[ ,–-]{1,3})free$",
  `no cover( charge|${PHRASE_END})|no (admission|entry|entrance) (fee|charge)`,
  `(${CLAUSE_START}|there is |there['’]s )no (cost|charge|fee)(${PHRASE_END}| and| but| to (attend|participate|join us))`,
  `no (cost|charge|fee) for (admission|(the|this) (${EVENT_NOUN}|evening))`,
  'eintritt frei|freier eintritt|vapaa pääsy|入場無料|参加無料',
);

const CONDITION_PATTERN = compilePhrases(
  // For some visitors
  `(free|no cost|no charge) ${FEW_WORDS}([(]|[(]?(for|to) )(${WORD} ){0,2}(${VISITOR_GROUP}|those)`,
  `${VISITOR_GROUP}(:| get| receive| enjoy)? (free|no|${ADMISSION})`,
  '(?<!community |family |audience |non-?)members?|membership|(card|pass|ticket)?holders?',
  `with (${WORD} ){0,2}(admission|purchase|ticket|entry|pass)`,
  '(für|pour les|para) (kinder|mitglieder|enfants|membres|niños|socios)',
  // At some times
  `(free|no cover)( ${ADMISSION})? [(]?(before|during|until|till?|after|if|when|on|every (first|last))`,
  'first (class|session|visit|time|[0-9]+)',
  // For a part of the event, or for something else
  '(win|plus|includes?|including|followed by|get|receive),? (a |one |enjoy )?free',
  `parking ${FEW_WORDS}(is|it['’]s) free`,
  `free ${EVENT_NOUN} (parking|materials|supplies|t-shirts?|posters?)`,
  "(not|isn['’]t|no longer) (a )?free",
);

/** Returns whether `clause` says that anyone attends without paying. */
export function statesFreeAdmission(clause: string): boolean {
  if (!FREE_WORD_PATTERN.test(clause)) {
    return false;
  }
  const text = clause.replace(OTHER_SENSE_PATTERN, 'without');
  return FREE_PATTERN.test(text) && !CONDITION_PATTERN.test(text);
}
