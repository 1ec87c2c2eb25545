import { useCallback, type ReactElement } from 'react';
import { EventCard } from '../../components/EventCard';
import { EventCardSkeleton } from '../../components/EventCardSkeleton';
import { useCurrentTime } from '../../contexts/CurrentTimeContext';
import {
  useSavedEvents,
  useSetEventSaved,
} from '../../hooks/queries/useSavedEvents';
import { useOpenEvent } from '../../hooks/useOpenEvent';
import type { SavedEvent } from '../../types/response.types';
import { hasEventEnded, hasEventStarted } from '../../utils/event-time.utils';
import {
  getLatestEvent,
  getSavedEventStatus,
} from '../../utils/saved-event.utils';
import { sortUpcomingFirst } from '../../utils/saved-list.utils';
import { SavedList } from './SavedList';

export function SavedEventList(): ReactElement {
  const query = useSavedEvents();
  const currentTime = useCurrentTime();
  const openEvent = useOpenEvent();
  const { mutateAsync: setEventSaved } = useSetEventSaved();
  const deleteEvent = useCallback(
    ({ snapshot }: SavedEvent) =>
      setEventSaved({ event: snapshot, isSaved: false }),
    [setEventSaved],
  );
  const savedEvents =
    query.data &&
    sortUpcomingFirst(query.data, savedEvent => {
      const event = getLatestEvent(savedEvent);
      return {
        startsAt: event.startsAt,
        hasEnded: hasEventEnded(event, currentTime),
      };
    });
  return (
    <SavedList
      kind="events"
      query={query}
      entries={savedEvents?.map(savedEvent => ({
        id: savedEvent.eventId,
        name: savedEvent.title,
        cityKey: getLatestEvent(savedEvent).cityKey,
        item: savedEvent,
      }))}
      skeleton={<EventCardSkeleton />}
      renderEntry={({ item }, removeButton) => (
        <EventCard
          event={getLatestEvent(item)}
          hasStarted={hasEventStarted(getLatestEvent(item), currentTime)}
          currentYear={currentTime.getFullYear()}
          status={getSavedEventStatus(item, currentTime)}
          trailing={removeButton}
          onPress={openEvent}
        />
      )}
      onDelete={deleteEvent}
    />
  );
}
