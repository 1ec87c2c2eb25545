import { useTranslation } from 'react-i18next';
import { useShowToast } from '../../../contexts/ToastContext';
import { useEditItinerary } from '../../../hooks/queries/useItineraryPlanner';
import { useIgnoreDoubleTap } from '../../../hooks/useIgnoreDoubleTap';
import { useRequirePremium } from '../../../hooks/useRequirePremium';
import { useShowError } from '../../../hooks/useShowError';
import type {
  ItineraryDraft,
  ItineraryEdit,
} from '../../../types/itinerary.types';
import {
  describeEditError,
  describeItineraryError,
  getEditOutcome,
} from '../../../utils/itinerary-message.utils';
import type { ItineraryDraftState } from './useItineraryDraft';

interface ItineraryActions {
  pendingEdit: ItineraryEdit | undefined;
  /** Ignores `action` during a request or a double tap. A free user first gets the Paywall. */
  runPremiumAction(action: () => void): void;
  editItinerary(edit: ItineraryEdit): void;
  saveItinerary(): void;
  deleteItinerary(): void;
}

/** Each action reports its outcome in a toast. */
export function useItineraryActions(
  draft: ItineraryDraft,
  draftState: ItineraryDraftState,
): ItineraryActions {
  const { t } = useTranslation();
  const showToast = useShowToast();
  const showError = useShowError(describeItineraryError);
  const showEditError = useShowError(describeEditError);
  const requirePremium = useRequirePremium();
  const ignoreDoubleTap = useIgnoreDoubleTap();
  const editMutation = useEditItinerary();
  const isBusy =
    editMutation.isPending || draftState.isSaving || draftState.isDeleting;

  function runPremiumAction(action: () => void): void {
    if (!isBusy) {
      ignoreDoubleTap(() => {
        // The previous edit's Undo would also discard this action's result.
        showToast(null);
        requirePremium('itinerary', action);
      });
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
    } else {
      showToast({ message });
    }
  }

  return {
    pendingEdit: editMutation.isPending
      ? editMutation.variables.edit
      : undefined,
    runPremiumAction,
    editItinerary: edit =>
      runPremiumAction(() =>
        editMutation.mutate(
          { draft, edit },
          {
            onSuccess: result => applyResult(edit, result),
            onError: showEditError,
          },
        ),
      ),
    saveItinerary: () =>
      runPremiumAction(() =>
        draftState
          .saveDraft(draft)
          .then(() => showToast({ message: t('itinerary.savedToast') }))
          .catch(showError),
      ),
    deleteItinerary: () =>
      draftState
        .deleteItinerary()
        .then(() => showToast({ message: t('itinerary.deletion.done') }))
        .catch(showError),
  };
}
