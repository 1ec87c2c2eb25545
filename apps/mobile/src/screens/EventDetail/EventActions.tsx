import { faArrowUpFromBracket } from '@fortawesome/free-solid-svg-icons/faArrowUpFromBracket';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { AppButton } from '../../components/AppButton';
import { SPACING } from '../../constants/theme.constants';
import { useDependencies } from '../../contexts/DependenciesContext';
import { useShowToast } from '../../contexts/ToastContext';
import type { CityEvent } from '../../types/response.types';
import { formatShareMessage } from '../../utils/event-export.utils';
import { toEventSubject } from '../../utils/itinerary-stop.utils';
import { AddToItineraryButton } from '../common/AddToItineraryButton';
import { AddToCalendarButton } from './AddToCalendarButton';
import { SaveButton } from './SaveButton';

interface EventActionsProps {
  event: CityEvent;
}

export function EventActions({ event }: EventActionsProps): ReactElement {
  const { t } = useTranslation();
  const { clock, system } = useDependencies();
  const showToast = useShowToast();

  function shareEvent(): void {
    const message = formatShareMessage(
      event,
      clock.getCurrentTime().getFullYear(),
    );
    system
      .shareText({ title: event.title, message })
      .catch(() => showToast({ message: t('events.detail.shareFailed') }));
  }

  return (
    <View style={styles.actions}>
      <SaveButton event={event} style={styles.halfButton} />
      <AppButton
        label={t('events.detail.share')}
        icon={faArrowUpFromBracket}
        variant="tinted"
        onPress={shareEvent}
        style={styles.halfButton}
      />
      <AddToCalendarButton event={event} style={styles.button} />
      <AddToItineraryButton
        subject={toEventSubject(event)}
        style={styles.button}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  actions: { flexDirection: 'row', flexWrap: 'wrap', gap: SPACING.sm },
  halfButton: { flexGrow: 1, minWidth: '45%' },
  button: { flexGrow: 1, flexShrink: 1 },
});
