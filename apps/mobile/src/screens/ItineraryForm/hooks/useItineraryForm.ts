import type { Coordinates, LocationInfo } from '@cityvane/shared';
import { useNavigation } from '@react-navigation/native';
import { nanoid } from '@reduxjs/toolkit';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { useCurrentTime } from '../../../contexts/CurrentTimeContext';
import { useComputeItinerary } from '../../../hooks/queries/useItineraryPlanner';
import { useSavedItineraries } from '../../../hooks/queries/useSavedItineraries';
import { useIgnoreDoubleTap } from '../../../hooks/useIgnoreDoubleTap';
import { useRequirePremium } from '../../../hooks/useRequirePremium';
import { useAppSelector } from '../../../store/store.hooks';
import type {
  ItineraryRequest,
  ItinerarySeed,
} from '../../../types/itinerary.types';
import type { Itinerary } from '../../../types/response.types';
import { toDraftStops } from '../../../utils/itinerary-draft.utils';
import {
  getInitialFormValues,
  listCoveredSubjects,
  toItineraryRequest,
  type ItineraryFormValues,
} from '../../../utils/itinerary-form.utils';
import {
  describeItineraryError,
  describeOmission,
} from '../../../utils/itinerary-message.utils';
import { getDefaultName } from '../../../utils/itinerary-text.utils';
import { toLocationTime } from '../../../utils/time.utils';

interface ItineraryFormState {
  values: ItineraryFormValues;
  request: ItineraryRequest;
  errorMessage: string | null;
  isSubmitting: boolean;
  updateValues(changes: Partial<ItineraryFormValues>): void;
  submitForm(): void;
}

export function useItineraryForm(
  seed: ItinerarySeed,
  point: Coordinates,
  location: LocationInfo,
  cityName: string,
): ItineraryFormState {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const currentTime = useCurrentTime();
  const requirePremium = useRequirePremium();
  const ignoreDoubleTap = useIgnoreDoubleTap();
  const search = useAppSelector(state => state.search);
  const { data: savedItineraries = [] } = useSavedItineraries();
  const { mutate, isPending } = useComputeItinerary();
  const [errorMessage, setErrorMessage] = useState<string | null>(null);
  const [values, setValues] = useState(() =>
    getInitialFormValues(seed, search, location, currentTime),
  );

  const { previousItineraries = [] } = seed;
  const request = toItineraryRequest(values, {
    point,
    location,
    currentTime,
    coveredSubjects: listCoveredSubjects(previousItineraries, savedItineraries),
  });

  function openResult(itinerary: Itinerary): void {
    const stops = toDraftStops(itinerary);
    if (stops.length === 0) {
      const omissions = itinerary.omittedStops.map(describeOmission);
      setErrorMessage([...omissions, t('itinerary.form.noStops')].join(' '));
      return;
    }
    const id = nanoid();
    const name = getDefaultName(
      toLocationTime(request.startsAt, location),
      cityName,
    );
    navigation.navigate('Itinerary', {
      itineraryId: id,
      draft: { ...itinerary, id, name, request, stops },
      previousItineraries,
    });
  }

  function submitForm(): void {
    if (values.categoryIds.length === 0) {
      setErrorMessage(t('itinerary.form.noInterest'));
      return;
    }
    setErrorMessage(null);
    requirePremium('itinerary', () =>
      mutate(request, {
        onSuccess: openResult,
        onError: error => setErrorMessage(describeItineraryError(error)),
      }),
    );
  }

  return {
    values,
    request,
    errorMessage,
    isSubmitting: isPending,
    updateValues: changes => {
      setErrorMessage(null);
      setValues(current => ({ ...current, ...changes }));
    },
    submitForm: () => ignoreDoubleTap(submitForm),
  };
}
