import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import { AppText } from '../../components/AppText';
import { CacheBanner } from '../../components/CacheBanner';
import { Card } from '../../components/Card';
import { SPACING } from '../../constants/theme.constants';
import type { PlaceDetail } from '../../types/response.types';
import { toPlaceMarker } from '../../utils/map-marker.utils';
import { describeMissingDetails } from '../../utils/place-detail.utils';
import { DetailScrollView } from '../common/DetailScrollView';
import { LocationMap, MAP_BANNER_HEIGHT } from '../common/LocationMap';
import { CAROUSEL_HEIGHT, PhotoCarousel } from '../common/PhotoCarousel';
import { AboutCard } from './AboutCard';
import { ContactRows } from './ContactRows';
import { FeatureRows } from './FeatureRows';
import { HoursCard } from './HoursCard';
import { NearbyPlacesSection } from './NearbyPlacesSection';
import { PlaceActions } from './PlaceActions';
import { PlaceEventsSection } from './PlaceEventsSection';
import { PlaceHeader } from './PlaceHeader';
import { RatingRow } from './RatingRow';
import { SuggestEditRow } from './SuggestEditRow';

interface PlacePageProps {
  place: PlaceDetail;
  /** True if the opening status may have changed since `place` was fetched. */
  isCached: boolean;
  refetchError: Error | null;
  /** When `place` was fetched, in epoch milliseconds. */
  updatedAt: number;
}

export function PlacePage({
  place,
  isCached,
  refetchError,
  updatedAt,
}: PlacePageProps): ReactElement {
  const hasPhotos = place.photos.length > 0;
  const title = place.englishName ?? place.name;
  const marker = toPlaceMarker(place);
  const missingDetails = describeMissingDetails(place);
  return (
    <DetailScrollView
      title={title}
      titleOffset={hasPhotos ? CAROUSEL_HEIGHT : MAP_BANNER_HEIGHT}
    >
      {hasPhotos ? (
        <PhotoCarousel photos={place.photos} subjectName={title} />
      ) : (
        <LocationMap variant="banner" marker={marker} />
      )}
      <PlaceHeader place={place} isCached={isCached} />
      {refetchError && (
        <CacheBanner error={refetchError} updatedAt={updatedAt} />
      )}
      <PlaceActions place={place} />
      <AboutCard place={place} />
      <HoursCard place={place} isCached={isCached} />
      <Card style={styles.rowCard}>
        <FeatureRows place={place} />
        {hasPhotos && <LocationMap variant="inline" marker={marker} />}
        <ContactRows place={place} />
      </Card>
      {missingDetails !== null && (
        <AppText
          variant="caption"
          color="textMuted"
          style={styles.missingDetails}
        >
          {missingDetails}
        </AppText>
      )}
      <Card style={styles.rowCard}>
        <RatingRow place={place} />
        {place.osmId !== null && <SuggestEditRow osmId={place.osmId} />}
      </Card>
      {/* These load separately. They are last, so that their arrival moves no other control. */}
      <PlaceEventsSection placeId={place.id} />
      <NearbyPlacesSection place={place} />
    </DetailScrollView>
  );
}

const styles = StyleSheet.create({
  rowCard: { paddingVertical: SPACING.sm },
  missingDetails: { paddingHorizontal: SPACING.gutter },
});
