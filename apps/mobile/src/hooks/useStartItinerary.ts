import { useNavigation } from '@react-navigation/native';
import { useCallback } from 'react';
import { useRequirePremium } from './useRequirePremium';

/** The returned function opens the form for a new itinerary. A free user first gets the Paywall. */
export function useStartItinerary(): () => void {
  const navigation = useNavigation();
  const requirePremium = useRequirePremium();
  return useCallback(
    () =>
      requirePremium('itinerary', () => navigation.navigate('ItineraryForm')),
    [navigation, requirePremium],
  );
}
