import { Fragment, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { AppText } from '../../components/AppText';
import { Divider } from '../../components/Divider';
import { HeadingRow } from '../../components/HeadingRow';
import { PlaceRow } from '../../components/PlaceRow';
import { RetryRow } from '../../components/RetryRow';
import { usePlacesOpenAfterEvent } from '../../hooks/queries/usePlacesOpenAfterEvent';
import { useOpenPlace } from '../../hooks/useOpenPlace';
import type { CityEvent } from '../../types/response.types';
import { formatEndTime } from '../../utils/event-time.utils';

interface OpenAfterSectionProps {
  /** One session, with an exact location and an end time. */
  event: CityEvent;
}

/** Renders nothing until there are places. None can also mean that the hours are not yet known. */
export function OpenAfterSection({
  event,
}: OpenAfterSectionProps): ReactElement | null {
  const { t } = useTranslation();
  const openPlace = useOpenPlace();
  const { data: places, error, refetch } = usePlacesOpenAfterEvent(event);

  if (places ? places.length === 0 : !error) {
    return null;
  }
  return (
    <View>
      <HeadingRow title={t('events.openAfter.title')} />
      {places ? (
        <AppText color="textMuted">
          {t('events.openAfter.description', { time: formatEndTime(event) })}
        </AppText>
      ) : (
        <RetryRow message={t('events.openAfter.failed')} onRetry={refetch} />
      )}
      {places?.map((place, index) => (
        <Fragment key={place.id}>
          {index > 0 && <Divider />}
          <PlaceRow
            place={place}
            referenceTime={event.endsAt ?? undefined}
            onPress={openPlace}
          />
        </Fragment>
      ))}
    </View>
  );
}
