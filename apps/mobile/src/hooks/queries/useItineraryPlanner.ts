import { ItinerarySchema } from '@cityvane/shared';
import { useMutation, type UseMutationResult } from '@tanstack/react-query';
import { useDependencies } from '../../contexts/DependenciesContext';
import { useHttpClient } from '../../contexts/HttpClientContext';
import type { HttpClient } from '../../services/http-client';
import type {
  ItineraryDraft,
  ItineraryEdit,
  ItineraryRequest,
} from '../../types/itinerary.types';
import type { Itinerary } from '../../types/response.types';
import {
  applyEditResponse,
  createEditRequest,
} from '../../utils/itinerary-edit.utils';
import { useSavedItineraries } from './useSavedItineraries';

function requestItinerary(
  httpClient: HttpClient,
  request: ItineraryRequest,
): Promise<Itinerary> {
  return httpClient.requestData('/itineraries', ItinerarySchema, {
    method: 'POST',
    data: request,
  });
}

/** Computes an itinerary. The server stores nothing. */
export function useComputeItinerary(): UseMutationResult<
  Itinerary,
  Error,
  ItineraryRequest
> {
  const httpClient = useHttpClient();
  return useMutation({
    mutationFn: request => requestItinerary(httpClient, request),
  });
}

/** Resolves to an edited copy of `draft`, which is not saved. */
export function useEditItinerary(): UseMutationResult<
  ItineraryDraft,
  Error,
  { draft: ItineraryDraft; edit: ItineraryEdit }
> {
  const httpClient = useHttpClient();
  const { clock } = useDependencies();
  const { data: savedItineraries } = useSavedItineraries({
    refetchOnMount: false,
  });
  return useMutation({
    mutationFn: async ({ draft, edit }) => {
      const currentTime = clock.getCurrentTime();
      const request = createEditRequest(
        draft,
        edit,
        currentTime,
        savedItineraries,
      );
      const response = await requestItinerary(httpClient, request);
      return applyEditResponse(draft, edit, currentTime, response);
    },
  });
}
