import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { AppText } from '../../components/AppText';
import { Card } from '../../components/Card';
import { RADII, SPACING } from '../../constants/theme.constants';
import { useCurrentTime } from '../../contexts/CurrentTimeContext';
import { createThemedStyles } from '../../contexts/ThemeContext';
import { useReferenceTime } from '../../hooks/useReferenceTime';
import type { PlaceDetail } from '../../types/response.types';
import { toLocalTime } from '../../utils/time.utils';
import {
  findOvernightHours,
  listDayHours,
  type DayHours,
} from '../../utils/weekly-hours.utils';

interface HoursCardProps {
  place: PlaceDetail;
  /** True if `place` is a stored or unrefreshed copy, whose `firstDay` may have passed. */
  isCached: boolean;
}

export function HoursCard({
  place,
  isCached,
}: HoursCardProps): ReactElement | null {
  const { t } = useTranslation();
  const styles = useStyles();
  const currentTime = useCurrentTime();
  const referenceTime = useReferenceTime();
  const [firstDay, ...laterDays] = listDayHours(place);
  if (!firstDay) {
    return null;
  }
  const time = new Date(referenceTime ?? currentTime);
  const overnightHours = findOvernightHours(place, time);
  const currentLabel = t(
    overnightHours ? 'placeDetail.hours.now' : 'placeDetail.hours.today',
  );
  const highlightLabel = referenceTime
    ? t('placeDetail.hours.planned')
    : currentLabel;
  const hasFirstDayPassed =
    isCached &&
    toLocalTime(time, place.utcOffsetMinutes).day() !== place.firstDay;
  return (
    <Card title={t('placeDetail.hours.title')} style={styles.card}>
      <DayRow
        {...(overnightHours ?? firstDay)}
        highlightLabel={hasFirstDayPassed ? undefined : highlightLabel}
      />
      {overnightHours && <DayRow {...firstDay} />}
      {laterDays.map(day => (
        <DayRow key={day.dayName} {...day} />
      ))}
    </Card>
  );
}

function DayRow({
  dayName,
  lines,
  hasOpeningPeriod,
  highlightLabel,
}: DayHours & { highlightLabel?: string }): ReactElement {
  const styles = useStyles();
  const isHighlighted = highlightLabel !== undefined;
  const variant = isHighlighted ? 'label' : 'body';
  return (
    <View
      accessible
      aria-label={[highlightLabel, dayName, ...lines]
        .filter(Boolean)
        .join(', ')}
      style={[styles.row, isHighlighted && styles.highlightedRow]}
    >
      <View>
        {isHighlighted && (
          <AppText variant="badge" color="accent">
            {highlightLabel}
          </AppText>
        )}
        <AppText variant={variant}>{dayName}</AppText>
      </View>
      <AppText
        variant={variant}
        color={hasOpeningPeriod ? 'text' : 'textMuted'}
        style={styles.periods}
      >
        {lines.join('\n')}
      </AppText>
    </View>
  );
}

const useStyles = createThemedStyles(colors => ({
  card: { paddingBottom: SPACING.sm },
  row: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    columnGap: SPACING.sm,
    marginHorizontal: -SPACING.sm,
    padding: SPACING.sm,
    borderRadius: RADII.button,
  },
  highlightedRow: {
    alignItems: 'flex-end',
    backgroundColor: colors.accentTint,
  },
  periods: { flexGrow: 1, textAlign: 'right', fontVariant: ['tabular-nums'] },
}));
