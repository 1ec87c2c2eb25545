import { faForward } from '@fortawesome/free-solid-svg-icons/faForward';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { Card } from '../../components/Card';
import { InfoRow } from '../../components/InfoRow';
import { SPACING } from '../../constants/theme.constants';
import { useCurrentTime } from '../../contexts/CurrentTimeContext';
import type { ItineraryDraft } from '../../types/itinerary.types';
import {
  canPlanNextDay,
  findNextDayItinerary,
} from '../../utils/itinerary-draft.utils';
import { ItineraryLink } from '../common/ItineraryLink';
import type { ItineraryDraftState } from './hooks/useItineraryDraft';

interface NextDayCardProps {
  draft: ItineraryDraft;
  draftState: ItineraryDraftState;
  onPlan(): void;
}

/** Links to the next day's itinerary, or offers to plan one. */
export function NextDayCard({
  draft,
  draftState: { query, needsSave },
  onPlan,
}: NextDayCardProps): ReactElement | null {
  const { t } = useTranslation();
  const currentTime = useCurrentTime();
  if (!canPlanNextDay(draft, currentTime)) {
    return null;
  }
  const nextItinerary = findNextDayItinerary(
    draft,
    query.data ?? [],
    currentTime,
  );
  return (
    <Card style={styles.card}>
      {nextItinerary ? (
        <ItineraryLink itinerary={nextItinerary} />
      ) : (
        <InfoRow
          icon={faForward}
          tone="premium"
          text={t('itinerary.nextDay.title')}
          caption={t('itinerary.nextDay.caption', {
            context: needsSave ? 'unsaved' : undefined,
          })}
          onPress={onPlan}
        />
      )}
    </Card>
  );
}

const styles = StyleSheet.create({ card: { paddingVertical: SPACING.xs } });
