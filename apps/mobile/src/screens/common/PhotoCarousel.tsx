import type { PlacePhoto } from '@cityvane/shared';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import {
  FULL_BLEED_STYLE,
  HEADER_OVERLAP,
} from '../../components/DetailBanner';
import { Touchable } from '../../components/Touchable';
import { PhotoPager } from './PhotoCarousel/PhotoPager';
import { PhotoSlide } from './PhotoCarousel/PhotoSlide';
import { PhotoViewer } from './PhotoCarousel/PhotoViewer';

export const CAROUSEL_HEIGHT = 260;

interface PhotoCarouselProps {
  /** At least one. */
  photos: PlacePhoto[];
  subjectName: string;
  onPhotoError?(): void;
}

export function PhotoCarousel({
  onPhotoError,
  ...props
}: PhotoCarouselProps): ReactElement {
  const { t } = useTranslation();
  const [viewerIndex, setViewerIndex] = useState<number | null>(null);
  return (
    <View style={styles.carousel}>
      <PhotoPager
        {...props}
        bottomInset={HEADER_OVERLAP}
        renderSlide={(slide, index) => (
          <Touchable
            label={t('placeDetail.photos.open', { number: index + 1 })}
            onPress={() => setViewerIndex(index)}
            style={styles.slide}
          >
            <PhotoSlide {...slide} onError={onPhotoError} />
          </Touchable>
        )}
      />
      {viewerIndex !== null && (
        <PhotoViewer
          {...props}
          initialIndex={viewerIndex}
          onClose={() => setViewerIndex(null)}
        />
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  carousel: { ...FULL_BLEED_STYLE, height: CAROUSEL_HEIGHT },
  slide: { height: CAROUSEL_HEIGHT },
});
