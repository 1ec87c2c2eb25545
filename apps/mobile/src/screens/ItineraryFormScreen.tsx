import type { Coordinates } from '@cityvane/shared';
import type { ReactElement } from 'react';
import { DetailFallback } from '../components/DetailFallback';
import { useLocationInfo } from '../hooks/queries/useLocationInfo';
import type { RootScreenProps } from '../navigation/navigation.types';
import type { ItinerarySeed } from '../types/itinerary.types';
import { SearchPointGate } from './common/SearchPointGate';
import { ItineraryForm } from './ItineraryForm/ItineraryForm';

export function ItineraryFormScreen({
  route: { params: seed = {} },
}: RootScreenProps<'ItineraryForm'>): ReactElement {
  if (seed.startPoint) {
    return <FormAtPoint seed={seed} point={seed.startPoint} />;
  }
  return (
    <SearchPointGate>
      {(point, location) => (
        <ItineraryForm
          // The period and the picks belong to one city.
          key={location.cityKey}
          seed={seed}
          point={point}
          location={location}
        />
      )}
    </SearchPointGate>
  );
}

interface FormAtPointProps {
  seed: ItinerarySeed;
  point: Coordinates;
}

function FormAtPoint({ seed, point }: FormAtPointProps): ReactElement {
  const { data: location, error, refetch } = useLocationInfo(point);
  return location ? (
    <ItineraryForm
      seed={seed}
      point={{ ...point, source: 'picked', label: null }}
      location={location}
    />
  ) : (
    <DetailFallback error={error} onRetry={refetch} />
  );
}
