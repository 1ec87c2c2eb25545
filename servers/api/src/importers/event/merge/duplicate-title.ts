// Compares the titles of two events that have the same venue and time.
import { compact, difference, intersection, xor } from 'es-toolkit';
import { isSimilarName } from '../../../services/event/event-comparison';
import { normalizeName } from '../../../utils/text.utils';
import {
  COMMON_TITLE_WORDS,
  DISTINGUISHING_WORDS,
  IGNORED_WORDS,
} from './title-words.constants';

const PRESENTER_PATTERN =
  /^(?<presenter>.{1,60}?) (presents?|pres\.|präsentiert|présente|presentan?)\b:? |^an evening with /i;
const SPONSOR_OR_VENUE_PATTERN = / (presented by |@).*/i;
const SUPPORT_PATTERN =
  / \(?(w\/|\+ |(with|feat|ft|featuring|hosted by|mit|avec)\b|(and|&|plus) (special guests?|friends)\b)(?<guests>.*)/i;
const SUBTITLE_PATTERN =
  /(:| [-@]| at) .*| ?[–—|([,].*| (night|party)$|['’]s .*(?<!guided|walking) tour$/i;
const NOTE_PATTERN =
  /\b(sold out|low tickets|rescheduled|new date|all ages|live in concert|special guests?|(\d+\w\w )?annual)\b/g;
const TIME_OR_AGE_LIMIT_PATTERN = /\b(\d{1,2}:\d\d|(18|19|21)\+)/g;

const MIN_COMMON_WORD_COUNT = 2;
const MIN_UNIQUE_TITLE_WORD_COUNT = 4;
const MIN_UNCOMMON_WORD_COUNT = 2;

export interface EventTitle {
  words: string[];
  text: string;
  /** Without presenter and support: "band" for "Promoter presents: Band w/ Guest". */
  act: string;
  /** The act without a subtitle: "band" for "Band: Winter Tour". */
  headline: string;
  /** Null without one. In "Band presents Winter Songs", it is the act. */
  presenter: string | null;
  /** The words after "with" or "featuring". */
  guestWords: string[];
}

function listWords(text: string): string[] {
  return compact(
    normalizeName(text.replace(TIME_OR_AGE_LIMIT_PATTERN, ''))
      .replace(NOTE_PATTERN, '')
      .split(' '),
  ).filter(word => !IGNORED_WORDS.has(word));
}

export function parseTitle(title: string): EventTitle {
  const words = listWords(title);
  const text = words.join('') || title;
  const act = title
    .replace(PRESENTER_PATTERN, '')
    .replace(SPONSOR_OR_VENUE_PATTERN, '')
    .replace(SUPPORT_PATTERN, '');
  return {
    words,
    text,
    act: listWords(act).join('') || text,
    headline: listWords(act.replace(SUBTITLE_PATTERN, '')).join('') || text,
    presenter:
      listWords(PRESENTER_PATTERN.exec(title)?.groups?.presenter ?? '').join(
        '',
      ) || null,
    guestWords: listWords(SUPPORT_PATTERN.exec(title)?.groups?.guests ?? ''),
  };
}

function hasDistinguishingWord(first: EventTitle, second: EventTitle): boolean {
  const hasOwnNumber = (title: EventTitle, other: EventTitle): boolean =>
    difference(title.words, other.words).some(word => /^\d/.test(word));
  return (
    xor(first.words, second.words).some(word =>
      DISTINGUISHING_WORDS.has(word),
    ) ||
    (hasOwnNumber(first, second) && hasOwnNumber(second, first))
  );
}

/** True if the titles are equal, or one adds only a presenter or supporting acts. */
export function isSameAct(first: EventTitle, second: EventTitle): boolean {
  const isExtension = first.act === second.text || second.act === first.text;
  return (
    first.text === second.text ||
    (isExtension && !hasDistinguishingWord(first, second))
  );
}

/** True if one title has all the words of the other, one of which may have a typo. */
function hasNestedWords({ words }: EventTitle, other: EventTitle): boolean {
  const shorterLength = Math.min(words.length, other.words.length);
  return (
    intersection(words, other.words).length >=
      Math.max(shorterLength - 1, MIN_COMMON_WORD_COUNT) &&
    isSimilarName(words.join(' '), other.words.join(' '))
  );
}

/** True for "An Evening with Ida Marsh" and "An Evening with Tom Reed". */
function hasOtherGuests(first: EventTitle, second: EventTitle): boolean {
  return (
    first.guestWords.length > 0 &&
    second.guestWords.length > 0 &&
    intersection(first.guestWords, second.guestWords).length === 0
  );
}

/** True if one title extends or rewords the other. Within one feed, that would be another event. */
export function isTitleVariant(first: EventTitle, second: EventTitle): boolean {
  const isVariant =
    first.act === second.act ||
    [first.headline, first.presenter].includes(second.act) ||
    [second.headline, second.presenter].includes(first.act) ||
    hasNestedWords(first, second);
  return (
    isVariant &&
    !hasOtherGuests(first, second) &&
    !hasDistinguishingWord(first, second)
  );
}

/** False for a title that two venues may use at one time, such as "New Year's Eve Party". */
function isUniqueTitle({ words }: EventTitle): boolean {
  return (
    words.length >= MIN_UNIQUE_TITLE_WORD_COUNT &&
    words.filter(word => !COMMON_TITLE_WORDS.has(word) && !/^\d/.test(word))
      .length >= MIN_UNCOMMON_WORD_COUNT
  );
}

/** True if the titles identify one event even without a venue. */
export function isSameUniqueTitle(
  first: EventTitle,
  second: EventTitle,
): boolean {
  return [first, second].every(isUniqueTitle) && hasNestedWords(first, second);
}
