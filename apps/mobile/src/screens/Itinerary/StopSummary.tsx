import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { AppText } from '../../components/AppText';
import { Badge } from '../../components/Badge';
import { FactLine, type Fact } from '../../components/FactLine';
import { StopTile } from '../../components/StopTile';
import { Touchable } from '../../components/Touchable';
import { SPACING } from '../../constants/theme.constants';
import { useCurrentTime } from '../../contexts/CurrentTimeContext';
import { useIsLargeText } from '../../hooks/useIsLargeText';
import { useIsNarrowScreen } from '../../hooks/useIsNarrowScreen';
import { useOpenEvent } from '../../hooks/useOpenEvent';
import { useOpenPlace } from '../../hooks/useOpenPlace';
import type { ItineraryStop } from '../../types/itinerary.types';
import { listStopNotes } from '../../utils/itinerary-note.utils';
import {
  getSubjectName,
  isCurrentStop,
  listSubjectLabels,
} from '../../utils/itinerary-stop.utils';
import { formatVisitTime } from '../../utils/itinerary-text.utils';

interface StopSummaryProps {
  stop: ItineraryStop;
  /** True if the last edit added it. */
  isNew?: boolean;
}

/** Opens the page of the stop's place or event, if that is still listed. */
export function StopSummary({ stop, isNew }: StopSummaryProps): ReactElement {
  const { t } = useTranslation();
  const currentTime = useCurrentTime();
  const isLargeText = useIsLargeText();
  const tileSize = useIsNarrowScreen() ? 48 : 64;
  const openPlace = useOpenPlace();
  const openEvent = useOpenEvent();

  const { place, event } = stop;
  const name = getSubjectName(stop);
  const typeLabels = listSubjectLabels(stop);
  const notes = listStopNotes(stop, currentTime);
  const timeFacts: Fact[] = [{ label: formatVisitTime(stop), color: 'text' }];
  if (isCurrentStop(stop, currentTime)) {
    timeFacts.push({ label: t('itinerary.stop.current'), color: 'success' });
  }
  if (isNew) {
    timeFacts.push({ label: t('itinerary.stop.new'), color: 'accent' });
  }
  const label = [
    name,
    ...timeFacts.map(fact => fact.label),
    ...typeLabels,
    ...notes.map(note => note.label),
  ].join(', ');

  function openPage(): void {
    if (place) {
      openPlace(place.id, place);
    } else if (event) {
      openEvent(event.id);
    }
  }

  const content = (
    <>
      <View style={styles.columns}>
        <View style={styles.texts}>
          <FactLine variant="compactLabel" facts={timeFacts} />
          <AppText variant="rowTitle">{name}</AppText>
          <FactLine facts={typeLabels.map(text => ({ label: text }))} />
        </View>
        {!isLargeText && <StopTile subject={stop} size={tileSize} />}
      </View>
      <View style={styles.notes}>
        {notes.map(note => (
          <Badge key={note.label} {...note} />
        ))}
      </View>
    </>
  );
  return place || event ? (
    <Touchable
      testID="itinerary-stop"
      label={label}
      onPress={openPage}
      style={styles.summary}
    >
      {content}
    </Touchable>
  ) : (
    <View
      testID="itinerary-stop"
      accessible
      aria-label={label}
      style={styles.summary}
    >
      {content}
    </View>
  );
}

const styles = StyleSheet.create({
  summary: { gap: 6 },
  columns: { flexDirection: 'row', gap: SPACING.md },
  texts: { flex: 1, gap: 2 },
  notes: { flexDirection: 'row', flexWrap: 'wrap', gap: SPACING.xs },
});
