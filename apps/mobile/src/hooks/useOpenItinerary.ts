import { StackActions, useNavigation } from '@react-navigation/native';

/** The returned function opens a saved itinerary, which needs no Premium. */
export function useOpenItinerary(): (itineraryId: string) => void {
  const navigation = useNavigation();
  return itineraryId => {
    // From another itinerary, `navigate` would reuse its screen. A double tap must not push twice.
    if (navigation.isFocused()) {
      navigation.dispatch(StackActions.push('Itinerary', { itineraryId }));
    }
  };
}
