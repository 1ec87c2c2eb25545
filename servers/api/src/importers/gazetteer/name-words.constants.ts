import {
  FOOD_CATEGORY_IDS,
  GEOGRAPHIC_CUISINE_IDS,
  type PlaceCategoryId,
} from '@cityvane/shared';
import { toWordSet } from '../../utils/text.utils';

const FACILITY_WORDS = toWordSet(
  `art bookshop bookstore centre childrens cinema community court food gallery garden library
   lookout museum park parkette playground public restroom restrooms theatre toilet toilets
   viewpoint washroom washrooms wc`,
);
const EATERY_WORDS = toWordSet(
  `bakery bar bistro cafe cafeteria caffe deli diner eatery grill kitchen lounge patisserie pizzeria
   pub restaurant restaurants ristorante shop shoppe steakhouse tavern trattoria`,
);
const GROCERY_WORDS = toWordSet(
  'convenience foods grocery market mart store supermarket variety',
);
const PHARMACY_WORDS = toWordSet(
  'chemist drug drugs drugstore mart pharmacy store',
);

/** Names are compared without these. */
export const IGNORED_WORDS = toWordSet(
  'the and n co company inc ltd limited llc gmbh oy',
);

export const PLACE_TYPE_WORDS = new Set([
  ...FACILITY_WORDS,
  ...EATERY_WORDS,
  ...GROCERY_WORDS,
  ...PHARMACY_WORDS,
]);

export const FOOD_WORDS = new Set([
  ...GEOGRAPHIC_CUISINE_IDS,
  ...toWordSet(
    `authentic bagel bagels bbq brewery brewing bubble burger burgers burrito burritos chicken coffee
     cream cuisine dessert desserts dining donuts eats espresso express family fine food foods fresh
     fried gelato gourmet halal house ice izakaya juice noodle noodles pasta pizza ramen roasters
     sandwiches seafood shawarma subs sushi tea vegan vegetarian wine wings`,
  ),
]);

/**
 * The words that one source may add to a business's name: "Luna" is "Luna Thai Kitchen". Other
 * categories have none, because "High Park" is not "High Park Café".
 */
export const OPTIONAL_WORD_RULES: {
  categoryIds: PlaceCategoryId[];
  words: Set<string>;
}[] = [
  {
    categoryIds: FOOD_CATEGORY_IDS,
    words: new Set([...EATERY_WORDS, ...FOOD_WORDS]),
  },
  {
    categoryIds: ['grocery'],
    words: new Set([...GROCERY_WORDS, 'express', 'fine', 'food', 'fresh']),
  },
  { categoryIds: ['pharmacy'], words: PHARMACY_WORDS },
];
