import {
  compilePhrases,
  FEW_WORDS,
  joinAlternatives,
} from '../../../parsers/events/phrase-pattern';
import type { EventDetails } from '../../../types/event.types';

const ONLINE =
  joinAlternatives(`on-?line, virtual, zoom, webinar, webex, live ?stream, google meet,
  microsoft teams, ms teams, (facebook|instagram|youtube) live, en ligne, en línea, オンライン`);

const REMOTELY = joinAlternatives('online, virtually, (on|via|over) zoom');

const SESSION =
  joinAlternatives(`events?, meeting, meetup, class, course, workshop, session, program,
  programme, presentation, talk, lecture, seminar, training, series, discussion, conversation`);

/** "Virtual Events" and "Zoom: link below", but not "Virtual Reality Arcade". */
const ONLINE_VENUE_PATTERN = compilePhrases(
  `^(via |on |join )?${ONLINE} ?($|[-–—:(].*|/ ?(${ONLINE}|phone|remote))`,
  `^(via |on |join )?${ONLINE} (${SESSION}s?|${ONLINE}|only|via|on|video|link|call|conference|branch|library)`,
  `^(remote|youtube|teams|discord|twitch|live on ${ONLINE}|this is an? ${ONLINE} ${SESSION}[.]?)$`,
  // Any other link may be a page that shows the address after registration.
  '^https?://([a-z0-9-]+[.]){0,3}(zoom|meet|teams|webex|gotomeeting|gotowebinar|whereby|twitch|youtube)(?=[.])',
);

/** Booking systems write "Elm Library, Virtual" as they write a building and its room. */
const ONLINE_ROOM_PATTERN = compilePhrases(`^virtual( room| ${SESSION})?$`);

const ONLINE_TITLE_PATTERN = compilePhrases(
  // A whole segment, as in "Book club (online)"
  String.raw`(?<=^|[-–—:*|([] ?)${ONLINE}( only| ${SESSION})?(?= ?($|[–—:*|)\]])| -)`,
  `(online|zoom) ${SESSION}(?=$|[:)]| [-–—])`,
  `virtual (?!reality)${FEW_WORDS}(${SESSION}|club|town hall|meditation|yoga|story ?time|craft)`,
  '(via|on|over) zoom|webinars?',
);

const ONLINE_DESCRIPTION_PATTERN = compilePhrases(
  `this (is an? )?(free,? |live,? )?((online|virtual)([- ]only| info)? ${SESSION}|webinar)`,
  `join us (online )?(for an?|in) ${FEW_WORDS}virtual ${SESSION}|join us live online`,
  `(held|takes? place|occurs|offered) (remotely )?(virtually|(on|via|over) zoom)`,
);

/** With a venue, "Virtual Riot" is an artist and "Staying Safe Online" a topic. */
const AMBIGUOUS_TITLE_PATTERN = compilePhrases(
  '^(virtual|zoom)(?! (reality|zoom|in|out)( |$))',
  '(online|virtual( tour)?)$',
  `online (?!safety|dating|security|privacy)${FEW_WORDS}(${SESSION}|group)`,
);

/** With a venue, these offer a second way to attend. */
const AMBIGUOUS_DESCRIPTION_PATTERN = compilePhrases(
  `(join us|held|takes? place|meets?( weekly| monthly)?) ${REMOTELY}`,
  `(for an?|join our|series of) (free,? |live,? )?((online|virtual) ${SESSION}s?|webinars?)`,
  '(?<!for the )zoom (link|confirmation)|meeting link',
  'register for the zoom(?! (link|option))',
);

const HYBRID_NAME_PATTERN = compilePhrases(
  'hybrid|in[- ]person|on[- ]?site|watch party|viewing party',
  `(and|or|also|&|[+]) (via |on |join us )?${ONLINE}`,
);

const HYBRID_DESCRIPTION_PATTERN = compilePhrases(
  'hybrid',
  '(?<!between )in[- ]person,? (and|or|at)',
  '(and|or) in[- ]person',
);

const IN_PERSON_PATTERN = compilePhrases(
  'in[- ]person',
  `(or|also) (join us |be )?(held |offered )?(${REMOTELY}|zoom)`,
);

/** Returns whether the event has no venue to go to. A hybrid event has one. */
export function isOnlineOnly({
  title,
  venueName,
  address,
  description,
}: EventDetails): boolean {
  const hasNoVenue = venueName === '';
  const isNamedOnline =
    ONLINE_VENUE_PATTERN.test(venueName) ||
    ONLINE_ROOM_PATTERN.test(address ?? '') ||
    ONLINE_TITLE_PATTERN.test(title) ||
    (hasNoVenue && AMBIGUOUS_TITLE_PATTERN.test(title));
  const isDescribedOnline =
    (ONLINE_DESCRIPTION_PATTERN.test(description) ||
      (hasNoVenue && AMBIGUOUS_DESCRIPTION_PATTERN.test(description))) &&
    !IN_PERSON_PATTERN.test(description);
  return (
    (isNamedOnline || isDescribedOnline) &&
    !HYBRID_NAME_PATTERN.test(`${title}\n${venueName}`) &&
    !HYBRID_DESCRIPTION_PATTERN.test(description)
  );
}
