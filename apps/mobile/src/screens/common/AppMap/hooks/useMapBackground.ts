import type { Coordinates } from '@cityvane/shared';
import { useDependencies } from '../../../../contexts/DependenciesContext';
import { useCoveredCities } from '../../../../hooks/queries/useCoveredCities';
import { useNeighbourhoods } from '../../../../hooks/queries/useNeighbourhoods';
import type { MapBackground } from '../../../../types/map.types';
import { findCoveringCity } from '../../../../utils/city.utils';

/** A city with a basemap loads its neighbourhoods too, so that they are cached when the network fails. */
export function useMapBackground(center: Coordinates): MapBackground {
  const { apiBaseUrl } = useDependencies();
  const { data: cities = [] } = useCoveredCities();
  const coveringCity = findCoveringCity(cities, center);
  const { data: neighbourhoods = [] } = useNeighbourhoods(coveringCity?.key);
  return {
    apiBaseUrl,
    basemaps: cities.flatMap(city => city.basemap ?? []),
    neighbourhoods,
  };
}
