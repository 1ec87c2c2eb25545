import { faDiamondTurnRight } from '@fortawesome/free-solid-svg-icons/faDiamondTurnRight';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { InfoRow } from '../../components/InfoRow';
import { useCoveredCities } from '../../hooks/queries/useCoveredCities';
import { useEventDistance } from '../../hooks/useEventDistance';
import { useOpenUrl } from '../../hooks/useOpenUrl';
import { useSearchPoint } from '../../hooks/useSearchPoint';
import type { CityEvent } from '../../types/response.types';
import { getEventDirectionsUrl } from '../../utils/event-venue.utils';

/** Renders nothing for an event with neither a location nor an address. */
export function DirectionsRow({
  event,
}: {
  event: CityEvent;
}): ReactElement | null {
  const { t } = useTranslation();
  const { openSystemUrl } = useOpenUrl();
  const distance = useEventDistance(event);
  const pointLabel = useSearchPoint()?.label;
  const city = useCoveredCities().data?.find(
    ({ key }) => key === event.cityKey,
  );
  const url = getEventDirectionsUrl(event, city?.name);

  function describeDistance(): string | undefined {
    if (distance === null) {
      return undefined;
    }
    return pointLabel
      ? t('events.detail.distanceFromPoint', { distance, point: pointLabel })
      : t('events.detail.distanceFromDevice', { distance });
  }

  if (url === null) {
    return null;
  }
  return (
    <InfoRow
      icon={faDiamondTurnRight}
      text={t('events.detail.directions')}
      caption={describeDistance()}
      role="link"
      onPress={() => openSystemUrl(url)}
    />
  );
}
