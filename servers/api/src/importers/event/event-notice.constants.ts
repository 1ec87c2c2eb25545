import { UNLISTED_REASONS } from '../../parsers/events/event-feed';

export interface NoticeRule {
  reason: string;
  /** Matches a segment of the title, between separators such as ":", after `normalizeName`. */
  pattern: RegExp;
  /** The event stays if this matches its whole normalized title. */
  exception?: RegExp;
  /**
   * For titles that a real event could also have. None applies to an event with a ticket price.
   * - `uncategorized`: the event's category is `other`.
   * - `bareTitle`: that, or the title has one segment and the event is no performance.
   * - `dateOnly`: the event is all-day and has no venue.
   */
  condition?: 'bareTitle' | 'uncategorized' | 'dateOnly';
}

/** Compiles a pattern that is wrapped over several lines. */
function compilePattern(source: string): RegExp {
  return new RegExp(source.replace(/\n */g, ''));
}

const FACILITY = `(offices?|library|libraries|museum|gallery|buildings?|campus|cent(er|re)|city hall|
  town hall|schools?|branch(es)?|shop|store|park|pool|facility|facilities|taproom)`;

const GATHERING =
  '(school|class(es)?|meeting|rehearsal|practice|services?|session|programs?)';

const GOVERNING_BODY = `(board|(sub)?committee?|commission(ers)?|council|trustees|
  supervisors|authority|task force|caucus|vestry|elders|deacons|senate|pt[ao]|hoa)`;

const HOLIDAY = `(new years( day| eve)?|christmas( day| eve)?|boxing day|thanksgiving( day)?|
  easter( sunday| monday)?|good friday|palm sunday|ash wednesday|maundy thursday|pentecost|epiphany|
  lent|advent|halloween|juneteenth|kwanzaa|diwali|holi|ramadan|eid( [a-z]+ [a-z]+)?|passover|pesach|
  purim|c?hanukk?ah|rosh hashanah?|yom [a-z]+|sukkot|shavuot|shemini atzeret|simchat torah|
  (lunar|chinese) new year|(dr )?(martin luther king|mlk)( jr)?( day)?|daylight savings?( time)?|
  (memorial|labou?r|independence|veterans|presidents|columbus|indigenous peoples|election|flag|canada|
  victoria|remembrance|australia|anzac|mothers|fathers|valentines|st patricks|groundhog|earth) day|
  (international|national|world)( [a-z]+){0,4} (day|week|month)( (of|for) .+)?|
  .+ (history|heritage|awareness) month|feiertag)`;

