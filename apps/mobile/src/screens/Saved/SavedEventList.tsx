import { useCallback, type ReactElement } from 'react';
import { EventCardSkeleton } from '../../components/EventCardSkeleton';
import { useCurrentTime } from '../../contexts/CurrentTimeContext';
import {
  useSavedEvents,
  useSetEventSaved,
} from '../../hooks/queries/useSavedEvents';
import type { SavedEvent } from '../../types/response.types';
import { hasEventEnded } from '../../utils/event-time.utils';
import {
  getLatestEvent,
  getSavedEventStatus,
} from '../../utils/saved-event.utils';
import { sortUpcomingFirst } from '../../utils/saved-list.utils';
import { EventCard } from '../common/EventCard';
import { SavedList } from './SavedList';

export function SavedEventList(): ReactElement {
  const query = useSavedEvents();
  const currentTime = useCurrentTime();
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
          status={getSavedEventStatus(item, currentTime)}
          trailing={removeButton}
        />
      )}
      onDelete={deleteEvent}
    />
  );
}
