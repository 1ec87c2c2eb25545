import { useState, type ReactElement } from 'react';
import {
  DETAIL_BANNER_HEIGHT,
  DetailBanner,
} from '../../../components/DetailBanner';
import { EVENT_CATEGORY_STYLES } from '../../../constants/event-category.constants';
import type { CityEvent } from '../../../types/response.types';
import { getDisplayCategoryId } from '../../../utils/event-category.utils';
import { toEventMarker } from '../../../utils/map-marker.utils';
import { LocationMap, MAP_BANNER_HEIGHT } from '../../common/LocationMap';
import { CAROUSEL_HEIGHT, PhotoCarousel } from '../../common/PhotoCarousel';

interface EventBanner {
  kind: 'image' | 'map' | 'icon';
  height: number;
  element: ReactElement;
}

/** The image leads unless it fails to load, else the map, else the category's icon. */
export function useEventBanner(event: CityEvent): EventBanner {
  const [failedUrl, setFailedUrl] = useState<string | null>(null);
  const { imageUrl: url, sourceName: credit } = event;

  if (url !== null && url !== failedUrl) {
    return {
      kind: 'image',
      height: CAROUSEL_HEIGHT,
      element: (
        <PhotoCarousel
          photos={[{ url, credit, sourceUrl: null }]}
          subjectName={event.title}
          onPhotoError={() => setFailedUrl(url)}
        />
      ),
    };
  }
  if (event.isLocationExact) {
    return {
      kind: 'map',
      height: MAP_BANNER_HEIGHT,
      element: <LocationMap variant="banner" marker={toEventMarker(event)} />,
    };
  }
  return {
    kind: 'icon',
    height: DETAIL_BANNER_HEIGHT,
    element: (
      <DetailBanner {...EVENT_CATEGORY_STYLES[getDisplayCategoryId(event)]} />
    ),
  };
}