export const NOTICE_RULES: NoticeRule[] = [
  {
    reason: UNLISTED_REASONS.closure,
    pattern:
      compilePattern(String.raw`^(closed|geschlossen|ferme|cerrado|suljettu|休館日?)$|
      \bclosed (for|from|today|until|due|all day|on|[a-z]{3,6}days?)\b|\bclos(ing|es?|ed) (early|(at|from) \d)|
      \b${FACILITY} (is |are |will be )?(closed|closure)\b|
      \b(early|holiday|temporary|seasonal) clos(ure|ing)( \d|$)|\bdelayed opening$`),
    exception: /\bclosed caption|\bregistration (is )?closed/,
  },
  {
    reason: UNLISTED_REASONS.closure,
    pattern: / (closed|closures?)$/,
    exception:
      /\b(registrations?|sign ups?|rsvps?|waitlist|sales|case|eyes) |^the closure/,
    condition: 'bareTitle',
  },
  {
    reason: UNLISTED_REASONS.notice,
    pattern:
      compilePattern(String.raw`^offices? (is )?open( \d|$)|\bout of (the )?office$|
      ^(open|opening|business|holiday|store|shop|library|museum|regular) hours( \d|$)|
      ^no (\w+ ){0,3}${GATHERING}$|
      \bno (\w+ ){0,3}(${GATHERING}|dance|study) (today|tonight|this week)$|
      \b(early (dismissal|release)( day)?|late start|(first|last) day (of|for) (school|classes|students)|teacher conference day|
      report cards( issued)?|end of (marking|grading) period( \d)?|classes (begin|resume|end))$|
      \b(teacher|staff|required|optional) (work ?day|in service)|^test event$`),
    exception: /\b(camps?|party|movie|crafts?|fun|celebration|tour|live)\b/,
  },
  {
    reason: UNLISTED_REASONS.notice,
    pattern:
      /^open \d+( \d\d)? ?[ap]m( \d|$)|\boffice hours?$|\b(trash|garbage|recycling|leaf|waste) (collection|pick ?up)$/,
    condition: 'uncategorized',
  },
  {
    reason: UNLISTED_REASONS.deadline,
    pattern:
      compilePattern(String.raw`\w deadlines?$|^deadline (for|to)\b|^due (today|tonight|date)\b|
      \b(applications?|submissions?|nominations?|payments?|forms?|grades|reports?|tuition|fees?) (are |is )?due\b|
      \b(applications?|registration|nominations?|enroll?ment) (opens|begins|closes|ends)$|
      \bapplications? (open|close)$|^last day to (apply|register|drop|add|withdraw|submit|pay|enroll?)\b`),
    exception: /\b(the|on|a) deadline\b/,
  },
  {
    reason: UNLISTED_REASONS.deadline,
    pattern: /^deadline$|\bdeadline (for|to)\b/,
    condition: 'uncategorized',
  },
  {
    reason: UNLISTED_REASONS.holiday,
    pattern:
      compilePattern(String.raw`^(happy |erev |first day of )?${HOLIDAY}( (holiday|observed|begins|starts|ends|\d+|[iv]+))*$|
      ^(\w+ )?holidays?$|^(spring|winter|fall|summer|march|thanksgiving) (break|recess)$`),
    exception:
      /\b(party|parade|festival|celebration|concert|market|camps?|dinner|brunch|fireworks|show|run|walk|hike)\b/,
    condition: 'dateOnly',
  },
  {
    reason: UNLISTED_REASONS.meeting,
    pattern:
      compilePattern(String.raw`\b${GOVERNING_BODY}( \w+){0,4} (meetings?|mtg|hearing|briefing)\b|
      \b${GOVERNING_BODY} (regular |special |budget )?((work|study|executive|closed) )?(session|retreat)\b|
      \b(staff|faculty|budget|planning|team|leadership|executive|officers|shareholders|annual general) (meeting|mtg)\b|
      \bstaff (training|retreat)$|^commission on |
      \b(public|budget|zoning) hearing\b|\d budget (workshop|session|adoption)|\b(commissioners|trustees|supervisors) workshop$|\b(city|town|county) council( regular)?( workshop)?$|
      \b(planning|plan|zoning|advisory|steering|executive|finance|preservation|review) ${GOVERNING_BODY}$|
      (gemeinderats|vorstands|ausschuss)sitzung|\bconseil municipal$`),
    exception:
      /\bboard ?gam|\b(skate|paddle|vision|surf) board|\bhearing (aid|loss|test)|\b(presented|hosted|sponsored) by\b/,
  },
  {
    reason: UNLISTED_REASONS.meeting,
    pattern:
      compilePattern(String.raw`\w ${GOVERNING_BODY}( (meets|reorganization|interviews?|working group))?$|
      \bboard of \w+( \w+){0,2}$|^council (on|for) `),
    exception:
      compilePattern(String.raw`\b(vision|charcuterie|cheese|cutting|mood|paddle|skate|surf|chess|game|on|the|a|own) board\b|
      \b(with|by|from|party|meet|make|build|paint)\b`),
    condition: 'bareTitle',
  },
  {
    reason: UNLISTED_REASONS.meeting,
    pattern: /\w (meetings?|mtg)( \d+)?$|^meeting$|\bagm$/,
    exception:
      compilePattern(String.raw`\b(with|by|club|group|society|guild|circle|anonymous|anon|aa|na|scouts?|troop|
      information|info|worship|prayer|(community|first|the) meeting)\b`),
    condition: 'uncategorized',
  },
  {
    reason: UNLISTED_REASONS.booking,
    pattern:
      compilePattern(String.raw`\bprivate (event|party|booking|function|rental|hire|meeting)$|
      ^(room|hall|facility|building|venue|party) (rental|reservation|reserved|booking|booked)$|^reserved for\b|
      ^(not open|closed) to the public$|^geschlossene gesellschaft$`),
  },
  {
    reason: UNLISTED_REASONS.booking,
    pattern: /^(private|reserved|rental|busy|hold|blocked|unavailable)$/,
    condition: 'uncategorized',
  },
];

/** Match the description of an event that has no category and no ticket price. */
export const DESCRIPTION_NOTICE_RULES: Pick<
  NoticeRule,
  'reason' | 'pattern'
>[] = [
  {
    reason: UNLISTED_REASONS.meeting,
    pattern:
      /\bmeeting (agendas?|packets?)\b|\bagendas? (and|&) (minutes|packets?)\b/i,
  },
  {
    reason: UNLISTED_REASONS.booking,
    pattern: /\bthis is a private (event|booking|rental)\b/i,
  },
];
