// All scores and costs share one scale.
import type {
  EventCategoryId,
  PlaceCategoryId,
  PlaceTypeId,
} from '@cityvane/shared';
import type { BreakRole, HourRange } from '../../types/itinerary.types';

/** Visits start and last in multiples of this, where opening hours allow. */
export const TIME_STEP_MINUTES = 5;

export interface VisitRule {
  /** The score of an ordinary place of this kind. With 0, it is a stop only if it is required. */
  score: number;
  minutes: number;
  /** The length of a visit to one of the city's best-known sights. */
  majorMinutes?: number;
  /** Assumed where the hours are unknown, or state no time of day. */
  hours: HourRange;
  /** An outdoor place of this kind is worth a visit after dark, even with unknown hours. */
  suitsDark?: boolean;
  /** Such a place is seasonal, and its hours rarely say so. It is picked only if the forecast is this warm. */
  minTempC?: number;
  /** Such a place is notable even if only its name is known. */
  isNotable?: boolean;
}

/** Kinds of attraction that have no place type. */
type AttractionKind = 'ride' | 'curiosity';

// prettier-ignore
export const VISIT_RULES: Record<PlaceCategoryId | AttractionKind, VisitRule> & Partial<Record<PlaceTypeId, VisitRule>> = {
  attraction:       { score: 32, minutes: 20,  majorMinutes: 60,  hours: [9.5, 17.5] },
  aquarium:         { score: 45, minutes: 90,                     hours: [10, 17], isNotable: true },
  zoo:              { score: 45, minutes: 120, majorMinutes: 150, hours: [10, 17], isNotable: true },
  theme_park:       { score: 25, minutes: 150,                    hours: [10, 17] },
  palace:           { score: 42, minutes: 45,  majorMinutes: 90,  hours: [10, 17] },
  castle:           { score: 42, minutes: 45,  majorMinutes: 90,  hours: [10, 17] },
  cathedral:        { score: 36, minutes: 30,  majorMinutes: 45,  hours: [9, 17] },
  church:           { score: 24, minutes: 20,  majorMinutes: 30,  hours: [10, 17] },
  mosque:           { score: 24, minutes: 20,  majorMinutes: 45,  hours: [10, 17] },
  synagogue:        { score: 24, minutes: 20,  majorMinutes: 45,  hours: [10, 17] },
  temple:           { score: 26, minutes: 25,  majorMinutes: 60,  hours: [9, 17] },
  shrine:           { score: 26, minutes: 20,  majorMinutes: 60,  hours: [9, 17] },
  tower:            { score: 32, minutes: 20,  majorMinutes: 60,  hours: [10, 18] },
  square:           { score: 30, minutes: 20,  majorMinutes: 30,  hours: [8, 22], suitsDark: true },
  viewpoint:        { score: 30, minutes: 20,  majorMinutes: 45,  hours: [8, 21], suitsDark: true },
  monument:         { score: 12, minutes: 15,  majorMinutes: 30,  hours: [8, 18] },
  curiosity:        { score: 12, minutes: 15,                     hours: [9.5, 17.5] },
  ride:             { score: 26, minutes: 30,  majorMinutes: 60,  hours: [10, 17], minTempC: 15 },
  museum:           { score: 40, minutes: 60,  majorMinutes: 90,  hours: [10, 17] },
  gallery:          { score: 28, minutes: 30,  majorMinutes: 90,  hours: [11, 17] },
  park:             { score: 30, minutes: 25,  majorMinutes: 45,  hours: [7, 22] },
  botanical_garden: { score: 36, minutes: 60,  majorMinutes: 90,  hours: [9, 17] },
  nature_reserve:   { score: 26, minutes: 60,  majorMinutes: 90,  hours: [8, 20] },
  shopping:         { score: 28, minutes: 40,  majorMinutes: 60,  hours: [10, 19] },
  market:           { score: 34, minutes: 45,                     hours: [10, 18] },
  library:          { score: 24, minutes: 30,  majorMinutes: 45,  hours: [10, 17] },
  playground:       { score: 26, minutes: 40,                     hours: [8, 19] },
  entertainment:    { score: 26, minutes: 60,                     hours: [12, 18] },
  bowling_alley:    { score: 30, minutes: 90,                     hours: [14, 22] },
  // These two are worth a visit only for a show, which is an event.
  theatre:          { score: 0,  minutes: 120,                    hours: [19, 23] },
  cinema:           { score: 0,  minutes: 120,                    hours: [14, 23] },
  breakfast:        { score: 30, minutes: 45,                     hours: [8, 11] },
  bakery:           { score: 24, minutes: 20,                     hours: [8, 16] },
  grocery:          { score: 16, minutes: 20,                     hours: [9, 19] },
  pharmacy:         { score: 16, minutes: 15,                     hours: [9, 18] },
  toilet:           { score: 0,  minutes: 15,                     hours: [8, 20] },
  // For a break, the length comes from BREAK_RULES.
  restaurant:       { score: 70, minutes: 60,                     hours: [12, 22] },
  pizzeria:         { score: 55, minutes: 60,                     hours: [12, 22] },
  sandwich_shop:    { score: 20, minutes: 30,                     hours: [11, 16] },
  fast_food:        { score: 20, minutes: 30,                     hours: [11, 22] },
  doughnut_shop:    { score: 5,  minutes: 20,                     hours: [8, 18] },
  cafe:             { score: 20, minutes: 30,                     hours: [9, 17] },
  ice_cream_shop:   { score: 10, minutes: 20,                     hours: [12, 18] },
  bubble_tea_shop:  { score: 10, minutes: 20,                     hours: [12, 18] },
  bar:              { score: 60, minutes: 60,                     hours: [17, 24] },
  nightclub:        { score: 10, minutes: 90,                     hours: [22, 26] },
};

