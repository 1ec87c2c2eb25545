import { faArrowUpRightFromSquare } from '@fortawesome/free-solid-svg-icons/faArrowUpRightFromSquare';
import type { ReactElement, ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { AppButton } from '../../components/AppButton';
import { AppText } from '../../components/AppText';
import { Badge } from '../../components/Badge';
import { Card } from '../../components/Card';
import { DetailHeaderCard } from '../../components/DetailHeaderCard';
import { EventStatusBadge } from '../../components/EventStatusBadge';
import { PinnedFooter } from '../../components/PinnedFooter';
import { EVENT_CATEGORY_STYLES } from '../../constants/event-category.constants';
import { SPACING } from '../../constants/theme.constants';
import { useCurrentTime } from '../../contexts/CurrentTimeContext';
import { useIsPremium } from '../../hooks/queries/useAccount';
import { useOpenUrl } from '../../hooks/useOpenUrl';
import type { CityEvent, SavedEvent } from '../../types/response.types';
import { getDisplayCategoryId } from '../../utils/event-category.utils';
import { hasEventEnded } from '../../utils/event-time.utils';
import { toEventMarker } from '../../utils/map-marker.utils';
import { getSavedEventStatus } from '../../utils/saved-event.utils';
import { DetailScrollView } from '../common/DetailScrollView';
import { LocationMap } from '../common/LocationMap';
import { ChangeNotice } from './ChangeNotice';
import { EventActions } from './EventActions';
import { EventFacts } from './EventFacts';
import { useEventBanner } from './hooks/useEventBanner';
import { OpenAfterSection } from './OpenAfterSection';

interface EventDetailContentProps {
  event: CityEvent;
  savedEvent: SavedEvent | undefined;
  /** Shown below the title card. */
  notice: ReactNode;
}

export function EventDetailContent({
  event,
  savedEvent,
  notice,
}: EventDetailContentProps): ReactElement {
  const { t } = useTranslation();
  const { openWebUrl } = useOpenUrl();
  const isPremium = useIsPremium();
  const currentTime = useCurrentTime();
  const banner = useEventBanner(event);
  const categoryId = getDisplayCategoryId(event);
  const savedStatus =
    savedEvent && getSavedEventStatus(savedEvent, currentTime);
  const status =
    savedStatus ?? (hasEventEnded(event, currentTime) ? 'ended' : undefined);
  const canAttend = status !== 'ended' && status !== 'withdrawn';
  const hasSessionEnd =
    event.endsAt !== null && !event.isAllDay && !event.isOngoing;

  return (
    <>
      <DetailScrollView
        title={event.title}
        titleOffset={banner.height}
        contentContainerStyle={styles.content}
      >
        {banner.element}
        <DetailHeaderCard title={event.title}>
          <View style={styles.badges}>
            <Badge
              label={t(`events.singularCategories.${categoryId}`)}
              tone={EVENT_CATEGORY_STYLES[categoryId].tone}
            />
            {status && <EventStatusBadge status={status} />}
          </View>
          {savedEvent && <ChangeNotice savedEvent={savedEvent} />}
          <EventFacts event={event} />
        </DetailHeaderCard>
        {notice}
        {canAttend && <EventActions event={event} />}
        {event.description !== null && (
          <Card title={t('events.detail.about')}>
            <AppText variant="paragraph" selectable>
              {event.description}
            </AppText>
          </Card>
        )}
        {banner.kind === 'image' && event.isLocationExact && (
          <LocationMap variant="inline" marker={toEventMarker(event)} />
        )}
        {isPremium && canAttend && event.isLocationExact && hasSessionEnd && (
          <OpenAfterSection event={event} />
        )}
      </DetailScrollView>
      <PinnedFooter>
        {event.sourceUrl !== '' && (
          <AppButton
            label={t('events.detail.viewSource')}
            icon={faArrowUpRightFromSquare}
            onPress={() => openWebUrl(event.sourceUrl)}
          />
        )}
        <AppText variant="caption" color="textMuted" style={styles.source}>
          {t('events.detail.source', { name: event.sourceName })}
        </AppText>
      </PinnedFooter>
    </>
  );
}

const styles = StyleSheet.create({
  content: { paddingBottom: SPACING.lg },
  badges: { flexDirection: 'row', flexWrap: 'wrap', gap: SPACING.xs },
  source: { textAlign: 'center' },
});
