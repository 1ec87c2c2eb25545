import { faPersonWalking } from '@fortawesome/free-solid-svg-icons/faPersonWalking';
import { faTrainSubway } from '@fortawesome/free-solid-svg-icons/faTrainSubway';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import { FactLine } from '../../components/FactLine';
import { Icon } from '../../components/Icon';
import type { ItineraryStop } from '../../types/itinerary.types';
import { listTravelLabels } from '../../utils/itinerary-text.utils';
import { TimelineRow } from './TimelineRow';

interface TravelRowProps {
  stop: ItineraryStop;
  previousStop: ItineraryStop | undefined;
}

/** The way to `stop`. */
export function TravelRow({
  stop,
  previousStop,
}: TravelRowProps): ReactElement {
  const icon = stop.travelMode === 'walk' ? faPersonWalking : faTrainSubway;
  return (
    <TimelineRow node={<Icon icon={icon} size={15} color="textMuted" />}>
      <View accessible>
        <FactLine
          facts={listTravelLabels(stop, previousStop).map(label => ({ label }))}
        />
      </View>
    </TimelineRow>
  );
}
