import type { ReactElement } from 'react';
import { ActivityIndicator, View } from 'react-native';
import { AppText } from '../../components/AppText';
import {
  DISABLED_OPACITY,
  RADII,
  SPACING,
} from '../../constants/theme.constants';
import { useCurrentTime } from '../../contexts/CurrentTimeContext';
import { createThemedStyles, useAppTheme } from '../../contexts/ThemeContext';
import { useOpenUrl } from '../../hooks/useOpenUrl';
import type { ItineraryEdit, ItineraryStop } from '../../types/itinerary.types';
import { listStopProblems } from '../../utils/itinerary-note.utils';
import {
  getStopTone,
  getSubjectDirectionsUrl,
  getSubjectName,
  hasStopEnded,
  isCurrentStop,
} from '../../utils/itinerary-stop.utils';
import { StopAction } from './StopAction';
import { StopSummary } from './StopSummary';
import { NODE_SIZE, TimelineRow } from './TimelineRow';

interface StopRowProps {
  stop: ItineraryStop;
  number: number;
  isNew: boolean;
  isRemovable: boolean;
  isUpdating: boolean;
  onEdit(edit: ItineraryEdit): void;
}

export function StopRow({
  stop,
  number,
  isNew,
  isRemovable,
  isUpdating,
  onEdit,
}: StopRowProps): ReactElement {
  const styles = useStyles();
  const { colors } = useAppTheme();
  const { openSystemUrl } = useOpenUrl();
  const currentTime = useCurrentTime();
  const name = getSubjectName(stop);
  const directionsUrl = getSubjectDirectionsUrl(stop);
  const hasEnded = hasStopEnded(stop, currentTime);
  const problem = listStopProblems(stop, currentTime).at(0);
  const numberDisc = (
    <View
      style={[
        styles.disc,
        { backgroundColor: colors[getStopTone(stop, currentTime)] },
      ]}
    >
      <AppText variant="compactLabel" color="onAccent" allowFontScaling={false}>
        {number}
      </AppText>
    </View>
  );

  return (
    <TimelineRow
      node={
        isUpdating ? <ActivityIndicator color={colors.accent} /> : numberDisc
      }
    >
      <View
        aria-busy={isUpdating}
        style={[
          styles.card,
          isCurrentStop(stop, currentTime) && styles.currentCard,
          isNew && styles.newCard,
          problem && { borderColor: colors[problem.tone] },
          isUpdating && styles.updatingCard,
        ]}
      >
        <View style={styles.summary}>
          <StopSummary stop={stop} isNew={isNew} />
        </View>
        <View style={styles.actions}>
          {directionsUrl !== null && (
            <StopAction
              action="directions"
              stopName={name}
              onPress={() => openSystemUrl(directionsUrl)}
            />
          )}
          {!hasEnded && (
            <StopAction
              action="swap"
              stopName={name}
              onPress={() => onEdit({ type: 'swap', stops: [stop] })}
            />
          )}
          {!hasEnded && isRemovable && (
            <StopAction
              action="remove"
              stopName={name}
              onPress={() => onEdit({ type: 'remove', stops: [stop] })}
            />
          )}
        </View>
      </View>
    </TimelineRow>
  );
}

const useStyles = createThemedStyles(colors => ({
  disc: {
    alignItems: 'center',
    justifyContent: 'center',
    width: NODE_SIZE,
    height: NODE_SIZE,
    borderRadius: NODE_SIZE / 2,
  },
  card: {
    // Aligns the time with the number.
    marginTop: -SPACING.md,
    marginBottom: -SPACING.md,
    borderRadius: RADII.chip,
    borderWidth: 1,
    borderColor: colors.divider,
    backgroundColor: colors.card,
  },
  currentCard: { borderColor: colors.success },
  newCard: { borderColor: colors.accent },
  updatingCard: { opacity: DISABLED_OPACITY },
  summary: { padding: SPACING.md, paddingBottom: 0 },
  actions: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    columnGap: SPACING.lg,
    minHeight: SPACING.md,
    paddingHorizontal: SPACING.md,
  },
}));
