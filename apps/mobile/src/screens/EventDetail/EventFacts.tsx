import { faClock } from '@fortawesome/free-solid-svg-icons/faClock';
import { faLocationDot } from '@fortawesome/free-solid-svg-icons/faLocationDot';
import { faTicket } from '@fortawesome/free-solid-svg-icons/faTicket';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { InfoRow } from '../../components/InfoRow';
import { SPACING } from '../../constants/theme.constants';
import { useCurrentTime } from '../../contexts/CurrentTimeContext';
import { useOpenPlace } from '../../hooks/useOpenPlace';
import type { CityEvent } from '../../types/response.types';
import { listVenueLines } from '../../utils/event-venue.utils';
import {
  formatSchedule,
  isInOtherTimezone,
} from '../../utils/event-time.utils';
import { DirectionsRow } from './DirectionsRow';

interface EventFactsProps {
  event: CityEvent;
}

export function EventFacts({ event }: EventFactsProps): ReactElement {
  const { t } = useTranslation();
  const openPlace = useOpenPlace();
  const { placeId } = event;
  const currentYear = useCurrentTime().getFullYear();
  const { dateText, timeText } = formatSchedule(event, currentYear);
  const [venue = t('events.detail.venueNotListed'), address] =
    listVenueLines(event);
  const timeCaption = [
    timeText,
    isInOtherTimezone(event) && t('events.detail.localTime'),
  ]
    .filter(Boolean)
    .join(' · ');

  return (
    <View style={styles.rows}>
      <InfoRow
        icon={faClock}
        text={dateText}
        caption={timeCaption || undefined}
      />
      <InfoRow
        icon={faLocationDot}
        text={venue}
        caption={address}
        onPress={placeId === null ? undefined : () => openPlace(placeId)}
      />
      <DirectionsRow event={event} />
      <InfoRow icon={faTicket} text={event.priceText} />
    </View>
  );
}

const styles = StyleSheet.create({ rows: { marginBottom: -SPACING.sm } });
