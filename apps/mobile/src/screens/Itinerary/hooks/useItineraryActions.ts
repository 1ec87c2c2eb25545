import { useNavigation } from '@react-navigation/native';
import { useTranslation } from 'react-i18next';
import { useShowToast } from '../../../contexts/ToastContext';
import { useEditItinerary } from '../../../hooks/queries/useItineraryPlanner';
import { useIgnoreDoubleTap } from '../../../hooks/useIgnoreDoubleTap';
import { useRequirePremium } from '../../../hooks/useRequirePremium';
import { useSearchPoint } from '../../../hooks/useSearchPoint';
import { useShowError } from '../../../hooks/useShowError';
import type {
  ItineraryDraft,
  ItineraryEdit,
} from '../../../types/itinerary.types';
import { createNextDaySeed } from '../../../utils/itinerary-form.utils';
import {
  describeEditError,
  describeItineraryError,
  getEditOutcome,
} from '../../../utils/itinerary-message.utils';
import type { ItineraryDraftState } from './useItineraryDraft';

interface ItineraryActions {
  pendingEdit: ItineraryEdit | undefined;
  /** Ignores `action` during a request. A free user first gets the Paywall. */
  runPremiumAction(action: () => void): void;
  editItinerary(edit: ItineraryEdit): void;
  saveItinerary(): void;
  /** Saves this day first, so that going back from a later one loses none. */
  planNextDay(): void;
  deleteItinerary(): void;
}

/** Each action reports its outcome in a toast. */
export function useItineraryActions(
  draft: ItineraryDraft,
  draftState: ItineraryDraftState,
): ItineraryActions {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const searchPoint = useSearchPoint();
  const showToast = useShowToast();
  const showError = useShowError(describeItineraryError);
  const showEditError = useShowError(describeEditError);
  const requirePremium = useRequirePremium();
  const ignoreDoubleTap = useIgnoreDoubleTap();
  const editMutation = useEditItinerary();

  function runPremiumAction(action: () => void): void {
    if (editMutation.isPending) {
      showToast({ message: t('itinerary.edits.pending') });
    } else if (!draftState.isSaving && !draftState.isDeleting) {
      // The previous edit's Undo would also discard this action's result.
      showToast(null);
      requirePremium('itinerary', action);
    }
  }

  function applyResult(edit: ItineraryEdit, result: ItineraryDraft): void {
    const { isAccepted, message } = getEditOutcome(edit, result);
    if (isAccepted) {
      const undoEdit = draftState.replaceDraft(result);
      showToast({
        message,
        action: { label: t('itinerary.edits.undo'), onPress: undoEdit },
      });
    } else if (edit.type === 'extend' && !edit.widensPeriod) {
      showToast({
        message: t('itinerary.edits.full'),
        action: {
          label: t('itinerary.edits.widen'),
          onPress: () => sendEdit({ ...edit, widensPeriod: true }),
        },
      });
    } else {
      showToast({ message });
    }
  }

  function sendEdit(edit: ItineraryEdit): void {
    editMutation.mutate(
      { draft, edit },
      {
        onSuccess: result => applyResult(edit, result),
        onError: showEditError,
      },
    );
  }

  async function saveIfNeeded(): Promise<ItineraryDraft> {
    if (!draftState.needsSave) {
      return draft;
    }
    const itinerary = await draftState.saveDraft(draft);
    showToast({ message: t('itinerary.savedToast') });
    return itinerary;
  }

  function openNextDayForm(): void {
    saveIfNeeded()
      .then(({ request }) =>
        navigation.navigate(
          'ItineraryForm',
          createNextDaySeed(request, searchPoint),
        ),
      )
      .catch(showError);
  }

  return {
    pendingEdit: editMutation.isPending
      ? editMutation.variables.edit
      : undefined,
    runPremiumAction,
    editItinerary: edit =>
      ignoreDoubleTap(() => runPremiumAction(() => sendEdit(edit))),
    saveItinerary: () =>
      runPremiumAction(() => saveIfNeeded().catch(showError)),
    planNextDay: () => ignoreDoubleTap(() => runPremiumAction(openNextDayForm)),
    deleteItinerary: () =>
      draftState
        .deleteItinerary()
        .then(() => showToast({ message: t('itinerary.deletion.done') }))
        .catch(showError),
  };
}
