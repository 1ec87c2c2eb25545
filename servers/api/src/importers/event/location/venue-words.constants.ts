// Every word is in the form that `toVenueKey` returns.
import { toWordSet } from '../../../utils/text.utils';

/** A name that ends in one of these is inside a building. */
export const ROOM_NOUNS = toWordSet(`
  room rooms rm classroom boardroom floor level area lobby foyer atrium rotunda basement upstairs
  downstairs raum
`);

/** A name of these words alone is a part of a venue. */
export const ROOM_WORDS = new Set([
  ...ROOM_NOUNS,
  ...toWordSet(`
    main upper lower back front small large ground first second third grosser kleiner program
    meeting conference activity multi purpose multipurpose childrens teen hall stage mainstage
    studio auditorium ballroom patio terrace courtyard rooftop saal salle sala
  `),
]);

/** Organizations whose feeds name a branch by its district alone. */
export const BRANCH_TYPE_WORDS = toWordSet(`
  library bibliothek bucherei bibliotheque biblioteca kirjasto
`);

/** The names of districts, and so of branches, may have these: "Elm Park", "Civic Centre". */
export const DISTRICT_TYPE_WORDS = toWordSet('park garden centre hall market');

/** What a venue is. Two names that differ in these are two venues: "Elm Park" and "Elm Cafe". */
export const VENUE_TYPE_WORDS = new Set([
  ...BRANCH_TYPE_WORDS,
  ...toWordSet(`
    bar pub tavern brewery club nightclub lounge cafe cafeteria restaurant bistro bakery hotel park
    garden playground museum gallery theatre cinema hall studio arena stadium market supermarket
    shop store church school centre kino
  `),
]);

/** A name may have or lack these and still mean the same venue. */
export const OPTIONAL_WORDS = toWordSet(`
  the of at community public art branch district regional memorial inc ltd llc co company
`);

/** A name of these words alone identifies no venue, although a business may have that name. */
export const VAGUE_WORDS = toWordSet(`
  tba tbd tbc various multiple secret private location locations venue venues home away office
  offsite onsite outdoor outdoors outside online virtual downtown uptown midtown city town campus
  north east south west end kitchen gym pool chapel sanctuary parking lot residence other
`);

export const SPELLING_BY_WORD = new Map(
  Object.entries({
    '1st': 'first',
    saint: 'st',
    street: 'st',
    avenue: 'ave',
    road: 'rd',
    mount: 'mt',
    company: 'co',
    ctr: 'centre',
    arts: 'art',
    brewing: 'brewery',
    cinemas: 'cinema',
    gardens: 'garden',
    libraries: 'library',
    theatres: 'theatre',
  }),
);
