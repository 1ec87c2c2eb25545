import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { CacheBanner } from '../components/CacheBanner';
import { DetailFallback } from '../components/DetailFallback';
import { ScreenScrollView } from '../components/ScreenScrollView';
import { useIsPremium } from '../hooks/queries/useAccount';
import { isEventUnlistedError, useEvent } from '../hooks/queries/useEvent';
import { useSavedEvents } from '../hooks/queries/useSavedEvents';
import type { RootScreenProps } from '../navigation/navigation.types';
import { getLatestEvent } from '../utils/saved-event.utils';
import { EventsUnlistedState } from './common/EventsUnlistedState';
import { PremiumGate } from './common/PremiumGate';
import { EventDetailContent } from './EventDetail/EventDetailContent';
import { useOpenedSavedEvent } from './EventDetail/hooks/useOpenedSavedEvent';

/** A saved event is read from the saved list, which is available offline and without Premium. */
export function EventDetailScreen({
  route,
}: RootScreenProps<'EventDetail'>): ReactElement {
  const { t } = useTranslation();
  const { eventId } = route.params;
  const isPremium = useIsPremium();
  const savedEventsQuery = useSavedEvents();
  const savedEvent = useOpenedSavedEvent(savedEventsQuery.data ?? [], eventId);
  const eventQuery = useEvent(eventId, isPremium && !savedEvent);
  const event = savedEvent ? getLatestEvent(savedEvent) : eventQuery.data;
  const { error, dataUpdatedAt, refetch } = savedEvent
    ? savedEventsQuery
    : eventQuery;

  if (!isPremium && !savedEvent) {
    return <PremiumGate feature="events" />;
  }
  if (isEventUnlistedError(error)) {
    return (
      <ScreenScrollView>
        <EventsUnlistedState
          title={t('events.detail.notListedTitle')}
          message={t('events.detail.notListedMessage')}
        />
      </ScreenScrollView>
    );
  }
  if (!event) {
    return <DetailFallback error={error} onRetry={refetch} />;
  }
  return (
    <EventDetailContent
      event={event}
      savedEvent={savedEvent}
      notice={error && <CacheBanner error={error} updatedAt={dataUpdatedAt} />}
    />
  );
}
