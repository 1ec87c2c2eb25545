import { faDiamondTurnRight } from '@fortawesome/free-solid-svg-icons/faDiamondTurnRight';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { InfoRow } from '../../components/InfoRow';
import { useOpenUrl } from '../../hooks/useOpenUrl';
import type { ItineraryStop } from '../../types/itinerary.types';
import {
  getSubjectDirectionsUrl,
  getSubjectName,
} from '../../utils/itinerary-stop.utils';
import {
  describeDeparture,
  describeTravel,
} from '../../utils/itinerary-text.utils';

/** Says when to set off for `stop`, and opens the directions to it. */
export function NextStopRow({ stop }: { stop: ItineraryStop }): ReactElement {
  const { t } = useTranslation();
  const { openSystemUrl } = useOpenUrl();
  const directionsUrl = getSubjectDirectionsUrl(stop);
  return (
    <InfoRow
      icon={faDiamondTurnRight}
      text={t('itinerary.stop.next', { name: getSubjectName(stop) })}
      caption={`${describeDeparture(stop)} · ${describeTravel(stop)}`}
      role="link"
      onPress={
        directionsUrl === null ? undefined : () => openSystemUrl(directionsUrl)
      }
    />
  );
}
