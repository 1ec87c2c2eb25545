import type { PlaceCategoryId } from '@cityvane/shared';
import { faHeart } from '@fortawesome/free-solid-svg-icons/faHeart';
import { faMartiniGlassCitrus } from '@fortawesome/free-solid-svg-icons/faMartiniGlassCitrus';
import { faMugSaucer } from '@fortawesome/free-solid-svg-icons/faMugSaucer';
import { faStar } from '@fortawesome/free-solid-svg-icons/faStar';
import { faThumbtack } from '@fortawesome/free-solid-svg-icons/faThumbtack';
import { faTicket } from '@fortawesome/free-solid-svg-icons/faTicket';
import { faUmbrella } from '@fortawesome/free-solid-svg-icons/faUmbrella';
import { faUtensils } from '@fortawesome/free-solid-svg-icons/faUtensils';

/** Meals are planned whatever the interests are. */
export const INTEREST_CATEGORY_IDS: PlaceCategoryId[] = [
  'attraction',
  'museum',
  'park',
  'cafe',
  'shopping',
  'bar',
  'entertainment',
  'playground',
];

/** A preset is the form's default for today until the local time reaches its `defaultBeforeHour`. */
export const PERIOD_PRESETS = {
  daytime: { startHour: 9, endHour: 18, defaultBeforeHour: 13 },
  allDay: { startHour: 9, endHour: 22, defaultBeforeHour: 17 },
  evening: { startHour: 18, endHour: 23, defaultBeforeHour: 21 },
};
export type PeriodPresetId = keyof typeof PERIOD_PRESETS;
export const PERIOD_PRESET_IDS = Object.keys(
  PERIOD_PRESETS,
) as PeriodPresetId[];

export const STOP_REASON_STYLES = {
  required: { icon: faThumbtack, tone: 'accent' },
  top_sight: { icon: faStar, tone: 'premium' },
  interest: { icon: faHeart, tone: 'neutral' },
  indoors: { icon: faUmbrella, tone: 'accent' },
  lunch: { icon: faUtensils, tone: 'warning' },
  dinner: { icon: faUtensils, tone: 'warning' },
  coffee: { icon: faMugSaucer, tone: 'warning' },
  drinks: { icon: faMartiniGlassCitrus, tone: 'premium' },
  topic_event: { icon: faTicket, tone: 'premium' },
} as const;

export const STOP_PROBLEM_TONES = {
  closed: 'danger',
  withdrawn: 'danger',
  moved: 'warning',
  wet_weather: 'warning',
} as const;
