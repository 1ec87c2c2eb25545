import type { EventQueryWindow } from '@cityvane/shared';
import { faCalendarDays } from '@fortawesome/free-solid-svg-icons/faCalendarDays';
import { faLocationArrow } from '@fortawesome/free-solid-svg-icons/faLocationArrow';
import { faTicket } from '@fortawesome/free-solid-svg-icons/faTicket';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { ToggleChip } from '../../components/ToggleChip';
import { SPACING } from '../../constants/theme.constants';
import { useSearchPoint } from '../../hooks/useSearchPoint';
import type { EventFilters } from '../../utils/event-filter.utils';

interface EventFilterChipsProps {
  filters: EventFilters;
  /** The window after Weekend is turned off. */
  windowWithoutWeekend: EventQueryWindow;
  onChange(changes: Partial<EventFilters>): void;
}

export function EventFilterChips({
  filters,
  windowWithoutWeekend,
  onChange,
}: EventFilterChipsProps): ReactElement {
  const { t } = useTranslation();
  const isPointPicked = useSearchPoint()?.source === 'picked';
  return (
    <View style={styles.row}>
      <ToggleChip
        isCompact
        label={t('events.filters.weekend')}
        icon={faCalendarDays}
        isOn={filters.window === 'weekend'}
        onChange={isOn =>
          onChange({ window: isOn ? 'weekend' : windowWithoutWeekend })
        }
      />
      <ToggleChip
        isCompact
        label={t('events.filters.free')}
        icon={faTicket}
        isOn={filters.isFree}
        onChange={isFree => onChange({ isFree })}
      />
      <ToggleChip
        isCompact
        label={t(
          isPointPicked ? 'events.filters.nearPoint' : 'events.filters.nearMe',
        )}
        icon={faLocationArrow}
        isOn={filters.isNearby}
        onChange={isNearby => onChange({ isNearby })}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  row: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    columnGap: SPACING.sm,
    paddingHorizontal: SPACING.gutter,
  },
});
