import { MAX_ITINERARY_NAME_LENGTH } from '@cityvane/shared';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { AppButton } from '../../components/AppButton';
import { BottomSheet } from '../../components/BottomSheet';
import { TextField } from '../../components/TextField';
import { describeItineraryError } from '../../utils/itinerary-message.utils';

interface RenameSheetProps {
  initialName: string;
  isSaving: boolean;
  onSave(name: string): Promise<unknown>;
  /** Called after the closing animation. The sheet opens when it is mounted. */
  onHidden(): void;
}

export function RenameSheet({
  initialName,
  isSaving,
  onSave,
  onHidden,
}: RenameSheetProps): ReactElement {
  const { t } = useTranslation();
  const [isVisible, setVisible] = useState(true);
  const [name, setName] = useState(initialName);
  const [errorMessage, setErrorMessage] = useState<string>();

  function submitName(): void {
    if (name.trim() === '') {
      setErrorMessage(t('itinerary.rename.required'));
    } else if (isVisible && !isSaving) {
      setErrorMessage(undefined);
      onSave(name.trim())
        .then(() => setVisible(false))
        .catch(error => setErrorMessage(describeItineraryError(error)));
    }
  }

  return (
    <BottomSheet
      title={t('itinerary.rename.title')}
      isVisible={isVisible}
      // The sheet stays open during a save, because it shows the failure.
      onClose={() => setVisible(isSaving)}
      onHidden={onHidden}
      footer={
        <AppButton
          label={t('itinerary.rename.submit')}
          isBusy={isSaving}
          onPress={submitName}
        />
      }
    >
      <TextField
        label={t('itinerary.rename.label')}
        value={name}
        error={errorMessage}
        maxLength={MAX_ITINERARY_NAME_LENGTH}
        autoFocus
        selectTextOnFocus
        returnKeyType="done"
        onChangeText={setName}
        onSubmitEditing={submitName}
      />
    </BottomSheet>
  );
}
