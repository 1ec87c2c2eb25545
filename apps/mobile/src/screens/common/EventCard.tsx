import type { ReactElement, ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { Card } from '../../components/Card';
import { EventRow } from '../../components/EventRow';
import { SPACING } from '../../constants/theme.constants';
import { useCurrentTime } from '../../contexts/CurrentTimeContext';
import { useEventDistance } from '../../hooks/useEventDistance';
import { useOpenEvent } from '../../hooks/useOpenEvent';
import { useReferenceTime } from '../../hooks/useReferenceTime';
import type { CityEvent } from '../../types/response.types';
import { hasEventStarted } from '../../utils/event-time.utils';
import type { EventStatus } from '../../utils/saved-event.utils';
import { SaveEventButton } from './EventCard/SaveEventButton';

interface EventCardProps {
  event: CityEvent;
  status?: EventStatus;
  /** Omits the frame, inside a map's card. */
  isEmbedded?: boolean;
  isCompact?: boolean;
  /** Replaces the save button. */
  trailing?: ReactNode;
}

export function EventCard({
  event,
  status,
  isEmbedded = false,
  isCompact = false,
  trailing = <SaveEventButton event={event} />,
}: EventCardProps): ReactElement {
  const openEvent = useOpenEvent();
  const distance = useEventDistance(event);
  const currentTime = useCurrentTime();
  const time = new Date(useReferenceTime() ?? currentTime);
  const Frame = isEmbedded ? View : Card;
  return (
    <Frame style={isEmbedded ? styles.embeddedFrame : styles.frame}>
      <EventRow
        event={event}
        distance={distance}
        hasStarted={hasEventStarted(event, time)}
        currentYear={currentTime.getFullYear()}
        status={status}
        isCompact={isCompact}
        onPress={openEvent}
      />
      <View style={styles.trailing}>{trailing}</View>
    </Frame>
  );
}

const styles = StyleSheet.create({
  frame: { padding: 0 },
  embeddedFrame: { marginHorizontal: -SPACING.gutter },
  trailing: { position: 'absolute', top: 0, right: 0 },
});
