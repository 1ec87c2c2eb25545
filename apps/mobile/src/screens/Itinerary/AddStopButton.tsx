import { faPlus } from '@fortawesome/free-solid-svg-icons/faPlus';
import { faStar } from '@fortawesome/free-solid-svg-icons/faStar';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { AppButton } from '../../components/AppButton';
import { BottomSheet } from '../../components/BottomSheet';
import { HeadingRow } from '../../components/HeadingRow';
import { InfoRow } from '../../components/InfoRow';
import { useSavedSubjects } from '../../hooks/useSavedSubjects';
import type {
  ItineraryDraft,
  ItineraryEdit,
} from '../../types/itinerary.types';
import { getLocalStartTime } from '../../utils/itinerary-draft.utils';
import {
  getSubjectName,
  getSubjectStyle,
  includesSubject,
  listSubjectLabels,
} from '../../utils/itinerary-stop.utils';

interface AddStopButtonProps {
  draft: ItineraryDraft;
  isBusy: boolean;
  onEdit(edit: ItineraryEdit): void;
}

/** Offers the user's saved places and events. Without any, the server chooses at once. */
export function AddStopButton({
  draft,
  isBusy,
  onEdit,
}: AddStopButtonProps): ReactElement {
  const { t } = useTranslation();
  const [sheet, setSheet] = useState<{
    isVisible: boolean;
    selectedEdit?: ItineraryEdit;
  }>({ isVisible: false });
  const subjects = useSavedSubjects(
    draft.cityKey,
    getLocalStartTime(draft),
  ).filter(subject => !includesSubject(draft.stops, subject));

  function closeSheet(selectedEdit?: ItineraryEdit): void {
    setSheet({ isVisible: false, selectedEdit });
  }

  return (
    <>
      <AppButton
        label={t('itinerary.edits.extend')}
        icon={faPlus}
        variant="tinted"
        isBusy={isBusy}
        onPress={() =>
          subjects.length > 0
            ? setSheet({ isVisible: true })
            : onEdit({ type: 'extend' })
        }
      />
      <BottomSheet
        title={t('itinerary.edits.extend')}
        isVisible={sheet.isVisible}
        onClose={() => closeSheet()}
        // The edit can open the Paywall, and iOS presents one modal at a time.
        onHidden={() => sheet.selectedEdit && onEdit(sheet.selectedEdit)}
      >
        <View>
          <InfoRow
            icon={faStar}
            text={t('itinerary.edits.suggest')}
            caption={t('itinerary.edits.suggestCaption')}
            onPress={() => closeSheet({ type: 'extend' })}
          />
          <HeadingRow title={t('itinerary.edits.savedSubjects')} />
          {subjects.map(subject => (
            <InfoRow
              key={subject.id}
              {...getSubjectStyle(subject)}
              text={getSubjectName(subject)}
              caption={listSubjectLabels(subject).join(' · ')}
              onPress={() => closeSheet({ type: 'add', subject })}
            />
          ))}
        </View>
      </BottomSheet>
    </>
  );
}
