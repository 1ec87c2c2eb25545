import { faBookmark as faBookmarkOutline } from '@fortawesome/free-regular-svg-icons/faBookmark';
import { faBookmark } from '@fortawesome/free-solid-svg-icons/faBookmark';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import type { StyleProp, ViewStyle } from 'react-native';
import {
  useIsEventSaved,
  useSetEventSaved,
} from '../hooks/queries/useSavedEvents';
import { useRequirePremium } from '../hooks/useRequirePremium';
import type { CityEvent } from '../types/response.types';
import { IconButton } from './IconButton';

interface SaveEventButtonProps {
  event: CityEvent;
  style?: StyleProp<ViewStyle>;
}

/** Saving needs Premium, and removing does not. */
export function SaveEventButton({
  event,
  style,
}: SaveEventButtonProps): ReactElement {
  const { t } = useTranslation();
  const requirePremium = useRequirePremium();
  const isSaved = useIsEventSaved(event.id);
  const { mutate: setEventSaved } = useSetEventSaved();

  function toggleSaved(): void {
    if (isSaved) {
      setEventSaved({ event, isSaved: false });
    } else {
      requirePremium('events', () => setEventSaved({ event, isSaved: true }));
    }
  }

  return (
    <IconButton
      icon={isSaved ? faBookmark : faBookmarkOutline}
      label={t(isSaved ? 'events.saving.remove' : 'events.saving.save', {
        title: event.title,
      })}
      onPress={toggleSaved}
      style={style}
    />
  );
}
