import type { Dayjs } from 'dayjs';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { RADII, SPACING, type Tone } from '../constants/theme.constants';
import { useAppTheme } from '../contexts/ThemeContext';
import { useIsLargeText } from '../hooks/useIsLargeText';
import { formatDate } from '../utils/time.utils';
import { AppText } from './AppText';

export const DATE_TILE_SIZE = { width: 64, height: 76 };

interface DateTileProps {
  date: Dayjs;
  tone: Tone;
  /** Replaces the weekday above the date. */
  caption?: string;
}

export function DateTile({
  date,
  tone,
  caption = formatDate(date, 'shortWeekday'),
}: DateTileProps): ReactElement {
  const { colors } = useAppTheme();
  const isLargeText = useIsLargeText();
  return (
    <View
      style={[
        styles.tile,
        isLargeText && styles.singleLineTile,
        { backgroundColor: colors[`${tone}Tint`] },
      ]}
    >
      <AppText variant="badge" color={tone}>
        {caption}
      </AppText>
      <AppText variant="title" color={tone}>
        {date.date()}
      </AppText>
      <AppText variant="badge" color={tone}>
        {formatDate(date, 'shortMonth')}
      </AppText>
    </View>
  );
}

const styles = StyleSheet.create({
  tile: {
    alignItems: 'center',
    alignSelf: 'flex-start',
    justifyContent: 'center',
    minWidth: DATE_TILE_SIZE.width,
    minHeight: DATE_TILE_SIZE.height,
    padding: SPACING.sm,
    borderRadius: RADII.image,
  },
  singleLineTile: {
    flexDirection: 'row',
    alignItems: 'baseline',
    gap: SPACING.sm,
    minHeight: 0,
  },
});
