import { faBookmark as faBookmarkOutline } from '@fortawesome/free-regular-svg-icons/faBookmark';
import { faBookmark } from '@fortawesome/free-solid-svg-icons/faBookmark';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { IconButton } from '../../../components/IconButton';
import { useEventSaveToggle } from '../../../hooks/useEventSaveToggle';
import type { CityEvent } from '../../../types/response.types';

export function SaveEventButton({ event }: { event: CityEvent }): ReactElement {
  const { t } = useTranslation();
  const { isSaved, toggleSaved } = useEventSaveToggle(event);

  return (
    <IconButton
      icon={isSaved ? faBookmark : faBookmarkOutline}
      label={t(isSaved ? 'events.saving.remove' : 'events.saving.save', {
        title: event.title,
      })}
      onPress={toggleSaved}
    />
  );
}
