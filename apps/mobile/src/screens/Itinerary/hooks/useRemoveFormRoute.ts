import {
  CommonActions,
  useNavigation,
  useRoute,
} from '@react-navigation/native';
import { useEffect } from 'react';

/** Back leads to the form only until its result is saved. */
export function useRemoveFormRoute(isSaved: boolean): void {
  const navigation = useNavigation();
  const { key } = useRoute();
  useEffect(() => {
    const routes = navigation.getState()?.routes ?? [];
    const previousRoute =
      routes[routes.findIndex(route => route.key === key) - 1];
    if (isSaved && previousRoute?.name === 'ItineraryForm') {
      navigation.dispatch(state =>
        CommonActions.reset({
          ...state,
          index: state.index - 1,
          routes: state.routes.filter(route => route.key !== previousRoute.key),
        }),
      );
    }
  }, [isSaved, key, navigation]);
}
