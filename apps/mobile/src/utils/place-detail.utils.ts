import { estimateWalkingMinutes } from '@cityvane/shared';
import { t } from 'i18next';
import type { PlaceDetail } from '../types/response.types';
import { listDayHours } from './weekly-hours.utils';

const MAX_WALKING_MINUTES = 45;

/** Estimates from the straight-line `distanceM`. Returns null beyond walking distance. */
export function formatWalkingTime(distanceM: number): string | null {
  const minutes = estimateWalkingMinutes(distanceM);
  return minutes > MAX_WALKING_MINUTES
    ? null
    : t('placeDetail.walkingTime', { minutes });
}

/** Returns the sentence that names the missing details, or null if none is missing. */
export function describeMissingDetails(place: PlaceDetail): string | null {
  const details = [
    { key: 'hours', isMissing: listDayHours(place).length === 0 },
    {
      key: 'price',
      isMissing: place.price === null && place.priceText === null,
    },
    { key: 'photos', isMissing: place.photos.length === 0 },
    {
      key: 'contact',
      isMissing: place.website === null && place.phone === null,
    },
  ] as const;
  const names = details
    .filter(({ isMissing }) => isMissing)
    .map(({ key }) => t(`placeDetail.missing.${key}`));
  return names.length === 0
    ? null
    : t('placeDetail.missing.sentence', { names: names.join(', ') });
}
