import type { UseQueryResult } from '@tanstack/react-query';
import { useState } from 'react';
import {
  useDeleteItinerary,
  useSavedItineraries,
  useSaveItinerary,
} from '../../../hooks/queries/useSavedItineraries';
import type { ItineraryDraft } from '../../../types/itinerary.types';
import type { SavedItinerary } from '../../../types/response.types';

export interface ItineraryDraftState {
  /** The unsaved version, else the saved one. */
  draft: ItineraryDraft | undefined;
  query: UseQueryResult<SavedItinerary[]>;
  /** True if any version is saved. */
  isSaved: boolean;
  /** True if `draft` is not the saved version. */
  needsSave: boolean;
  /** False for a new itinerary without edits, which its form can compute again. */
  hasChanges: boolean;
  isSaving: boolean;
  isDeleting: boolean;
  isDeleted: boolean;
  /** Returns a function that undoes the change. */
  replaceDraft(draft: ItineraryDraft): () => void;
  saveDraft(draft: ItineraryDraft): Promise<SavedItinerary>;
  deleteItinerary(): Promise<void>;
}

export function useItineraryDraft(
  itineraryId: string,
  initialDraft: ItineraryDraft | undefined,
): ItineraryDraftState {
  // The server checks the stops with each request.
  const query = useSavedItineraries({ refetchOnMount: 'always' });
  const saveMutation = useSaveItinerary();
  const deleteMutation = useDeleteItinerary();
  const [unsavedDraft, setUnsavedDraft] = useState(initialDraft);
  const savedItinerary = query.data
    ? query.data.find(({ id }) => id === itineraryId)
    : saveMutation.data;
  const isSaved = savedItinerary !== undefined;

  return {
    draft: unsavedDraft ?? savedItinerary,
    query,
    isSaved,
    needsSave: unsavedDraft !== undefined,
    hasChanges:
      unsavedDraft !== undefined && (isSaved || unsavedDraft !== initialDraft),
    isSaving: saveMutation.isPending,
    isDeleting: deleteMutation.isPending,
    isDeleted: deleteMutation.isSuccess,
    replaceDraft: draft => {
      setUnsavedDraft(draft);
      return () => setUnsavedDraft(unsavedDraft);
    },
    saveDraft: async draft => {
      const itinerary = await saveMutation.mutateAsync(draft);
      setUnsavedDraft(undefined);
      return itinerary;
    },
    deleteItinerary: () => deleteMutation.mutateAsync(itineraryId),
  };
}
