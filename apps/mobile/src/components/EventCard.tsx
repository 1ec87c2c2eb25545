import { UNKNOWN_PRICE_TEXT } from '@cityvane/shared';
import { memo, type ReactElement, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { EVENT_CATEGORY_STYLES } from '../constants/event-category.constants';
import { SPACING, type ColorName } from '../constants/theme.constants';
import { useEventDistance } from '../hooks/useEventDistance';
import { useIsLargeText } from '../hooks/useIsLargeText';
import { useIsNarrowScreen } from '../hooks/useIsNarrowScreen';
import type { CityEvent } from '../types/response.types';
import { getDisplayCategoryId } from '../utils/event-category.utils';
import { listVenueLines } from '../utils/event-export.utils';
import { formatSchedule, formatTimeRange } from '../utils/event-time.utils';
import type { EventStatus } from '../utils/saved-event.utils';
import { AppText } from './AppText';
import { Card } from './Card';
import { EventTile } from './EventCard/EventTile';
import { EventStatusBadge } from './EventStatusBadge';
import { FactLine } from './FactLine';
import { SaveEventButton } from './SaveEventButton';
import { Touchable } from './Touchable';

/** It takes no current time, which would re-render every card each minute. */
interface EventCardProps {
  event: CityEvent;
  hasStarted: boolean;
  currentYear: number;
  status?: EventStatus;
  /** Omits the frame, inside another card. */
  isEmbedded?: boolean;
  /** Replaces the save button. */
  trailing?: ReactNode;
  onPress(eventId: string): void;
}

function getPriceColor({ isFree, priceText }: CityEvent): ColorName {
  if (isFree) {
    return 'success';
  }
  return priceText === UNKNOWN_PRICE_TEXT ? 'textMuted' : 'text';
}

export const EventCard = memo(function EventCard({
  event,
  hasStarted,
  currentYear,
  status,
  isEmbedded = false,
  trailing = <SaveEventButton event={event} />,
  onPress,
}: EventCardProps): ReactElement {
  const { t } = useTranslation();
  const isLargeText = useIsLargeText();
  // A narrow card takes more lines, unless it would then cover its map.
  const hasExtraLines = useIsNarrowScreen() && !isEmbedded;
  const distance = useEventDistance(event);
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
  const Frame = isEmbedded ? View : Card;
  // Large text stacks the columns and wraps every line.
  const columnsStyle = !isLargeText && styles.columns;
  const maxLineCount = isLargeText ? undefined : 1;
  const maxTitleLineCount = hasExtraLines ? 3 : 2;

  return (
    <Frame style={[styles.frame, isEmbedded && styles.embeddedFrame]}>
      <Touchable
        testID="event-card"
        label={labelParts.filter(Boolean).join(', ')}
        onPress={() => onPress(event.id)}
        style={[columnsStyle, styles.target]}
      >
        <EventTile event={event} hasStarted={hasStarted} tone={tone} />
        <View style={!isLargeText && styles.column}>
          <View style={!isLargeText && styles.besideButton}>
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
            {distance && <AppText variant="compactLabel">{distance}</AppText>}
          </View>
          <View
            style={[
              columnsStyle,
              styles.footer,
              hasExtraLines && styles.wrapping,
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
        </View>
      </Touchable>
      <View style={styles.trailing}>{trailing}</View>
    </Frame>
  );
});

const styles = StyleSheet.create({
  frame: { padding: 0 },
  embeddedFrame: { marginHorizontal: -SPACING.md },
  target: { rowGap: SPACING.md, columnGap: SPACING.md, padding: SPACING.md },
  columns: { flexDirection: 'row', columnGap: SPACING.sm },
  column: { flex: 1 },
  besideButton: { marginRight: SPACING.lg + SPACING.xs, marginBottom: 2 },
  status: { alignItems: 'flex-start', marginBottom: SPACING.xs },
  footer: { justifyContent: 'space-between' },
  wrapping: { flexDirection: 'row', flexWrap: 'wrap' },
  price: { flexShrink: 0, maxWidth: '60%' },
  source: { flexShrink: 1 },
  trailing: { position: 'absolute', top: 0, right: 0 },
});
