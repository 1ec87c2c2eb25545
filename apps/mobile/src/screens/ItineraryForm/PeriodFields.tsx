import type { LocationInfo } from '@cityvane/shared';
import dayjs from 'dayjs';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { ChipSelector } from '../../components/ChipSelector';
import { SegmentedControl } from '../../components/SegmentedControl';
import { PERIOD_PRESET_IDS } from '../../constants/itinerary.constants';
import { SPACING } from '../../constants/theme.constants';
import { useCurrentTime } from '../../contexts/CurrentTimeContext';
import {
  applyPreset,
  constrainPeriod,
  findPresetId,
  type LocalPeriod,
} from '../../utils/itinerary-period.utils';
import {
  formatRelativeDay,
  HOURS_OF_DAY,
  listPlannableDays,
} from '../../utils/plan-ahead.utils';
import { formatDate, toLocationTime } from '../../utils/time.utils';
import { HourField } from './HourField';

interface PeriodFieldsProps {
  /** As the user chose it. The fields show what remains of it, so another day restores its hours. */
  period: LocalPeriod;
  location: LocationInfo;
  onChange(period: LocalPeriod): void;
}

export function PeriodFields({
  period,
  location,
  onChange,
}: PeriodFieldsProps): ReactElement {
  const { t } = useTranslation();
  const currentTime = useCurrentTime();
  const localCurrentTime = toLocationTime(currentTime, location);
  const shownPeriod = constrainPeriod(period, localCurrentTime);
  const { day, startHour, endHour } = shownPeriod;
  const start = day.add(startHour, 'hour');
  const end = day.add(endHour, 'hour');

  /** An hour at or before the start is on the next day. */
  function toEndHour(hourOfDay: number): number {
    return hourOfDay > startHour ? hourOfDay : hourOfDay + 24;
  }

  function isAllowedHour(key: 'startHour' | 'endHour', hour: number): boolean {
    return (
      constrainPeriod({ ...period, [key]: hour }, localCurrentTime)[key] ===
      hour
    );
  }

  return (
    <View style={styles.fields}>
      <View style={styles.days}>
        <ChipSelector
          options={listPlannableDays(location, currentTime).map(option => ({
            value: option.valueOf(),
            label: formatRelativeDay(option, localCurrentTime),
          }))}
          selectedValue={day.valueOf()}
          onSelect={dayMs => onChange({ ...period, day: dayjs.utc(dayMs) })}
        />
      </View>
      <SegmentedControl
        label={t('itinerary.form.presetsLabel')}
        options={PERIOD_PRESET_IDS.map(id => ({
          value: id,
          label: t(`itinerary.form.presets.${id}`),
        }))}
        selectedValue={findPresetId(shownPeriod, localCurrentTime)}
        onSelect={id => onChange(applyPreset(id, day, localCurrentTime))}
      />
      <View style={styles.hours}>
        <HourField
          label={t('itinerary.form.startHour')}
          valueText={
            start.isAfter(localCurrentTime)
              ? formatDate(start, 'time')
              : t('itinerary.form.now')
          }
          time={start}
          enabledHours={HOURS_OF_DAY.filter(hour =>
            isAllowedHour('startHour', hour),
          )}
          onSelect={hour => onChange({ ...period, startHour: hour })}
        />
        <HourField
          label={t('itinerary.form.endHour')}
          valueText={formatDate(end, 'time')}
          time={end}
          enabledHours={HOURS_OF_DAY.filter(hour =>
            isAllowedHour('endHour', toEndHour(hour)),
          )}
          onSelect={hour => onChange({ ...period, endHour: toEndHour(hour) })}
        />
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  fields: { gap: SPACING.sm },
  days: { marginHorizontal: -SPACING.gutter, marginBottom: -SPACING.xs },
  hours: { flexDirection: 'row', gap: SPACING.sm },
});