/** Each multiplies the score of a VisitRule. */
export const SCORE_FACTORS = {
  /** From the least known top sight to the best known. */
  topSight: { min: 2, max: 5.5 },
  /** A minor top sight that no article describes. */
  undescribed: 0.5,
  /** A sight of which only a name is known. */
  obscure: 0.5,
  notable: 1.2,
  website: 1.1,
  unknownHours: 0.75,
  shortened: 0.4,
  outdoorsInCold: 0.6,
  chain: 0.3,
  counterService: 0.5,
  /** Per point of rating above or below NEUTRAL_RATING. */
  ratingPoint: 0.08,
};
export const NEUTRAL_RATING = 7;
/** A top sight of at least this `fame` gets `majorMinutes`. */
export const MIN_MAJOR_FAME = 0.5;
/** A sight that scores less is picked only where better ones are scarce. */
export const MIN_SIGHT_SCORE = 18;
/** The travel time from the start point that halves a candidate's priority for the shortlist. */
export const HALF_PRIORITY_MINUTES = 45;
/** A period with a lower mean temperature is cold. */
export const MIN_MILD_TEMP_C = 3;

export interface BreakRule {
  categoryId: PlaceCategoryId;
  /** Added to the place's score. A meal outweighs any sights that could take its time. */
  score: number;
  minutes: number;
  /** The visit lies within these hours. */
  hours: HourRange;
  /** The break is planned if the period has its `minutes` within these hours. */
  usualHours: HourRange;
  /** A shortened meal lies within these hours, if the request has a required event. */
  fallbackHours?: HourRange;
}

// prettier-ignore
export const BREAK_RULES: Record<BreakRole, BreakRule> = {
  lunch:  { categoryId: 'restaurant', score: 1000, minutes: 60, hours: [11.75, 14.75], usualHours: [12, 14],      fallbackHours: [11, 16] },
  coffee: { categoryId: 'cafe',       score: 0,    minutes: 30, hours: [14.5, 17],     usualHours: [15.5, 17] },
  dinner: { categoryId: 'restaurant', score: 1000, minutes: 75, hours: [17.75, 22.5],  usualHours: [18.25, 21.5], fallbackHours: [17, 23] },
  drinks: { categoryId: 'bar',        score: 150,  minutes: 45, hours: [19, 26],       usualHours: [20, 25] },
};
export const BREAK_ROLES = Object.keys(BREAK_RULES) as BreakRole[];
export const MEAL_ROLES: BreakRole[] = ['lunch', 'dinner'];

export const ROUTE_SCORES = {
  travelMinuteCost: 1.2,
  transitLegCost: 12,
  waitMinuteCost: 0.3,
  /** For two stops of one category in a row, or two for food or coffee. */
  repetitionCost: 20,
  /** For two outdoor stops in a row in a cold period. */
  coldSequenceCost: 80,
  /** The bar ends the day, unless an event follows. */
  afterDrinksCost: 100,
  /** Makes an ordinary stop worth a ride on a day with few sights, and in a swap. */
  scarcityBonus: 50,
  scarcityHours: [9, 17] as HourRange,
  /** The gain for which the required stops change their order, in a new plan and in an edit. */
  minReorderGain: 60,
  minEditReorderGain: 400,
};

/** The new stop of a swap gets `sameTimeBonus` if it starts within `maxShiftMinutes` of the replaced one. */
export const SWAP_RULES = { sameTimeBonus: 200, maxShiftMinutes: 30 };

/** A required stop outweighs every optional one, even when it must be shortened or badly timed. */
export const REQUIRED_SCORES = {
  usual: 12_000,
  shortened: 11_500,
  anyTime: 9000,
  /** For a required stop in the role that a swap vacates: the dinner must not become the lunch. */
  replacedRolePenalty: 600,
  /** A place can be visited on another day, so a timed event takes precedence. */
  eventBonus: 6000,
};
/** The shares of its usual length that a visit takes when time is short, and when there is time to spare. */
export const SHORTENED_VISIT_SHARE = 2 / 3;
export const EXTENDED_VISIT_SHARES = [1.5, 1.3, 1.15];
/** Longer than transit can save over a walk, so that removing a stop never delays the next one. */
export const MIN_VISIT_MINUTES = 15;

export const EVENT_RULES = {
  score: 120,
  eveningScore: 300,
  eveningHours: [19, 24] as HourRange,
  /** A visit begins this long before the event's start. */
  leadMinutes: 10,
  /** The assumed length of an event without an end. */
  openEndMinutes: 120,
  /** The stay at an event that is longer than `maxMinutes`. */
  minutes: 90,
  maxMinutes: 240,
  /** Assumed for an all-day or ongoing event. */
  dropInHours: [10, 18] as HourRange,
};

/** Without a listed venue, an event of these categories is not picked in wet weather. */
export const OFTEN_OUTDOOR_EVENT_CATEGORY_IDS: EventCategoryId[] = [
  'festival',
  'fair',
  'sport',
];
export const MEAL_CATEGORY_IDS: PlaceCategoryId[] = ['restaurant', 'breakfast'];
export const DAYLIGHT_CATEGORY_IDS: PlaceCategoryId[] = ['park', 'playground'];
