import { UNLISTED_REASONS } from '../../../parsers/events/event-feed';
import {
  compilePhrases,
  FEW_WORDS,
  joinAlternatives,
  WORD,
} from '../../../parsers/events/phrase-pattern';
import type { NoticeRule } from './event-notice.constants';

const MEETING = joinAlternatives('meetings?, mtg');

const GOVERNING_BODY =
  joinAlternatives(`board, committee?, subcommittee, commission, commissioners,
  council, trustees, supervisors, authority, task force, caucus, vestry, elders, deacons, senate, pta,
  pto, hoa`);

const ADMINISTRATIVE =
  joinAlternatives(`staff, faculty, budget, planning, team, leadership, executive,
  officers, shareholders, annual general`);

/** Entries that people attend, but not the public in its free time. */
export const MEETING_RULES: NoticeRule[] = [
  {
    reason: UNLISTED_REASONS.meeting,
    condition: 'always',
    title: compilePhrases(
      `${GOVERNING_BODY} (${WORD} )?${FEW_WORDS}(${MEETING}|hearing|briefing|regular session)`,
      `${GOVERNING_BODY} ((special|budget|work|study|executive|closed) )*(session|retreat)`,
      `${ADMINISTRATIVE} ${MEETING}`,
      `(planning|plan|zoning|advisory|steering|executive|finance|preservation|review) ${GOVERNING_BODY}$`,
      '(city|town|county) council( regular)?( workshop)?$',
      '(commissioners|trustees|supervisors|^council) workshop$|[0-9]{4} budget workshop',
      '(public|budget|zoning) hearing',
      '(design review|advisory) panel$',
      `staff (training|retreat|(${WORD} )?planning)$`,
      '^commission on',
      '[a-z]*(gemeinderats|vorstands|ausschuss)sitzung|conseil municipal$',
    ),
    exception: compilePhrases(
      'board ?(games?|gaming|gamers?)',
      '(skate|paddle|vision|surf) board',
      'hearing (aids?|loss|tests?)',
      '(presented|hosted|sponsored) by',
    ),
  },
  {
    reason: UNLISTED_REASONS.meeting,
    condition: 'bareTitle',
    title: compilePhrases(
      `${WORD} ${GOVERNING_BODY}( meets| reorganization| interviews?| working group| [0-9]{4})?$`,
      `board of ${FEW_WORDS}${WORD}$`,
      '^council (on|for)|commission on|^committee',
      `(business|general body|annual|call ?out) ${MEETING}`,
    ),
    exception: compilePhrases(
      '(vision|charcuterie|cheese|cutting|mood|paddle|skate|surf|chess|game|on|the|a|own) board',
      'with|by|from|party|potluck|dinner|meet|make|build|paint|presents',
    ),
  },
  {
    reason: UNLISTED_REASONS.meeting,
    condition: 'unpriced',
    title: compilePhrases(`^(business|general body|call ?out) ${MEETING}$`),
  },
  {
    reason: UNLISTED_REASONS.meeting,
    condition: 'uncategorized',
    title: compilePhrases(
      `${MEETING}( [0-9]+| in person)?$`,
      'mtg|agm$',
      'budget (session|adoption)',
      '^(executive session|municipal court|hearing officer)$',
      '(ministry|care|education|leadership|management|vision|worship) team$',
    ),
    description: compilePhrases(
      'meeting (agendas?|packets?)',
      'agendas? (and|&) (minutes|packets?)',
    ),
    venue: compilePhrases(
      'council chambers?',
      '(city|town) hall.{0,40}conference room',
    ),
    exception: compilePhrases(
      'with|by|club|group|society|guild|circle|scouts?|troop|information|info',
      'anonymous|anon|aa|na|worship|prayer',
      '(community|first|the) meeting',
    ),
  },
  {
    reason: UNLISTED_REASONS.booking,
    condition: 'always',
    title: compilePhrases(
      'private (event|party|booking|function|rental|hire|meeting)$',
      '^(room|hall|facility|building|venue|party) (rental|reservation|reserved|booking|booked)$',
      '^reserved for|^(staff|teachers|faculty) only$',
      '^(not open|closed) to the public$|^geschlossene gesellschaft$',
    ),
  },
  {
    reason: UNLISTED_REASONS.booking,
    condition: 'unpriced',
    title: compilePhrases(
      '(choir|chorus|chorale|choral society|band|orchestra|ensemble) (rehearsal|practice|sectional)',
      '(sale|event|room|volunteers?) (set ?up|tear ?down)',
    ),
    exception: compilePhrases('open|public|dress|join|come|workshop'),
  },
  {
    reason: UNLISTED_REASONS.booking,
    condition: 'uncategorized',
    title: compilePhrases(
      '^(private|reserved|rental|busy|hold|blocked|unavailable)$',
      '^hold for|(?<!the |open )rehearsals?$',
      '(school|grade) field trip',
      '(celebration of life|memorial|funeral) service for',
    ),
    description: compilePhrases('this is a private (event|booking|rental)'),
  },
];
