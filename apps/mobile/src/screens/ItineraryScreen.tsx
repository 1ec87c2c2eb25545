import { faRoute } from '@fortawesome/free-solid-svg-icons/faRoute';
import { useEffect, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { AppButton } from '../components/AppButton';
import { DetailFallback } from '../components/DetailFallback';
import { EmptyState } from '../components/EmptyState';
import { ScreenScrollView } from '../components/ScreenScrollView';
import { useIsSignedIn } from '../hooks/queries/useAccount';
import type { RootScreenProps } from '../navigation/navigation.types';
import { useItineraryDraft } from './Itinerary/hooks/useItineraryDraft';
import { useRemoveFormRoute } from './Itinerary/hooks/useRemoveFormRoute';
import { ItineraryPage } from './Itinerary/ItineraryPage';

export function ItineraryScreen({
  navigation,
  route: { params },
}: RootScreenProps<'Itinerary'>): ReactElement | null {
  const { t } = useTranslation();
  const isSignedIn = useIsSignedIn();
  const draftState = useItineraryDraft(params.itineraryId, params.draft);
  const { draft, query, isSaved, isDeleted } = draftState;
  useRemoveFormRoute(isSaved);

  // An effect, because the discard dialog must first stop preventing the screen's removal.
  useEffect(() => {
    if (isDeleted) {
      navigation.goBack();
    }
  }, [isDeleted, navigation]);

  if (isDeleted) {
    return null;
  }
  if (draft) {
    return <ItineraryPage draft={draft} draftState={draftState} />;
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
