import { MAX_ITINERARY_STOP_COUNT } from '@cityvane/shared';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { AppText } from '../../components/AppText';
import { TextButton } from '../../components/TextButton';
import { useSavedSubjects } from '../../hooks/useSavedSubjects';
import type { StopSubject } from '../../types/itinerary.types';
import type { ItineraryFormValues } from '../../utils/itinerary-form.utils';
import { widenPeriod } from '../../utils/itinerary-period.utils';
import {
  includesSubject,
  isSameSubject,
} from '../../utils/itinerary-stop.utils';
import { SubjectCheckbox } from './SubjectCheckbox';

const COLLAPSED_ROW_COUNT = 4;

interface RequiredSubjectListProps {
  cityKey: string | null;
  cityName: string;
  /** It is always required, so it has no checkbox. */
  seedSubject: StopSubject | undefined;
  coveredStops: StopSubject[];
  values: ItineraryFormValues;
  onChange(changes: Partial<ItineraryFormValues>): void;
}

export function RequiredSubjectList({
  cityKey,
  cityName,
  seedSubject,
  coveredStops,
  values: { period, requiredSubjects },
  onChange,
}: RequiredSubjectListProps): ReactElement {
  const { t } = useTranslation();
  const savedSubjects = useSavedSubjects(cityKey, period.day);
  const [isExpanded, setExpanded] = useState(false);
  // A checked event stays listed when another day is chosen.
  const subjects = [
    ...savedSubjects,
    ...requiredSubjects.filter(
      subject => !includesSubject(savedSubjects, subject),
    ),
  ].filter(subject => !seedSubject || !isSameSubject(subject, seedSubject));
  const shownSubjects = subjects.filter(
    (subject, index) =>
      isExpanded ||
      index < COLLAPSED_ROW_COUNT ||
      includesSubject(requiredSubjects, subject),
  );

  function setRequired(subject: StopSubject, isRequired: boolean): void {
    const others = requiredSubjects.filter(
      other => !isSameSubject(other, subject),
    );
    onChange({
      requiredSubjects: isRequired ? [...others, subject] : others,
      period:
        isRequired && subject.event
          ? widenPeriod(period, subject.event)
          : period,
    });
  }

  if (subjects.length === 0) {
    return (
      <AppText color="textMuted">
        {t('itinerary.form.includeHint', { city: cityName })}
      </AppText>
    );
  }
  return (
    <View>
      {shownSubjects.map(subject => {
        const isChecked = includesSubject(requiredSubjects, subject);
        return (
          <SubjectCheckbox
            key={subject.id}
            subject={subject}
            isChecked={isChecked}
            isCovered={includesSubject(coveredStops, subject)}
            isDisabled={
              !isChecked && requiredSubjects.length >= MAX_ITINERARY_STOP_COUNT
            }
            onPress={() => setRequired(subject, !isChecked)}
          />
        );
      })}
      {shownSubjects.length < subjects.length && (
        <TextButton
          label={t('itinerary.form.showAll', { total: subjects.length })}
          onPress={() => setExpanded(true)}
        />
      )}
    </View>
  );
}
