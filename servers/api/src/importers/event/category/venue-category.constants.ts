import type { EventCategoryId } from '@cityvane/shared';
import type { CategoryKeywords } from './event-category-keywords.constants';

/** Words in a venue's name that suggest what it stages. A venue under `hints` hosts much else. */
export const VENUE_KEYWORDS: CategoryKeywords[] = [
  {
    categoryId: 'music',
    words: `music hall, music center, music centre, music theatre, concert hall, recital hall, symphony hall, jazz, records,
      nightclub, philharmonie, konzerthaus, musikverein`,
  },
  { categoryId: 'family', words: 'childrens museum', hints: 'childrens, kids' },
  { categoryId: 'comedy', words: 'comedy, improv, kabarett' },
  {
    categoryId: 'film',
    words: 'cinema, cinematheque, movie theater, movie theatre, kino',
  },
  {
    categoryId: 'theatre',
    words: `playhouse, stage company, theatre company, theater company, community theatre, community theater, little theatre,
      little theater, repertory, schauspielhaus`,
  },
  { categoryId: 'exhibition', hints: 'gallery, galerie, kunsthalle' },
  {
    categoryId: 'sport',
    words: 'stadium, ballpark, fieldhouse, speedway, racecourse, rink, stadion',
  },
  {
    categoryId: 'talk',
    words: 'bookstore, bookshop, books, lecture hall, buchhandlung',
  },
  {
    categoryId: 'outdoor',
    words: `nature centre, nature center, nature reserve, preserve, state park, national park, regional park,
      provincial park, conservation area, trailhead, observatory`,
  },
];

/**
 * By a place's type id or Overture category. Theatres and arenas are absent, because they also
 * stage concerts and comedy.
 */
export const VENUE_TYPE_CATEGORIES = new Map<string, EventCategoryId>([
  ['music_venue', 'music'],
  ['jazz_and_blues', 'music'],
  ['nightclub', 'music'],
  ['dance_club', 'music'],
  ['comedy_club', 'comedy'],
  ['cinema', 'film'],
  ['drive_in_theater', 'film'],
  ['opera_and_ballet', 'theatre'],
  ['gallery', 'exhibition'],
  ['art_gallery', 'exhibition'],
  ['bookstore', 'talk'],
  ['art_school', 'class'],
  ['cooking_school', 'class'],
  ['yoga_studio', 'class'],
  ['farmers_market', 'fair'],
  ['nature_reserve', 'outdoor'],
  ['hiking_trail', 'outdoor'],
]);
