import { useCallback, type ReactElement } from 'react';
import { Divider } from '../../components/Divider';
import { PlaceRowSkeleton } from '../../components/PlaceRowSkeleton';
import { useCoveredCities } from '../../hooks/queries/useCoveredCities';
import {
  useSavedPlaces,
  useSetPlaceSaved,
} from '../../hooks/queries/useSavedPlaces';
import { useSearchLocation } from '../../hooks/useSearchLocation';
import type { SavedPlace } from '../../types/response.types';
import { getSavedPlaceCityKey } from '../../utils/saved-list.utils';
import { PlannedTimeBar } from '../common/PlannedTimeBar';
import { SavedList } from './SavedList';
import { SavedPlaceRow } from './SavedPlaceRow';

export function SavedPlaceList(): ReactElement {
  const query = useSavedPlaces();
  const { data: cities = [] } = useCoveredCities();
  const { location } = useSearchLocation();
  const { mutateAsync: setPlaceSaved } = useSetPlaceSaved();
  const deletePlace = useCallback(
    ({ placeId }: SavedPlace) => setPlaceSaved({ placeId, isSaved: false }),
    [setPlaceSaved],
  );
  return (
    <>
      <PlannedTimeBar />
      <SavedList
        kind="places"
        query={query}
        entries={query.data?.map(savedPlace => ({
          id: savedPlace.placeId,
          name: savedPlace.place?.englishName ?? savedPlace.name,
          cityKey: getSavedPlaceCityKey(savedPlace, cities),
          item: savedPlace,
        }))}
        skeleton={<PlaceRowSkeleton />}
        separator={<Divider />}
        renderEntry={({ item, cityKey }, removeButton) => (
          <SavedPlaceRow
            savedPlace={item}
            isCached={query.isCached}
            hasDistance={cityKey !== null && cityKey === location?.cityKey}
            removeButton={removeButton}
          />
        )}
        onDelete={deletePlace}
      />
    </>
  );
}
