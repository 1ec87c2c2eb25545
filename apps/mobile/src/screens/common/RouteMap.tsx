import type { ComponentProps, ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { MAP_ZOOMS } from '../../constants/map.constants';
import { useCurrentTime } from '../../contexts/CurrentTimeContext';
import type { ItineraryDraft } from '../../types/itinerary.types';
import {
  getStopTone,
  getSubjectName,
  getSubjectPoint,
} from '../../utils/itinerary-stop.utils';
import { AppMap } from './AppMap';

interface RouteMapProps extends Omit<
  ComponentProps<typeof AppMap>,
  'focus' | 'stops'
> {
  draft: ItineraryDraft;
}

/** An itinerary's stops, with the timeline's numbers. A stop without a location has no marker. */
export function RouteMap({ draft, ...mapProps }: RouteMapProps): ReactElement {
  const { t } = useTranslation();
  const currentTime = useCurrentTime();
  const markers = draft.stops.flatMap((stop, index) => {
    const point = getSubjectPoint(stop);
    const number = index + 1;
    if (!point) {
      return [];
    }
    return {
      ...point,
      id: stop.id,
      label: t('itinerary.map.marker', { number, name: getSubjectName(stop) }),
      tone: getStopTone(stop, currentTime),
      symbol: number,
    };
  });
  return (
    <AppMap
      {...mapProps}
      stops={markers}
      focus={{
        key: markers.map(marker => marker.id).join(),
        points: markers.length > 0 ? markers : [draft.request],
        maxZoom: MAP_ZOOMS.street,
      }}
    />
  );
}
