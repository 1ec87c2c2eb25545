import { faCalendarPlus } from '@fortawesome/free-solid-svg-icons/faCalendarPlus';
import type { Dayjs } from 'dayjs';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import type { StyleProp, ViewStyle } from 'react-native';
import { AppButton } from '../../components/AppButton';
import { useDependencies } from '../../contexts/DependenciesContext';
import { useShowToast } from '../../contexts/ToastContext';
import type { CityEvent } from '../../types/response.types';
import { createCalendarEntry } from '../../utils/event-export.utils';
import { CalendarDaySheet } from './CalendarDaySheet';

interface AddToCalendarButtonProps {
  event: CityEvent;
  style: StyleProp<ViewStyle>;
}

/** For an event of several days, it first asks for one day. */
export function AddToCalendarButton({
  event,
  style,
}: AddToCalendarButtonProps): ReactElement {
  const { t } = useTranslation();
  const { system } = useDependencies();
  const showToast = useShowToast();
  const [isPickingDay, setPickingDay] = useState(false);

  function addEntry(day?: Dayjs): void {
    system
      .addCalendarEntry(createCalendarEntry(event, day))
      .catch(() => showToast({ message: t('events.detail.calendarFailed') }));
  }

  function addPickedDay(day: Dayjs | null): void {
    setPickingDay(false);
    if (day) {
      addEntry(day);
    }
  }

  return (
    <>
      <AppButton
        label={t('events.detail.addToCalendar')}
        icon={faCalendarPlus}
        variant="tinted"
        onPress={event.isOngoing ? () => setPickingDay(true) : addEntry}
        style={style}
      />
      {isPickingDay && (
        <CalendarDaySheet event={event} onHidden={addPickedDay} />
      )}
    </>
  );
}
