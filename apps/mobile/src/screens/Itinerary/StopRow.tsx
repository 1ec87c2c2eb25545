import { faArrowsRotate } from '@fortawesome/free-solid-svg-icons/faArrowsRotate';
import { faDiamondTurnRight } from '@fortawesome/free-solid-svg-icons/faDiamondTurnRight';
import { faXmark } from '@fortawesome/free-solid-svg-icons/faXmark';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { ActivityIndicator, View } from 'react-native';
import { AppText } from '../../components/AppText';
import { Icon } from '../../components/Icon';
import { Touchable } from '../../components/Touchable';
import {
  DISABLED_OPACITY,
  RADII,
  SPACING,
} from '../../constants/theme.constants';
import { useCurrentTime } from '../../contexts/CurrentTimeContext';
import { createThemedStyles, useAppTheme } from '../../contexts/ThemeContext';
import { useIsNarrowScreen } from '../../hooks/useIsNarrowScreen';
import { useOpenUrl } from '../../hooks/useOpenUrl';
import type { ItineraryEdit, ItineraryStop } from '../../types/itinerary.types';
import {
  getSubjectName,
  getSubjectPoint,
  getSubjectStyle,
  hasStopEnded,
  listStopProblems,
} from '../../utils/itinerary-stop.utils';
import { getDirectionsUrl } from '../../utils/link.utils';
import { StopSummary } from './StopSummary';
import { NODE_SIZE, TimelineRow } from './TimelineRow';

const ACTION_STYLES = {
  directions: { icon: faDiamondTurnRight, color: 'accent' },
  swap: { icon: faArrowsRotate, color: 'accent' },
  remove: { icon: faXmark, color: 'textMuted' },
} as const;

interface StopRowProps {
  stop: ItineraryStop;
  number: number;
  isRemovable: boolean;
  isUpdating: boolean;
  onEdit(edit: ItineraryEdit): void;
}

export function StopRow({
  stop,
  number,
  isRemovable,
  isUpdating,
  onEdit,
}: StopRowProps): ReactElement {
  const styles = useStyles();
  const { colors } = useAppTheme();
  const { openSystemUrl } = useOpenUrl();
  const currentTime = useCurrentTime();
  const name = getSubjectName(stop);
  const point = getSubjectPoint(stop);
  const hasEnded = hasStopEnded(stop, currentTime);
  const problem = listStopProblems(stop, currentTime).at(0);
  const numberDisc = (
    <View
      style={[
        styles.disc,
        { backgroundColor: colors[getSubjectStyle(stop).tone] },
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
          problem && { borderColor: colors[problem.tone] },
          isUpdating && styles.updatingCard,
        ]}
      >
        <View style={styles.summary}>
          <StopSummary stop={stop} />
        </View>
        <View style={styles.actions}>
          {point && (
            <StopAction
              action="directions"
              stopName={name}
              onPress={() =>
                openSystemUrl(
                  getDirectionsUrl(point, stop.event?.venueName || stop.name),
                )
              }
            />
          )}
          {!hasEnded && (
            <StopAction
              action="swap"
              stopName={name}
              onPress={() => onEdit({ type: 'swap', subject: stop })}
            />
          )}
          {!hasEnded && isRemovable && (
            <StopAction
              action="remove"
              stopName={name}
              onPress={() => onEdit({ type: 'remove', subject: stop })}
            />
          )}
        </View>
      </View>
    </TimelineRow>
  );
}

interface StopActionProps {
  action: keyof typeof ACTION_STYLES;
  stopName: string;
  onPress(): void;
}

function StopAction({
  action,
  stopName,
  onPress,
}: StopActionProps): ReactElement {
  const { t } = useTranslation();
  const styles = useStyles();
  const isNarrowScreen = useIsNarrowScreen();
  const { icon, color } = ACTION_STYLES[action];
  return (
    <Touchable
      label={t(`itinerary.stop.${action}Label`, { name: stopName })}
      onPress={onPress}
      style={styles.action}
    >
      {!isNarrowScreen && <Icon icon={icon} size={13} color={color} />}
      <AppText variant="compactLabel" color={color}>
        {t(`itinerary.stop.${action}`)}
      </AppText>
    </Touchable>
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
  updatingCard: { opacity: DISABLED_OPACITY },
  summary: { padding: SPACING.md, paddingBottom: 0 },
  actions: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    columnGap: SPACING.lg,
    minHeight: SPACING.md,
    paddingHorizontal: SPACING.md,
  },
  action: { flexDirection: 'row', alignItems: 'center', gap: 6 },
}));
