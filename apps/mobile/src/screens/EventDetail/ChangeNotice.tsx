import { faCalendarXmark } from '@fortawesome/free-solid-svg-icons/faCalendarXmark';
import { faClockRotateLeft } from '@fortawesome/free-solid-svg-icons/faClockRotateLeft';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Banner } from '../../components/Banner';
import { useCurrentTime } from '../../contexts/CurrentTimeContext';
import type { SavedEvent } from '../../types/response.types';
import {
  formatPreviousDetails,
  getSavedEventStatus,
} from '../../utils/saved-event.utils';

/** Renders nothing unless the event has moved or been withdrawn. */
export function ChangeNotice({
  savedEvent,
}: {
  savedEvent: SavedEvent;
}): ReactElement | null {
  const { t } = useTranslation();
  const currentTime = useCurrentTime();
  const status = getSavedEventStatus(savedEvent, currentTime);

  if (status === 'withdrawn') {
    return (
      <Banner
        icon={faCalendarXmark}
        tone="danger"
        message={t('events.detail.withdrawn')}
      />
    );
  }
  if (status === 'moved') {
    const details = formatPreviousDetails(
      savedEvent,
      currentTime.getFullYear(),
    );
    return (
      <Banner
        icon={faClockRotateLeft}
        tone="warning"
        message={t('events.detail.moved', { details })}
      />
    );
  }
  return null;
}
