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
import { useIsLargeText } from '../../hooks/useIsLargeText';
import { useOpenUrl } from '../../hooks/useOpenUrl';
import type { CityEvent, SavedEvent } from '../../types/response.types';
import { getDisplayCategoryId } from '../../utils/event-category.utils';
import { hasSessionEnd } from '../../utils/event-time.utils';
import { toEventMarker } from '../../utils/map-marker.utils';
import { canAttendEvent, getEventStatus } from '../../utils/saved-event.utils';
import { DetailScrollView } from '../common/DetailScrollView';
import { LocationMap } from '../common/LocationMap';
import { ChangeNotice } from './ChangeNotice';
import { EventActions } from './EventActions';
import { EventFacts } from './EventFacts';
import { useEventBanner } from './hooks/useEventBanner';
import { OpenAfterSection } from './OpenAfterSection';
import { RemoveButton } from './RemoveButton';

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
  const status = getEventStatus(event, savedEvent, currentTime);
  const canAttend = canAttendEvent(status);
  const hasSourceUrl = event.sourceUrl !== '';
  // With large text, the caption would double the footer's height.
  const isCaptionPinned = !useIsLargeText() && hasSourceUrl;
  const sourceCaption = (
    <AppText variant="caption" color="textMuted" style={styles.source}>
      {t('events.detail.source', { name: event.sourceName })}
    </AppText>
  );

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
        {!canAttend && savedEvent && <RemoveButton event={event} />}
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
        {isPremium &&
          canAttend &&
          event.isLocationExact &&
          hasSessionEnd(event) && <OpenAfterSection event={event} />}
        {!isCaptionPinned && sourceCaption}
      </DetailScrollView>
      {hasSourceUrl && (
        <PinnedFooter>
          <AppButton
            label={t('events.detail.viewSource')}
            icon={faArrowUpRightFromSquare}
            onPress={() => openWebUrl(event.sourceUrl)}
          />
          {isCaptionPinned && sourceCaption}
        </PinnedFooter>
      )}
    </>
  );
}

const styles = StyleSheet.create({
  content: { paddingBottom: SPACING.lg },
  badges: { flexDirection: 'row', flexWrap: 'wrap', gap: SPACING.xs },
  source: { textAlign: 'center' },
});
