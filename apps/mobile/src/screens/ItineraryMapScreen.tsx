import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { ScrollView, StyleSheet, View } from 'react-native';
import { SPACING } from '../constants/theme.constants';
import { useCurrentTime } from '../contexts/CurrentTimeContext';
import { useBottomInset } from '../hooks/useBottomInset';
import type { RootScreenProps } from '../navigation/navigation.types';
import { hasStopEnded } from '../utils/itinerary-stop.utils';
import { SelectionPager } from './common/ResultsMap/SelectionPager';
import { RouteMap } from './common/RouteMap';
import { StopSummary } from './Itinerary/StopSummary';

export function ItineraryMapScreen({
  route,
}: RootScreenProps<'ItineraryMap'>): ReactElement {
  const { t } = useTranslation();
  const paddingBottom = useBottomInset();
  const currentTime = useCurrentTime();
  const { draft } = route.params;
  const { stops } = draft;
  const firstRemainingIndex = stops.findIndex(
    other => !hasStopEnded(other, currentTime),
  );
  const [stopIndex, setStopIndex] = useState(Math.max(firstRemainingIndex, 0));
  const stop = stops.at(stopIndex);
  return (
    <View style={[styles.fill, { paddingBottom }]}>
      <View style={styles.fill}>
        <RouteMap
          draft={draft}
          selectedId={stop?.id}
          onSelect={([stopId]) =>
            setStopIndex(stops.findIndex(({ id }) => id === stopId))
          }
        />
      </View>
      <ScrollView
        aria-live="polite"
        alwaysBounceVertical={false}
        style={styles.selection}
        contentContainerStyle={styles.selectionContent}
      >
        {stop && <StopSummary stop={stop} />}
      </ScrollView>
      <SelectionPager
        label={t('itinerary.map.position', {
          number: stopIndex + 1,
          total: stops.length,
        })}
        index={stopIndex}
        count={stops.length}
        onChange={setStopIndex}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  fill: { flex: 1 },
  // The minimum fits a name of two lines, so that paging rarely resizes the map.
  selection: { flexGrow: 0, minHeight: 136, maxHeight: '40%' },
  selectionContent: {
    paddingHorizontal: SPACING.gutter,
    paddingVertical: SPACING.md,
  },
});
