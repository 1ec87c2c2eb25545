import type { Coordinates, LocationInfo } from '@cityvane/shared';
import { useNavigation } from '@react-navigation/native';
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
  ItineraryStop,
} from '../../../types/itinerary.types';
import type { Itinerary } from '../../../types/response.types';
import {
  listCoveredStops,
  updateExclusions,
} from '../../../utils/itinerary-exclusion.utils';
import {
  createDraft,
  getInitialFormValues,
  toItineraryRequest,
  type ItineraryFormValues,
} from '../../../utils/itinerary-form.utils';
import {
  describeItineraryError,
  describeOmission,
} from '../../../utils/itinerary-message.utils';

interface ItineraryFormState {
  values: ItineraryFormValues;
  request: ItineraryRequest;
  coveredStops: ItineraryStop[];
  errorMessage: string | null;
  isSubmitting: boolean;
  updateValues(changes: Partial<ItineraryFormValues>): void;
  submitForm(): void;
}

export function useItineraryForm(
  seed: ItinerarySeed,
  startPoint: Coordinates,
  location: LocationInfo,
): ItineraryFormState {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const currentTime = useCurrentTime();
  const requirePremium = useRequirePremium();
  const ignoreDoubleTap = useIgnoreDoubleTap();
  const search = useAppSelector(state => state.search);
  const devicePoint = useAppSelector(state => state.location.devicePoint);
  const { data: savedItineraries = [] } = useSavedItineraries();
  const { mutate, isPending } = useComputeItinerary();
  const context = { startPoint, devicePoint, location, currentTime };
  const [errorMessage, setErrorMessage] = useState<string | null>(null);
  const [values, setValues] = useState(() =>
    getInitialFormValues(seed, search, context),
  );

  const request = toItineraryRequest(values, context);
  const coveredStops = listCoveredStops(
    savedItineraries,
    location.cityKey,
    request,
  );

  function openResult(response: Itinerary): void {
    const draft = createDraft(request, response, context);
    if (draft.stops.length > 0) {
      navigation.navigate('Itinerary', { itineraryId: draft.id, draft });
    } else {
      const omissions = response.omittedStops.map(describeOmission);
      setErrorMessage([...omissions, t('itinerary.form.noStops')].join(' '));
    }
  }

  function submitForm(): void {
    if (values.categoryIds.length === 0) {
      setErrorMessage(t('itinerary.form.noInterest'));
      return;
    }
    setErrorMessage(null);
    // The draft's request omits these, because each edit excludes the stops that are covered by then.
    const exclusions = updateExclusions(
      {},
      values.excludesCoveredStops ? coveredStops : [],
      values.requiredSubjects,
    );
    requirePremium('itinerary', () =>
      mutate(
        { ...request, ...exclusions },
        {
          onSuccess: openResult,
          onError: error => setErrorMessage(describeItineraryError(error)),
        },
      ),
    );
  }

  return {
    values,
    request,
    coveredStops,
    errorMessage,
    isSubmitting: isPending,
    updateValues: changes => {
      setErrorMessage(null);
      setValues(current => ({ ...current, ...changes }));
    },
    submitForm: () => ignoreDoubleTap(submitForm),
  };
}
