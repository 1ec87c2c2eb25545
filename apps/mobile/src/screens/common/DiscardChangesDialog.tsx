import {
  useNavigation,
  usePreventRemove,
  type NavigationAction,
} from '@react-navigation/native';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { ConfirmDialog } from '../../components/ConfirmDialog';
import { useShowToast } from '../../contexts/ToastContext';

interface DiscardChangesDialogProps {
  message: string;
  hasChanges: boolean;
  /** A sent request cannot be discarded, so the screen stays open until its response. */
  isSaving: boolean;
  savingMessage: string;
}

/** Requests confirmation before a back button or the back gesture closes the screen. */
export function DiscardChangesDialog({
  message,
  hasChanges,
  isSaving,
  savingMessage,
}: DiscardChangesDialogProps): ReactElement {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const showToast = useShowToast();
  const [blockedAction, setBlockedAction] = useState<NavigationAction | null>(
    null,
  );
  const [isConfirmed, setConfirmed] = useState(false);
  usePreventRemove(hasChanges, ({ data }) => {
    if (isSaving) {
      showToast({ message: savingMessage });
    } else {
      setBlockedAction(data.action);
    }
  });

  // iOS needs the modal dismissed before the screen that presented it is removed.
  function dispatchConfirmedAction(): void {
    if (isConfirmed && blockedAction) {
      navigation.dispatch(blockedAction);
    }
  }

  return (
    <ConfirmDialog
      isVisible={blockedAction !== null && !isConfirmed}
      title={t('common.discard.title')}
      message={message}
      confirmLabel={t('common.discard.confirm')}
      closeLabel={t('common.discard.cancel')}
      onConfirm={() => setConfirmed(true)}
      onClose={() => setBlockedAction(null)}
      onHidden={dispatchConfirmedAction}
    />
  );
}
