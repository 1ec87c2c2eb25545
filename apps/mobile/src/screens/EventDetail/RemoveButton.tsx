import { faBookmark } from '@fortawesome/free-solid-svg-icons/faBookmark';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { AppButton } from '../../components/AppButton';
import { useShowToast } from '../../contexts/ToastContext';
import { useSetEventSaved } from '../../hooks/queries/useSavedEvents';
import type { CityEvent } from '../../types/response.types';

/** For a saved event that has ended or been withdrawn, and so is not offered for saving again. */
export function RemoveButton({
  event,
}: {
  event: CityEvent;
}): ReactElement | null {
  const { t } = useTranslation();
  const showToast = useShowToast();
  const { mutate: setEventSaved, isPending, isSuccess } = useSetEventSaved();

  function removeEvent(): void {
    const message = t('saved.removed', { name: event.title });
    setEventSaved(
      { event, isSaved: false },
      { onSuccess: () => showToast({ message }) },
    );
  }

  if (isSuccess) {
    return null;
  }
  return (
    <AppButton
      label={t('events.detail.remove')}
      icon={faBookmark}
      variant="tinted"
      isBusy={isPending}
      onPress={removeEvent}
    />
  );
}
