import type { TagFilter } from '../types/tag.types';
import type { PlaceCategoryId } from './category.constants';

interface PlaceType {
  label: string;
  /** The type applies only to places of this category. */
  categoryId: PlaceCategoryId;
  tags: TagFilter;
  /** Search terms other than the label. */
  synonyms?: string[];
}

const TYPES = {
  pizzeria: {
    label: 'Pizzeria',
    categoryId: 'restaurant',
    tags: { cuisine: ['pizza'] },
  },
  ramen_restaurant: {
    label: 'Ramen restaurant',
    categoryId: 'restaurant',
    tags: { cuisine: ['ramen'] },
  },
  sushi_restaurant: {
    label: 'Sushi restaurant',
    categoryId: 'restaurant',
    tags: { cuisine: ['sushi'] },
  },
  noodle_restaurant: {
    label: 'Noodle restaurant',
    categoryId: 'restaurant',
    tags: { cuisine: ['noodle', 'soba', 'udon', 'pho'] },
  },
  burger_restaurant: {
    label: 'Burger restaurant',
    categoryId: 'restaurant',
    tags: { cuisine: ['burger'] },
  },
  chicken_restaurant: {
    label: 'Chicken restaurant',
    categoryId: 'restaurant',
    tags: { cuisine: ['chicken'] },
  },
  seafood_restaurant: {
    label: 'Seafood restaurant',
    categoryId: 'restaurant',
    tags: { cuisine: ['seafood'] },
  },
  steakhouse: {
    label: 'Steakhouse',
    categoryId: 'restaurant',
    tags: { cuisine: ['steak_house'] },
  },
  kebab_shop: {
    label: 'Kebab shop',
    categoryId: 'restaurant',
    tags: { cuisine: ['kebab'] },
  },
  doughnut_shop: {
    label: 'Doughnut shop',
    categoryId: 'restaurant',
    tags: { cuisine: ['donut'] },
  },
  sandwich_shop: {
    label: 'Sandwich shop',
    categoryId: 'restaurant',
    tags: { cuisine: ['sandwich'] },
  },
  food_court: {
    label: 'Food court',
    categoryId: 'restaurant',
    tags: { amenity: ['food_court'] },
    synonyms: ['food hall'],
  },
  fast_food: {
    label: 'Fast food',
    categoryId: 'restaurant',
    tags: { amenity: ['fast_food'] },
  },
  ice_cream_shop: {
    label: 'Ice cream shop',
    categoryId: 'cafe',
    tags: { amenity: ['ice_cream'], shop: ['ice_cream'] },
    synonyms: ['ice cream', 'gelato'],
  },
  bubble_tea_shop: {
    label: 'Bubble tea shop',
    categoryId: 'cafe',
    tags: { cuisine: ['bubble_tea'] },
  },
  coffee_shop: {
    label: 'Coffee shop',
    categoryId: 'cafe',
    tags: { cuisine: ['coffee_shop'] },
  },
  tea_house: {
    label: 'Tea house',
    categoryId: 'cafe',
    tags: { cuisine: ['tea'] },
    synonyms: ['tea room'],
  },
  pastry_shop: {
    label: 'Pastry shop',
    categoryId: 'bakery',
    tags: { shop: ['pastry'] },
    synonyms: ['patisserie', 'pastry', 'cake'],
  },
  pub: {
    label: 'Pub',
    categoryId: 'bar',
    tags: { amenity: ['pub'] },
    synonyms: ['beer', 'tavern'],
  },
  beer_garden: {
    label: 'Beer garden',
    categoryId: 'bar',
    tags: { amenity: ['biergarten'] },
    synonyms: ['beer', 'biergarten'],
  },
  nightclub: {
    label: 'Nightclub',
    categoryId: 'bar',
    tags: { amenity: ['nightclub'] },
    synonyms: ['club', 'disco'],
  },
  botanical_garden: {
    label: 'Botanical garden',
    categoryId: 'park',
    tags: { 'garden:type': ['botanical'] },
    synonyms: ['botanic garden'],
  },
  garden: {
    label: 'Garden',
    categoryId: 'park',
    tags: { leisure: ['garden'] },
  },
  nature_reserve: {
    label: 'Nature reserve',
    categoryId: 'park',
    tags: { leisure: ['nature_reserve'] },
    synonyms: ['nature'],
  },
  aquarium: {
    label: 'Aquarium',
    categoryId: 'attraction',
    tags: { tourism: ['aquarium'] },
  },
  zoo: { label: 'Zoo', categoryId: 'attraction', tags: { tourism: ['zoo'] } },
  theme_park: {
    label: 'Theme park',
    categoryId: 'attraction',
    tags: { tourism: ['theme_park'] },
    synonyms: ['amusement park'],
  },
  cathedral: {
    label: 'Cathedral',
    categoryId: 'attraction',
    tags: { building: ['cathedral'] },
    synonyms: ['church'],
  },
  church: {
    label: 'Church',
    categoryId: 'attraction',
    tags: { building: ['church', 'chapel'], religion: ['christian'] },
    synonyms: ['chapel'],
  },
  mosque: {
    label: 'Mosque',
    categoryId: 'attraction',
    tags: { building: ['mosque'], religion: ['muslim'] },
  },
  synagogue: {
    label: 'Synagogue',
    categoryId: 'attraction',
    tags: { building: ['synagogue'], religion: ['jewish'] },
  },
  temple: {
    label: 'Temple',
    categoryId: 'attraction',
    tags: { building: ['temple'], religion: ['buddhist', 'hindu', 'taoist'] },
  },
  shrine: {
    label: 'Shrine',
    categoryId: 'attraction',
    tags: { building: ['shrine'], religion: ['shinto'] },
  },
  palace: {
    label: 'Palace',
    categoryId: 'attraction',
    tags: { castle_type: ['palace', 'stately'], building: ['palace'] },
  },
  castle: {
    label: 'Castle',
    categoryId: 'attraction',
    tags: { historic: ['castle', 'fort'], building: ['castle'] },
    synonyms: ['fort'],
  },
  monument: {
    label: 'Monument',
    categoryId: 'attraction',
    tags: { historic: ['monument', 'memorial'] },
    synonyms: ['memorial'],
  },
  tower: {
    label: 'Tower',
    categoryId: 'attraction',
    tags: { man_made: ['tower', 'communications_tower'] },
  },
  square: {
    label: 'Square',
    categoryId: 'attraction',
    tags: { place: ['square'] },
  },
  viewpoint: {
    label: 'Viewpoint',
    categoryId: 'attraction',
    tags: { tourism: ['viewpoint'] },
    synonyms: ['view', 'lookout'],
  },
  art_museum: {
    label: 'Art museum',
    categoryId: 'museum',
    tags: { museum: ['art'] },
    synonyms: ['art'],
  },
  history_museum: {
    label: 'History museum',
    categoryId: 'museum',
    tags: { museum: ['history', 'archaeological'] },
  },
  science_museum: {
    label: 'Science museum',
    categoryId: 'museum',
    tags: { museum: ['science', 'technology'] },
  },
  gallery: {
    label: 'Gallery',
    categoryId: 'museum',
    tags: { tourism: ['gallery'] },
    synonyms: ['art', 'art gallery'],
  },
  cinema: {
    label: 'Cinema',
    categoryId: 'entertainment',
    tags: { amenity: ['cinema'] },
    synonyms: ['movie', 'movie theatre', 'movie theater', 'film'],
  },
  theatre: {
    label: 'Theatre',
    categoryId: 'entertainment',
    tags: { amenity: ['theatre'] },
    synonyms: ['theater'],
  },
  arts_centre: {
    label: 'Arts centre',
    categoryId: 'entertainment',
    tags: { amenity: ['arts_centre'] },
    synonyms: ['arts center'],
  },
  bowling_alley: {
    label: 'Bowling alley',
    categoryId: 'entertainment',
    tags: { leisure: ['bowling_alley'] },
    synonyms: ['bowling'],
  },
  mall: {
    label: 'Shopping centre',
    categoryId: 'shopping',
    tags: { shop: ['mall'] },
    synonyms: ['mall', 'shopping mall', 'shopping center'],
  },
  department_store: {
    label: 'Department store',
    categoryId: 'shopping',
    tags: { shop: ['department_store'] },
  },
  bookshop: {
    label: 'Bookshop',
    categoryId: 'shopping',
    tags: { shop: ['books'] },
    synonyms: ['book', 'bookstore'],
  },
  market: {
    label: 'Market',
    categoryId: 'shopping',
    tags: { amenity: ['marketplace'] },
  },
  supermarket: {
    label: 'Supermarket',
    categoryId: 'grocery',
    tags: { shop: ['supermarket'] },
  },
  convenience_store: {
    label: 'Convenience store',
    categoryId: 'grocery',
    tags: { shop: ['convenience'] },
    synonyms: ['convenience', 'corner shop', 'konbini'],
  },
  greengrocer: {
    label: 'Greengrocer',
    categoryId: 'grocery',
    tags: { shop: ['greengrocer'] },
    synonyms: ['fruit', 'vegetable'],
  },
} satisfies Record<string, PlaceType>;

export type PlaceTypeId = keyof typeof TYPES;

/** Kinds of place within a category. Where several match, the first names the place. */
export const PLACE_TYPES: Record<PlaceTypeId, PlaceType> = TYPES;

export const PLACE_TYPE_IDS = Object.keys(TYPES) as PlaceTypeId[];
