import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import type { Tone } from '../constants/theme.constants';
import type { EventStatus } from '../utils/saved-event.utils';
import { Badge } from './Badge';

const STATUS_TONES: Record<EventStatus, Tone> = {
  moved: 'warning',
  withdrawn: 'danger',
  ended: 'neutral',
};

export function EventStatusBadge({
  status,
}: {
  status: EventStatus;
}): ReactElement {
  const { t } = useTranslation();
  return (
    <Badge label={t(`events.statuses.${status}`)} tone={STATUS_TONES[status]} />
  );
}
