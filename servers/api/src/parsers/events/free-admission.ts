import { ADMISSION, PRICE_LABEL } from './price-amount';

const FREE =
  '(?:free|frei|gr[aá]tis|kostenlos|kostenfrei|libre|libero|livre|gratuit[aeo]?|ilmainen|maksuton|無料)';
const EVENT_NOUN =
  '(?:event|program(?:me)?|class|workshop|concert|show(?:ing)?|screening|performance|recital|festival|exhibit(?:ion)?|lecture|talk|seminar|session|series|tour|walk|hike|meetup|jam|yoga|training|trip|demo|clinic|open house|activit(?:y|ie))(?:e?s)?';
const EVENT_ADJECTIVE =
  '(?:community|kids|public|family|family-friendly|weekly|monthly|annual|live|guided|self-guided|outdoor|drop-in|hands-on|in-person|all-ages|educational|interactive|introductory|comedy|stand-up|film|movie|music|art|yoga|chamber)';
const CLAUSE_START = String.raw`^[^\p{L}\p{N}]{0,9}`;

function compilePattern(source: string): RegExp {
  return new RegExp(`(?<![a-z])(?:${source})(?![a-z])`, 'iu');
}

/** Most clauses have none of these words, and skip the rules. */
const FREE_WORD_PATTERN = new RegExp(`${FREE}|no |vapaa`, 'iu');

/** "Free" that means "without" or "at liberty". */
const OTHER_SENSE_PATTERN =
  /(?:\p{L}[-‑]|\b(?:gluten|nut|dairy|sugar|alcohol|smoke|scent|barrier|stress|screen|toll|feel|set|break|born) )free\b/giu;

const FREE_PATTERNS = [
  String.raw`${CLAUSE_START}(?:it['’]s |always |completely |totally )?${FREE}(?: of charge| of cost)?(?= ?(?:$|[^\p{L}\p{N} '’-]|- )| (?:and open|but|or by donation|drop-in|for (?:all|everyone)|to all))`,
  String.raw`${CLAUSE_START}${PRICE_LABEL}[ :：?–-]{1,3}(?:is |are )?${FREE}`,
  String.raw`(?:${ADMISSION}|cost|price|participation|attendance|${EVENT_NOUN})(?: itself)? (?:is|are|ist) (?:absolutely |always |completely |totally )?${FREE}`,
  String.raw`(?:admission|entry|cost|price|fee): ?free|eintritt frei|freier eintritt|vapaa pääsy|入場無料|参加無料`,
  String.raw`free (?:general )?(?:admission|entry|entrance)|${CLAUSE_START}free (?:tickets?|rsvp|registration)`,
  String.raw`free,? (?:(?:and|&) )?open to|free to (?:attend|enter|participate|the public)|free with (?:registration|rsvp)|register for free|it['’]s free$`,
  String.raw`(?:${CLAUSE_START}|it['’]s )free to (?:play|join)`,
  String.raw`free,? (?:${EVENT_ADJECTIVE},? ){0,3}${EVENT_NOUN}|free live music|^free music`,
  String.raw`(?:this|these|is a|us for a) free,? (?:[\p{L}-]{1,20},? ){0,3}(?:${EVENT_NOUN}|evening|afternoon|dinner|gathering|celebration|presentation|group|club)`,
  String.raw`^free (?!jazz|play|speech|spirit|motion|will|form|style|range|throw|verse)(?:\p{L}{1,20} ){1,2}(?:class|classes|workshops?|lessons)$`,
  String.raw`\d ?[ap]m[ ,–-]{1,3}free$`,
  String.raw`no cover(?: charge|(?! \p{L}))|no (?:admission|entry|entrance) (?:fee|charge)`,
  String.raw`(?:${CLAUSE_START}|there is )no (?:cost|charge|fee)(?: to (?:attend|participate)| for (?:admission|th(?:e|is) (?:${EVENT_NOUN}|evening))| but|(?! \p{L}))`,
].map(compilePattern);

/** Entry is free only for some visitors or at some times, or only a part of the event is free. */
const CONDITION_PATTERNS = [
  String.raw`free(?: [\p{L}-]{1,20}){0,3} (?:\(|\(?(?:for|to) )(?:\p{L}{1,20} ){0,2}(?:those|under|kids|children|youth|students|seniors|residents|veterans)`,
  String.raw`(?:kids|child(?:ren)?|youth|students|seniors|ladies|mothers|fathers|moms|dads|teachers|veterans|under \d\d?|(?:and|&) under)(?::| get| receive| enjoy)? (?:free|${ADMISSION}|no )\p{L}*`,
  String.raw`(?<!community |family |audience |non-?)members?|membership|(?:card|pass|ticket)? ?holders?`,
  String.raw`(?:free|no cover)(?: ${ADMISSION})? \(?(?:before|during|until|till?|after|if|when|on|every (?:first|last))`,
  String.raw`with (?:\p{L}{1,20} ){0,2}(?:admission|purchase|ticket|entry|pass)`,
  String.raw`first (?:class|session|visit|time|\d+)|(?:win|plus|includes?|including|followed by|get|receive),? (?:a |one |enjoy )?free|parking (?:\p{L}{1,20} ){0,3}(?:is|it['’]s) free`,
  String.raw`(?:not|isn['’]t|no longer) (?:a )?free|free ${EVENT_NOUN} (?:parking|materials|supplies|t-shirts?|posters?)`,
  String.raw`(?:für|pour les|para) (?:kinder|mitglieder|enfants|membres|niños|socios)`,
].map(compilePattern);

/** Returns whether `clause` says that anyone attends without paying. */
export function statesFreeAdmission(clause: string): boolean {
  if (!FREE_WORD_PATTERN.test(clause)) {
    return false;
  }
  const text = clause.replace(OTHER_SENSE_PATTERN, 'without');
  return (
    FREE_PATTERNS.some(pattern => pattern.test(text)) &&
    !CONDITION_PATTERNS.some(pattern => pattern.test(text))
  );
}
