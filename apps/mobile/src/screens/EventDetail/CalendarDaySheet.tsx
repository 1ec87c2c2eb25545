import dayjs, { type Dayjs } from 'dayjs';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { AppButton } from '../../components/AppButton';
import { AppText } from '../../components/AppText';
import { BottomSheet } from '../../components/BottomSheet';
import { ChipSelector } from '../../components/ChipSelector';
import { SPACING } from '../../constants/theme.constants';
import { useCurrentTime } from '../../contexts/CurrentTimeContext';
import type { ChipOption } from '../../types/chip.types';
import type { CityEvent } from '../../types/response.types';
import { listRemainingDays } from '../../utils/event-time.utils';
import { formatDate } from '../../utils/time.utils';

interface CalendarDaySheetProps {
  /** Lasts several days, and has not ended. */
  event: CityEvent;
  /**
   * Called after the closing animation, because iOS presents one modal at a time. `day` is null
   * unless it was confirmed. The sheet opens when it is mounted.
   */
  onHidden(day: Dayjs | null): void;
}

function toOptions(
  days: Dayjs[],
  formatName: 'monthWithYear' | 'weekdayDate',
): ChipOption<number>[] {
  return days.map(day => ({
    value: day.valueOf(),
    label: formatDate(day, formatName),
  }));
}

export function CalendarDaySheet({
  event,
  onHidden,
}: CalendarDaySheetProps): ReactElement {
  const { t } = useTranslation();
  const days = listRemainingDays(event, useCurrentTime());
  const [selectedMs, setSelectedMs] = useState(Number(days[0]));
  const [result, setResult] = useState<'confirmed' | 'cancelled' | null>(null);

  const selectedDay = dayjs.utc(selectedMs);
  const monthStarts = days.filter(
    (day, index) => index === 0 || day.date() === 1,
  );
  const monthDays = days.filter(day => day.isSame(selectedDay, 'month'));
  const monthStartMs = Number(monthDays[0]);

  return (
    <BottomSheet
      title={t('events.calendar.title')}
      isVisible={result === null}
      onClose={() => setResult('cancelled')}
      onHidden={() => onHidden(result === 'confirmed' ? selectedDay : null)}
      footer={
        <AppButton
          label={t('events.calendar.confirm', {
            date: formatDate(selectedDay, 'weekdayDate'),
          })}
          onPress={() => setResult('confirmed')}
        />
      }
    >
      <AppText color="textMuted">{t('events.calendar.description')}</AppText>
      <View style={styles.selectors}>
        {monthStarts.length > 1 && (
          <ChipSelector<number>
            options={toOptions(monthStarts, 'monthWithYear')}
            selectedValue={monthStartMs}
            onSelect={setSelectedMs}
          />
        )}
        <ChipSelector<number>
          key={monthStartMs}
          options={toOptions(monthDays, 'weekdayDate')}
          selectedValue={selectedMs}
          onSelect={setSelectedMs}
        />
      </View>
    </BottomSheet>
  );
}

const styles = StyleSheet.create({
  selectors: { marginHorizontal: -SPACING.gutter, marginVertical: -SPACING.xs },
});
