import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { AppButton } from '../../components/AppButton';
import { ConfirmDialog } from '../../components/ConfirmDialog';

interface DeleteButtonProps {
  itineraryName: string;
  isDeleting: boolean;
  onDelete(): void;
}

export function DeleteButton({
  itineraryName,
  isDeleting,
  onDelete,
}: DeleteButtonProps): ReactElement {
  const { t } = useTranslation();
  const [dialogState, setDialogState] = useState<
    'closed' | 'open' | 'confirmed'
  >('closed');

  // iOS needs the modal dismissed before the screen that presented it is removed.
  function deleteIfConfirmed(): void {
    if (dialogState === 'confirmed') {
      onDelete();
    }
  }

  return (
    <>
      <AppButton
        label={t('itinerary.deletion.action')}
        variant="plain"
        tone="danger"
        isBusy={isDeleting}
        onPress={() => setDialogState('open')}
      />
      <ConfirmDialog
        isVisible={dialogState === 'open'}
        title={t('itinerary.deletion.title')}
        message={t('itinerary.deletion.message', { name: itineraryName })}
        confirmLabel={t('itinerary.deletion.confirm')}
        closeLabel={t('itinerary.deletion.cancel')}
        onConfirm={() => setDialogState('confirmed')}
        onClose={() => setDialogState('closed')}
        onHidden={deleteIfConfirmed}
      />
    </>
  );
}
