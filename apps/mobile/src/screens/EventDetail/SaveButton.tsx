import { faBookmark as faBookmarkOutline } from '@fortawesome/free-regular-svg-icons/faBookmark';
import { faBookmark } from '@fortawesome/free-solid-svg-icons/faBookmark';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import type { StyleProp, ViewStyle } from 'react-native';
import { AppButton } from '../../components/AppButton';
import { useEventSaveToggle } from '../../hooks/useEventSaveToggle';
import type { CityEvent } from '../../types/response.types';

interface SaveButtonProps {
  event: CityEvent;
  style: StyleProp<ViewStyle>;
}

export function SaveButton({ event, style }: SaveButtonProps): ReactElement {
  const { t } = useTranslation();
  const { isSaved, toggleSaved } = useEventSaveToggle(event);
  return (
    <AppButton
      label={t(isSaved ? 'events.detail.saved' : 'events.detail.save')}
      icon={isSaved ? faBookmark : faBookmarkOutline}
      variant="tinted"
      onPress={toggleSaved}
      style={style}
    />
  );
}
