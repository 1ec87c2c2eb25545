import type { Coordinates } from '@cityvane/shared';
import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { HeadingRow } from '../../components/HeadingRow';
import { TextButton } from '../../components/TextButton';
import { useAccount, useIsSignedIn } from '../../hooks/queries/useAccount';
import { useEvents } from '../../hooks/queries/useEvents';
import { useSavedEvents } from '../../hooks/queries/useSavedEvents';
import { useReferenceTime } from '../../hooks/useReferenceTime';
import { useWindowTimes } from '../../hooks/useWindowTimes';
import { selectNearestEvents } from '../../utils/event-list.utils';
import { EventCards } from '../common/EventCards';
import type { CoveredLocation } from '../common/SearchPointGate';
import { LockedEventsSection } from './LockedEventsSection';

const MAX_EVENT_COUNT = 3;

interface TodayEventsSectionProps {
  point: Coordinates;
  location: CoveredLocation;
}

export function TodayEventsSection(
  props: TodayEventsSectionProps,
): ReactElement | null {
  const isSignedIn = useIsSignedIn();
  const { data: account } = useAccount();
  if (isSignedIn && !account) {
    return null;
  }
  return account?.isPremium ? (
    <TodayEvents {...props} />
  ) : (
    <LockedEventsSection />
  );
}

function TodayEvents({
  point,
  location,
}: TodayEventsSectionProps): ReactElement | null {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const referenceTime = useReferenceTime();
  const { startTime, windowStart, localCurrentTime } = useWindowTimes(location);
  // The Events tab opens with the same query, and so needs no request of its own.
  const { data = [] } = useEvents(
    { cityKey: location.cityKey, window: 'today', referenceTime },
    windowStart,
  );
  // The save buttons would request this only after the events have arrived.
  useSavedEvents();

  const events = selectNearestEvents(data, point, startTime, MAX_EVENT_COUNT);
  if (events.length === 0) {
    return null;
  }
  const isToday = windowStart.isSame(localCurrentTime, 'day');
  return (
    <View>
      <HeadingRow
        title={t(isToday ? 'events.home.title' : 'events.home.plannedTitle')}
      >
        <TextButton
          label={t('events.home.seeAll')}
          onPress={() => navigation.navigate('Main', { screen: 'Events' })}
        />
      </HeadingRow>
      <EventCards events={events} />
    </View>
  );
}
