import { UNKNOWN_PRICE_TEXT } from '@cityvane/shared';
import { memo, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { EVENT_CATEGORY_STYLES } from '../constants/event-category.constants';
import { SPACING, type ColorName } from '../constants/theme.constants';
import { useIsLargeText } from '../hooks/useIsLargeText';
import { useIsNarrowScreen } from '../hooks/useIsNarrowScreen';
import type { CityEvent } from '../types/response.types';
import { getDisplayCategoryId } from '../utils/event-category.utils';
import { formatSchedule, formatTimeRange } from '../utils/event-time.utils';
import { listVenueLines } from '../utils/event-venue.utils';
import type { EventStatus } from '../utils/saved-event.utils';
import { AppText } from './AppText';
import { EventStatusBadge } from './EventStatusBadge';
import { EventTile } from './EventTile';
import { FactLine } from './FactLine';
import { Touchable } from './Touchable';

/** It takes no current time, which would re-render every row each minute. */
interface EventRowProps {
  event: CityEvent;
  distance: string | null;
  hasStarted: boolean;
  currentYear: number;
  status: EventStatus | undefined;
  /** Omits the price and source. With large text, the title also comes before the date. */
  isCompact: boolean;
  onPress(eventId: string): void;
}

function getPriceColor({ isFree, priceText }: CityEvent): ColorName {
  if (isFree) {
    return 'success';
  }
  return priceText === UNKNOWN_PRICE_TEXT ? 'textMuted' : 'text';
}

/** The content of an event's card. It leaves the top trailing corner free for a button. */
export const EventRow = memo(function EventRow({
  event,
  distance,
  hasStarted,
  currentYear,
  status,
  isCompact,
  onPress,
}: EventRowProps): ReactElement {
  const { t } = useTranslation();
  const isLargeText = useIsLargeText();
  const isNarrowScreen = useIsNarrowScreen();
  const { title, priceText, sourceName } = event;
  const categoryId = getDisplayCategoryId(event);
  const { tone } = EVENT_CATEGORY_STYLES[categoryId];
  const category = t(`events.singularCategories.${categoryId}`);
  const { dateText, timeText } = formatSchedule(event, currentYear);
  const [venue = t('events.detail.venueNotListed')] = listVenueLines(event);
  const labelParts = [
    title,
    status && t(`events.statuses.${status}`),
    category,
    venue,
    distance,
    dateText,
    timeText,
    priceText,
    t('events.detail.source', { name: sourceName }),
  ];
  // Large text stacks the columns and wraps every line.
  const columnsStyle = !isLargeText && styles.columns;
  const maxLineCount = isLargeText ? undefined : 1;
  const maxTitleLineCount = isNarrowScreen && !isCompact ? 3 : 2;

  return (
    <Touchable
      testID="event-card"
      label={labelParts.filter(Boolean).join(', ')}
      onPress={() => onPress(event.id)}
      style={
        isLargeText
          ? [styles.stackedTarget, isCompact && styles.reversed]
          : styles.target
      }
    >
      <EventTile event={event} hasStarted={hasStarted} tone={tone} />
      <View style={!isLargeText && styles.column}>
        <View style={(!isLargeText || isCompact) && styles.besideButton}>
          {status && (
            <View style={styles.status}>
              <EventStatusBadge status={status} />
            </View>
          )}
          <AppText
            variant="label"
            numberOfLines={isLargeText ? undefined : maxTitleLineCount}
          >
            {title}
          </AppText>
        </View>
        <FactLine
          variant="caption"
          facts={[
            { label: formatTimeRange(event, currentYear), color: 'text' },
            { label: category, color: tone },
          ]}
        />
        <View style={columnsStyle}>
          <AppText
            variant="caption"
            color="textMuted"
            numberOfLines={maxLineCount}
            style={!isLargeText && styles.column}
          >
            {venue}
          </AppText>
          {distance !== null && (
            <AppText variant="compactLabel">{distance}</AppText>
          )}
        </View>
        {!isCompact && (
          <View
            style={[
              columnsStyle,
              styles.footer,
              isNarrowScreen && styles.wrapping,
            ]}
          >
            <AppText
              variant={event.isFree ? 'compactLabel' : 'caption'}
              color={getPriceColor(event)}
              style={!isLargeText && styles.price}
            >
              {priceText}
            </AppText>
            <AppText
              variant="caption"
              color="textMuted"
              numberOfLines={maxLineCount}
              style={styles.source}
            >
              {sourceName}
            </AppText>
          </View>
        )}
      </View>
    </Touchable>
  );
});

const styles = StyleSheet.create({
  target: {
    flexDirection: 'row',
    gap: SPACING.md,
    padding: SPACING.sm,
    paddingRight: SPACING.gutter,
  },
  stackedTarget: { gap: SPACING.sm, padding: SPACING.md },
  reversed: { flexDirection: 'column-reverse' },
  columns: { flexDirection: 'row', columnGap: SPACING.sm },
  column: { flex: 1 },
  besideButton: { marginRight: SPACING.lg },
  status: { alignItems: 'flex-start', marginBottom: SPACING.xs },
  footer: { justifyContent: 'space-between' },
  wrapping: { flexDirection: 'row', flexWrap: 'wrap' },
  price: { flexShrink: 0, maxWidth: '60%' },
  source: { flexShrink: 1 },
});
