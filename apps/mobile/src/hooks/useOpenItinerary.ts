import { useNavigation } from '@react-navigation/native';
import { useCallback } from 'react';

/** The returned function opens a saved itinerary, which needs no Premium. */
export function useOpenItinerary(): (itineraryId: string) => void {
  const navigation = useNavigation();
  return useCallback(
    itineraryId => navigation.navigate('Itinerary', { itineraryId }),
    [navigation],
  );
}
