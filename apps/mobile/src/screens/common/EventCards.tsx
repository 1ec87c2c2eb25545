import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { SPACING } from '../../constants/theme.constants';
import type { CityEvent } from '../../types/response.types';
import { EventCard } from './EventCard';

/** A column of a few cards, which does not scroll by itself. */
export function EventCards({ events }: { events: CityEvent[] }): ReactElement {
  return (
    <View style={styles.cards}>
      {events.map(event => (
        <EventCard key={event.id} event={event} />
      ))}
    </View>
  );
}

const styles = StyleSheet.create({ cards: { gap: SPACING.sm } });
