import { faImage } from '@fortawesome/free-solid-svg-icons/faImage';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Image, StyleSheet, View } from 'react-native';
import { AppText } from '../../../components/AppText';
import { HEADER_OVERLAP } from '../../../components/DetailBanner';
import { Icon } from '../../../components/Icon';
import { SPACING } from '../../../constants/theme.constants';
import { createThemedStyles } from '../../../contexts/ThemeContext';

export interface Slide {
  url: string;
  label: string;
}

interface PhotoSlideProps extends Slide {
  /** Shows the photo uncropped, on the viewer's black background. */
  isFullScreen?: boolean;
  onError?(): void;
}

/** The placeholder shows until the photo covers it, and stays if the photo fails to load. */
export function PhotoSlide({
  url,
  label,
  isFullScreen = false,
  onError,
}: PhotoSlideProps): ReactElement {
  const { t } = useTranslation();
  const styles = useStyles();
  const [hasFailed, setFailed] = useState(false);
  return (
    <View style={[styles.slide, !isFullScreen && styles.carouselSlide]}>
      <Icon icon={faImage} size={40} color="controlBorder" />
      {hasFailed ? (
        <AppText
          color={isFullScreen ? 'onScrim' : 'textMuted'}
          style={styles.message}
        >
          {t('placeDetail.photos.failed')}
        </AppText>
      ) : (
        <Image
          source={{ uri: url }}
          resizeMode={isFullScreen ? 'contain' : 'cover'}
          accessible
          aria-label={label}
          onError={() => {
            setFailed(true);
            onError?.();
          }}
          style={StyleSheet.absoluteFill}
        />
      )}
    </View>
  );
}

const useStyles = createThemedStyles(colors => ({
  slide: {
    flex: 1,
    alignItems: 'center',
    justifyContent: 'center',
    gap: SPACING.sm,
  },
  carouselSlide: {
    paddingBottom: HEADER_OVERLAP,
    backgroundColor: colors.surface,
  },
  message: { paddingHorizontal: SPACING.xxl, textAlign: 'center' },
}));
