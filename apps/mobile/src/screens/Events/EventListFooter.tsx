import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { AppButton } from '../../components/AppButton';
import { AppText } from '../../components/AppText';
import { EventCardSkeleton } from '../../components/EventCardSkeleton';
import { RetryRow } from '../../components/RetryRow';
import { SPACING } from '../../constants/theme.constants';
import { useAppSelector } from '../../store/store.hooks';
import { findRadiusRelaxation } from '../../utils/event-relaxation.utils';
import { getNextPageStatus } from '../../utils/next-page.utils';
import { formatDistance } from '../../utils/unit.utils';
import type { EventResults } from './hooks/useEventResults';

export function EventListFooter({
  results: { eventsQuery, filters, updateFilters },
}: {
  results: EventResults;
}): ReactElement | null {
  const { t } = useTranslation();
  const units = useAppSelector(state => state.settings.units);
  const nextPageStatus = getNextPageStatus(eventsQuery);

  if (nextPageStatus === 'loading') {
    return <EventCardSkeleton cardCount={1} />;
  }
  if (nextPageStatus === 'failed') {
    return (
      <RetryRow
        message={t('events.nextPageFailed')}
        onRetry={eventsQuery.fetchNextPage}
      />
    );
  }
  if (nextPageStatus !== 'none' || filters.radiusM === null) {
    return null;
  }
  const radius = formatDistance(filters.radiusM, units);
  const relaxation = findRadiusRelaxation(filters.radiusM, units);
  return (
    <>
      <AppText color="textMuted" style={styles.text}>
        {t('places.list.end', { radius })}
      </AppText>
      {relaxation && (
        <AppButton
          label={relaxation.label}
          variant="tinted"
          onPress={() => updateFilters(relaxation.changes)}
        />
      )}
    </>
  );
}

const styles = StyleSheet.create({
  text: { paddingVertical: SPACING.md, textAlign: 'center' },
});
