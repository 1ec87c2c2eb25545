import { faTriangleExclamation } from '@fortawesome/free-solid-svg-icons/faTriangleExclamation';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { AppText } from '../../components/AppText';
import { Badge } from '../../components/Badge';
import { Card } from '../../components/Card';
import { DateTile } from '../../components/DateTile';
import { FactLine } from '../../components/FactLine';
import { Touchable } from '../../components/Touchable';
import { SPACING } from '../../constants/theme.constants';
import { useCurrentTime } from '../../contexts/CurrentTimeContext';
import { useIsLargeText } from '../../hooks/useIsLargeText';
import { useOpenItinerary } from '../../hooks/useOpenItinerary';
import type { SavedItinerary } from '../../types/response.types';
import { getLocalStartTime } from '../../utils/itinerary-draft.utils';
import { listProblemStops } from '../../utils/itinerary-note.utils';
import { getSubjectName } from '../../utils/itinerary-stop.utils';
import { formatStopsPeriod } from '../../utils/itinerary-text.utils';
import { formatDate } from '../../utils/time.utils';

interface SavedItineraryCardProps {
  itinerary: SavedItinerary;
  hasEnded: boolean;
  removeButton: ReactElement;
}

export function SavedItineraryCard({
  itinerary,
  hasEnded,
  removeButton,
}: SavedItineraryCardProps): ReactElement {
  const { t } = useTranslation();
  const isLargeText = useIsLargeText();
  const openItinerary = useOpenItinerary();
  const { id, name, stops } = itinerary;
  const start = getLocalStartTime(itinerary);
  const factLabels = [
    formatStopsPeriod(stops),
    t('itinerary.stopCount', { count: stops.length }),
    ...(hasEnded ? [t('itinerary.ended')] : []),
  ];
  const problemCount = listProblemStops(stops, useCurrentTime()).length;
  const problemLabel =
    problemCount > 0
      ? t('saved.itineraries.problemCount', { count: problemCount })
      : null;
  const labelParts = [
    name,
    problemLabel,
    formatDate(start, 'longDate'),
    ...factLabels,
  ];

  return (
    <Card style={styles.card}>
      <Touchable
        testID="itinerary-card"
        label={labelParts.filter(Boolean).join(', ')}
        onPress={() => openItinerary(id)}
        style={[styles.target, !isLargeText && styles.columns]}
      >
        <DateTile date={start} tone={hasEnded ? 'neutral' : 'accent'} />
        <View style={[styles.texts, !isLargeText && styles.column]}>
          <AppText variant="label" style={!isLargeText && styles.besideButton}>
            {name}
          </AppText>
          <FactLine
            variant="caption"
            facts={factLabels.map(label => ({ label, color: 'text' }))}
          />
          <AppText variant="caption" color="textMuted" numberOfLines={2}>
            {stops.map(getSubjectName).join(', ')}
          </AppText>
          {problemLabel !== null && (
            <View style={styles.problem}>
              <Badge
                label={problemLabel}
                tone="warning"
                icon={faTriangleExclamation}
              />
            </View>
          )}
        </View>
      </Touchable>
      <View style={styles.removeButton}>{removeButton}</View>
    </Card>
  );
}

const styles = StyleSheet.create({
  card: { padding: 0 },
  target: { gap: SPACING.md, padding: SPACING.md },
  columns: { flexDirection: 'row' },
  column: { flex: 1 },
  texts: { gap: 2 },
  besideButton: { marginRight: SPACING.lg + SPACING.xs },
  problem: { alignItems: 'flex-start', marginTop: SPACING.xs },
  removeButton: { position: 'absolute', top: 0, right: 0 },
});
