import { faCheck } from '@fortawesome/free-solid-svg-icons/faCheck';
import { faPlus } from '@fortawesome/free-solid-svg-icons/faPlus';
import { faRoute } from '@fortawesome/free-solid-svg-icons/faRoute';
import { useNavigation } from '@react-navigation/native';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { BottomSheet } from '../../../components/BottomSheet';
import { FieldError } from '../../../components/FieldError';
import { InfoRow } from '../../../components/InfoRow';
import { useShowToast } from '../../../contexts/ToastContext';
import { useEditItinerary } from '../../../hooks/queries/useItineraryPlanner';
import type {
  ItineraryDraft,
  StopSubject,
} from '../../../types/itinerary.types';
import { includesSubject } from '../../../utils/itinerary-stop.utils';
import {
  describeEditError,
  getEditOutcome,
} from '../../../utils/itinerary-message.utils';
import { formatItinerarySummary } from '../../../utils/itinerary-text.utils';

interface AddToItinerarySheetProps {
  subject: StopSubject;
  itineraries: ItineraryDraft[];
  onCreate(): void;
  /** Called after the closing animation. The sheet opens when it is mounted. */
  onHidden(): void;
}

/** An added stop moves the others, so the result opens for review before it is saved. */
export function AddToItinerarySheet({
  subject,
  itineraries,
  onCreate,
  onHidden,
}: AddToItinerarySheetProps): ReactElement {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const showToast = useShowToast();
  const mutation = useEditItinerary();
  const [errorMessage, setErrorMessage] = useState<string | null>(null);
  const [closeRequest, setCloseRequest] = useState<{ nextAction?(): void }>();
  const edit = { type: 'add', subject } as const;

  function openResult(result: ItineraryDraft): void {
    const { isAccepted, message } = getEditOutcome(edit, result);
    if (!isAccepted) {
      setErrorMessage(message);
      return;
    }
    setCloseRequest({
      nextAction: () => {
        navigation.navigate('Itinerary', {
          itineraryId: result.id,
          draft: result,
        });
        showToast({ message });
      },
    });
  }

  function selectItinerary(draft: ItineraryDraft): void {
    setErrorMessage(null);
    if (includesSubject(draft.stops, subject)) {
      setCloseRequest({
        nextAction: () =>
          navigation.navigate('Itinerary', { itineraryId: draft.id }),
      });
    } else if (!mutation.isPending && !closeRequest) {
      mutation.mutate(
        { draft, edit },
        {
          onSuccess: openResult,
          onError: error => setErrorMessage(describeEditError(error)),
        },
      );
    }
  }

  function getCaption(itinerary: ItineraryDraft): string {
    if (mutation.isPending && mutation.variables.draft.id === itinerary.id) {
      return t('itinerary.edits.pending');
    }
    return includesSubject(itinerary.stops, subject)
      ? t('itinerary.addTo.included')
      : formatItinerarySummary(itinerary);
  }

  return (
    <BottomSheet
      title={t('itinerary.addTo.title')}
      isVisible={!closeRequest}
      onClose={() => setCloseRequest({})}
      onHidden={() => {
        onHidden();
        closeRequest?.nextAction?.();
      }}
    >
      {errorMessage !== null && <FieldError message={errorMessage} />}
      <View>
        {itineraries.map(itinerary => (
          <InfoRow
            key={itinerary.id}
            icon={includesSubject(itinerary.stops, subject) ? faCheck : faRoute}
            tone="premium"
            text={itinerary.name}
            caption={getCaption(itinerary)}
            onPress={() => selectItinerary(itinerary)}
          />
        ))}
        <InfoRow
          icon={faPlus}
          text={t('itinerary.addTo.newPlan')}
          caption={t('itinerary.addTo.newPlanCaption')}
          onPress={() => setCloseRequest({ nextAction: onCreate })}
        />
      </View>
    </BottomSheet>
  );
}
