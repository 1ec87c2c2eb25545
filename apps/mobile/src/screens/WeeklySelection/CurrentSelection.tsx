import { faStar } from '@fortawesome/free-solid-svg-icons/faStar';
import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { AppButton } from '../../components/AppButton';
import { CacheBanner } from '../../components/CacheBanner';
import { EmptyState } from '../../components/EmptyState';
import { ErrorState } from '../../components/ErrorState';
import { EventCardSkeleton } from '../../components/EventCardSkeleton';
import { useCurrentTime } from '../../contexts/CurrentTimeContext';
import { useTopicPreference } from '../../hooks/queries/useTopicPreference';
import { useWeeklySelection } from '../../hooks/queries/useWeeklySelection';
import { hasEventEnded } from '../../utils/event-time.utils';
import { SelectionLayout } from './SelectionLayout';

type EmptyReason = 'noTopics' | 'noMatch' | 'unavailable';

/** The events that the weekly notification would have if it were sent now. */
export function CurrentSelection(): ReactElement {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const currentTime = useCurrentTime();
  const { data: preference, isLoading: isLoadingTopics } = useTopicPreference();
  const { data, dataUpdatedAt, error, isFetching, refetch } =
    useWeeklySelection();
  const areaName = preference?.area?.label;
  const events = (data ?? []).filter(
    event => !hasEventEnded(event, currentTime),
  );

  function getEmptyReason(): EmptyReason {
    if (data === null) {
      return 'unavailable';
    }
    return preference?.categoryIds.length ? 'noMatch' : 'noTopics';
  }

  if (events.length > 0) {
    return (
      <SelectionLayout events={events} areaName={areaName}>
        {error && <CacheBanner error={error} updatedAt={dataUpdatedAt} />}
      </SelectionLayout>
    );
  }
  if (isFetching || isLoadingTopics) {
    return <EventCardSkeleton />;
  }
  if (error) {
    return <ErrorState error={error} onRetry={refetch} />;
  }
  const reason = getEmptyReason();
  return (
    <EmptyState
      icon={faStar}
      title={t(`topics.selection.${reason}.title`)}
      message={t(`topics.selection.${reason}.message`, {
        area: areaName ?? t('topics.selection.searchArea'),
      })}
    >
      <AppButton
        label={t('topics.selection.chooseTopics')}
        onPress={() => navigation.navigate('Topics')}
      />
    </EmptyState>
  );
}
