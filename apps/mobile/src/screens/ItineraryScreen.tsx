import { faRoute } from '@fortawesome/free-solid-svg-icons/faRoute';
import { CommonActions } from '@react-navigation/native';
import { useEffect, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { AppButton } from '../components/AppButton';
import { DetailFallback } from '../components/DetailFallback';
import { EmptyState } from '../components/EmptyState';
import { ScreenScrollView } from '../components/ScreenScrollView';
import { useIsSignedIn } from '../hooks/queries/useAccount';
import type { RootScreenProps } from '../navigation/navigation.types';
import { useItineraryDraft } from './Itinerary/hooks/useItineraryDraft';
import { ItineraryPage } from './Itinerary/ItineraryPage';

export function ItineraryScreen({
  navigation,
  route: { params },
}: RootScreenProps<'Itinerary'>): ReactElement | null {
  const { t } = useTranslation();
  const isSignedIn = useIsSignedIn();
  const draftState = useItineraryDraft(params.itineraryId, params.draft);
  const { draft, query, isSaved, isDeleted } = draftState;

  // An effect, because the discard dialog must first stop preventing the screen's removal.
  useEffect(() => {
    if (isDeleted) {
      navigation.goBack();
    }
  }, [isDeleted, navigation]);

  // Back leads to the form only until its result is saved.
  useEffect(() => {
    const { routes } = navigation.getState();
    const formRoute = routes.at(-2);
    if (
      isSaved &&
      navigation.isFocused() &&
      formRoute?.name === 'ItineraryForm'
    ) {
      navigation.dispatch(state =>
        CommonActions.reset({
          ...state,
          index: state.index - 1,
          routes: state.routes.filter(({ key }) => key !== formRoute.key),
        }),
      );
    }
  }, [isSaved, navigation]);

  if (isDeleted) {
    return null;
  }
  if (draft) {
    return (
      <ItineraryPage
        draft={draft}
        draftState={draftState}
        previousItineraries={params.previousItineraries ?? []}
      />
    );
  }
  if (isSignedIn && !query.data) {
    return <DetailFallback error={query.error} onRetry={query.refetch} />;
  }
  return (
    <ScreenScrollView>
      <EmptyState
        icon={faRoute}
        tone="neutral"
        title={t('itinerary.missing.title')}
        message={t('itinerary.missing.message')}
      >
        <AppButton
          label={t('itinerary.missing.action')}
          onPress={navigation.goBack}
        />
      </EmptyState>
    </ScreenScrollView>
  );
}
