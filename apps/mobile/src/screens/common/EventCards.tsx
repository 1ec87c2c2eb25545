import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { EventCard } from '../../components/EventCard';
import { SPACING } from '../../constants/theme.constants';
import { useCurrentTime } from '../../contexts/CurrentTimeContext';
import { useOpenEvent } from '../../hooks/useOpenEvent';
import { useReferenceTime } from '../../hooks/useReferenceTime';
import type { CityEvent } from '../../types/response.types';
import { hasEventStarted } from '../../utils/event-time.utils';

/** A column of a few cards, which does not scroll by itself. */
export function EventCards({ events }: { events: CityEvent[] }): ReactElement {
  const openEvent = useOpenEvent();
  const currentTime = useCurrentTime();
  const startTime = new Date(useReferenceTime() ?? currentTime);
  return (
    <View style={styles.cards}>
      {events.map(event => (
        <EventCard
          key={event.id}
          event={event}
          hasStarted={hasEventStarted(event, startTime)}
          currentYear={currentTime.getFullYear()}
          onPress={openEvent}
        />
      ))}
    </View>
  );
}

const styles = StyleSheet.create({ cards: { gap: SPACING.sm } });
