import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { AppText } from '../../components/AppText';
import { ErrorState } from '../../components/ErrorState';
import { EventCardSkeleton } from '../../components/EventCardSkeleton';
import { RetryRow } from '../../components/RetryRow';
import { useCurrentTime } from '../../contexts/CurrentTimeContext';
import {
  isEventUnlistedError,
  useEventsById,
} from '../../hooks/queries/useEvent';
import { hasEventEnded } from '../../utils/event-time.utils';
import { EventsUnlistedState } from '../common/EventsUnlistedState';
import { SelectionLayout } from './SelectionLayout';

interface SelectedEventsProps {
  eventIds: string[];
}

export function SelectedEvents({
  eventIds,
}: SelectedEventsProps): ReactElement {
  const { t } = useTranslation();
  const currentTime = useCurrentTime();
  const queries = useEventsById(eventIds).filter(
    query => !isEventUnlistedError(query.error),
  );
  const failedQueries = queries.filter(query => query.isLoadingError);
  const events = queries
    .flatMap(query => query.data ?? [])
    .filter(event => !hasEventEnded(event, currentTime));
  const hasOmittedEvents =
    events.length + failedQueries.length < eventIds.length;

  function retryFailedQueries(): void {
    failedQueries.forEach(query => query.refetch());
  }

  if (queries.some(query => query.isPending)) {
    return <EventCardSkeleton cardCount={eventIds.length} />;
  }
  if (events.length === 0) {
    return failedQueries.length > 0 ? (
      <ErrorState
        error={failedQueries[0]?.error}
        onRetry={retryFailedQueries}
      />
    ) : (
      <EventsUnlistedState
        title={t('topics.selection.emptyTitle')}
        message={t('topics.selection.emptyMessage')}
      />
    );
  }
  return (
    <SelectionLayout events={events}>
      {hasOmittedEvents && (
        <AppText color="textMuted">
          {t('topics.selection.someUnlisted')}
        </AppText>
      )}
      {failedQueries.length > 0 && (
        <RetryRow
          message={t('topics.selection.someFailed')}
          onRetry={retryFailedQueries}
        />
      )}
    </SelectionLayout>
  );
}
