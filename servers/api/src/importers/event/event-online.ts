import type { EventDetails } from '../../types/event.types';

const ONLINE = String.raw`(?:on-?line|virtual|zoom|webinar|webex|live ?stream|google meet|(?:microsoft|ms) teams|en ligne|en línea|オンライン)`;
const SESSION =
  '(?:event|meeting|class|course|workshop|session|program(?:me)?|presentation|talk|lecture|seminar|training|series)';

/** "Virtual Events" and "Zoom: link below", but not "Virtual Reality Arcade". */
const ONLINE_VENUE_PATTERN = new RegExp(
  String.raw`^(?:(?:via|on|join) )?${ONLINE}(?: ?(?:$|[-–—:(/])| (?:${SESSION}s?|${ONLINE}|only|via|on|video|link|call)\b)`,
  'i',
);

/** Any other link as a location may be a page that shows the address after registration. */
const MEETING_URL_PATTERN =
  /^https?:\/\/(?:[\w-]+\.){0,3}(?:zoom|meet|teams|webex|gotomeeting|gotowebinar|whereby|twitch|youtube)\./i;

const ONLINE_TITLE_PATTERNS = [
  String.raw`(?:^|[-–—:*|([] ?)${ONLINE}(?: (?:only|${SESSION}))?(?: ?(?:$|[–—:*|)\]])| -)`,
  String.raw`\b(?:online|zoom) ${SESSION}(?: ?$|[:)]| [-–—])`,
  String.raw`\bvirtual (?!reality)(?:\w+ ){0,2}(?:${SESSION}|club|town hall)\b`,
  String.raw`\b(?:via|on|over) zoom\b|\bwebinars?\b`,
].map(source => new RegExp(source, 'i'));

/** Without a venue, this is enough. With one, "Virtual Riot" is an artist and "Staying Safe Online" a topic. */
const AMBIGUOUS_TITLE_PATTERN = new RegExp(
  String.raw`^(?:virtual|zoom) (?!reality|zoom|in\b|out\b)| online$|\b(?:online|virtual) (?!reality|safety|dating|security|privacy)(?:\w+ ){0,2}(?:${SESSION}|group)\b`,
  'i',
);

const ONLINE_DESCRIPTION_PATTERN = new RegExp(
  String.raw`\b(?:this|this is an?|for an?) (?:free,? |live,? )?(?:(?:online|virtual)(?:[- ]only)? ${SESSION}|webinar)\b|\bjoin us (?:online|virtually|(?:on|via) zoom)\b|\b(?:held|takes? place|meets?) (?:online|virtually|(?:on|via|over) zoom)\b`,
  'i',
);

const HYBRID_PATTERN = new RegExp(
  String.raw`\b(?:hybrid|in[- ]person|on[- ]?site|watch party|viewing party)\b|(?:\b(?:and|or|also)|[&+]) (?:via |on |join us )?${ONLINE}\b`,
  'i',
);

const IN_PERSON_PATTERN =
  /\b(?:hybrid|in[- ]person|(?:or|also) (?:join us |via |on )?(?:online|virtually|zoom))\b/i;

const HYBRID_DESCRIPTION_PATTERN =
  /\bhybrid\b|(?<!between )\bin[- ]person,? (?:and|or|at)\b|\b(?:and|or) in[- ]person\b/i;

/** Returns whether the event has no place to go to. A hybrid event has one. */
export function isOnlineOnly({
  title,
  venueName,
  description,
}: EventDetails): boolean {
  if (HYBRID_PATTERN.test(`${title}\n${venueName}`)) {
    return false;
  }
  const isMarkedOnline =
    ONLINE_VENUE_PATTERN.test(venueName) ||
    MEETING_URL_PATTERN.test(venueName) ||
    ONLINE_TITLE_PATTERNS.some(pattern => pattern.test(title));
  if (isMarkedOnline) {
    return !HYBRID_DESCRIPTION_PATTERN.test(description);
  }
  return (
    venueName === '' &&
    (AMBIGUOUS_TITLE_PATTERN.test(title) ||
      ONLINE_DESCRIPTION_PATTERN.test(description)) &&
    !IN_PERSON_PATTERN.test(description)
  );
}
