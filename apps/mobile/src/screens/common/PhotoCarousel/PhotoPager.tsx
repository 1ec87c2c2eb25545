import type { PlacePhoto } from '@cityvane/shared';
import { faChevronLeft } from '@fortawesome/free-solid-svg-icons/faChevronLeft';
import { faChevronRight } from '@fortawesome/free-solid-svg-icons/faChevronRight';
import { useRef, useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useWindowDimensions, View } from 'react-native';
import { FlatList } from 'react-native-gesture-handler';
import { Icon, type IconDefinition } from '../../../components/Icon';
import { Touchable } from '../../../components/Touchable';
import { SPACING } from '../../../constants/theme.constants';
import { createThemedStyles } from '../../../contexts/ThemeContext';
import { clampNumber } from '../../../utils/number.utils';
import { PhotoCaption, PhotoCredit } from './PhotoCredit';
import type { Slide } from './PhotoSlide';

interface PhotoPagerProps {
  /** At least one. */
  photos: PlacePhoto[];
  subjectName: string;
  initialIndex?: number;
  /** The height at the bottom that the credit and the arrows leave free. */
  bottomInset: number;
  renderSlide(slide: Slide, index: number): ReactElement;
}

/** Pages through photos at the window's width, under a counter, arrows and the current photo's credit. */
export function PhotoPager({
  photos,
  subjectName,
  initialIndex = 0,
  bottomInset,
  renderSlide,
}: PhotoPagerProps): ReactElement {
  const { t } = useTranslation();
  const styles = useStyles();
  const { width } = useWindowDimensions();
  const listRef = useRef<FlatList<PlacePhoto>>(null);
  const [pageIndex, setPageIndex] = useState(initialIndex);
  const count = photos.length;
  // The list can be dragged past either end.
  const photoIndex = clampNumber(pageIndex, 0, count - 1);
  const currentPhoto = photos[photoIndex];

  function showAdjacentPhoto(step: 1 | -1): void {
    listRef.current?.scrollToIndex({
      index: (photoIndex + step + count) % count,
    });
  }

  return (
    <View style={styles.pager}>
      <FlatList
        ref={listRef}
        data={photos}
        horizontal
        pagingEnabled
        initialScrollIndex={initialIndex}
        showsHorizontalScrollIndicator={false}
        keyExtractor={photo => photo.url}
        getItemLayout={(_photos, index) => ({
          index,
          length: width,
          offset: width * index,
        })}
        onScroll={event =>
          setPageIndex(Math.round(event.nativeEvent.contentOffset.x / width))
        }
        renderItem={({ item: { url }, index }) => {
          const label = t('placeDetail.photos.label', {
            number: index + 1,
            count,
            name: subjectName,
          });
          return (
            <View style={{ width }}>{renderSlide({ url, label }, index)}</View>
          );
        }}
      />
      <View style={[styles.overlay, styles.credit, { bottom: bottomInset }]}>
        {currentPhoto && <PhotoCredit {...currentPhoto} />}
      </View>
      {count > 1 && (
        <>
          <View aria-live="polite" style={[styles.overlay, styles.counter]}>
            <PhotoCaption
              text={t('placeDetail.photos.counter', {
                number: photoIndex + 1,
                count,
              })}
            />
          </View>
          <View
            style={[styles.overlay, styles.arrows, { bottom: bottomInset }]}
          >
            <ArrowButton
              icon={faChevronLeft}
              label={t('placeDetail.photos.previous')}
              onPress={() => showAdjacentPhoto(-1)}
            />
            <ArrowButton
              icon={faChevronRight}
              label={t('placeDetail.photos.next')}
              onPress={() => showAdjacentPhoto(1)}
            />
          </View>
        </>
      )}
    </View>
  );
}

interface ArrowButtonProps {
  icon: IconDefinition;
  label: string;
  onPress(): void;
}

function ArrowButton({ icon, label, onPress }: ArrowButtonProps): ReactElement {
  const styles = useStyles();
  return (
    <Touchable label={label} onPress={onPress} style={styles.arrowTarget}>
      <View style={styles.arrow}>
        <Icon icon={icon} size={14} color="onScrim" />
      </View>
    </Touchable>
  );
}

const useStyles = createThemedStyles(colors => ({
  pager: { flex: 1 },
  overlay: {
    position: 'absolute',
    left: SPACING.gutter,
    right: SPACING.gutter,
    pointerEvents: 'box-none',
  },
  counter: { top: SPACING.md, alignItems: 'flex-end' },
  credit: { marginBottom: SPACING.sm, alignItems: 'flex-start' },
  arrows: {
    top: 0,
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'space-between',
    marginHorizontal: -SPACING.sm,
  },
  arrowTarget: { alignItems: 'center', justifyContent: 'center' },
  arrow: {
    padding: SPACING.sm,
    borderRadius: SPACING.gutter,
    backgroundColor: colors.scrim,
  },
}));
