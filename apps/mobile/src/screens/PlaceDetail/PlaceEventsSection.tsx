import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { HeadingRow } from '../../components/HeadingRow';
import { useEventsAtPlace } from '../../hooks/queries/useEventsAtPlace';
import { EventCards } from '../common/EventCards';

/** Renders nothing until there are events, because most places have none. */
export function PlaceEventsSection({
  placeId,
}: {
  placeId: string;
}): ReactElement | null {
  const { t } = useTranslation();
  const { data: events = [] } = useEventsAtPlace(placeId);
  if (events.length === 0) {
    return null;
  }
  return (
    <View>
      <HeadingRow title={t('placeDetail.events')} />
      <EventCards events={events} />
    </View>
  );
}
