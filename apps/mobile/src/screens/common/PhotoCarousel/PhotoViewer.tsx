import type { PlacePhoto } from '@cityvane/shared';
import { faXmark } from '@fortawesome/free-solid-svg-icons/faXmark';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Modal, StatusBar } from 'react-native';
import { GestureHandlerRootView } from 'react-native-gesture-handler';
import {
  useSafeAreaFrame,
  useSafeAreaInsets,
} from 'react-native-safe-area-context';
import { IconButton } from '../../../components/IconButton';
import { SPACING } from '../../../constants/theme.constants';
import { createThemedStyles } from '../../../contexts/ThemeContext';
import { PhotoPager } from './PhotoPager';
import { PhotoSlide } from './PhotoSlide';
import { PinchZoomView } from './PinchZoomView';

interface PhotoViewerProps {
  photos: PlacePhoto[];
  subjectName: string;
  initialIndex: number;
  onClose(): void;
}

/** Covers the screen while it is mounted. */
export function PhotoViewer({
  onClose,
  ...pagerProps
}: PhotoViewerProps): ReactElement {
  const { t } = useTranslation();
  const styles = useStyles();
  const { top, bottom } = useSafeAreaInsets();
  const slideHeight = useSafeAreaFrame().height - top - bottom;
  return (
    <Modal
      animationType="fade"
      statusBarTranslucent
      navigationBarTranslucent
      onRequestClose={onClose}
    >
      <StatusBar barStyle="light-content" />
      {/* On Android, a modal is outside the app's gesture root. */}
      <GestureHandlerRootView
        testID="photo-viewer"
        onAccessibilityEscape={onClose}
        style={[styles.viewer, { paddingTop: top, paddingBottom: bottom }]}
      >
        <PhotoPager
          {...pagerProps}
          bottomInset={SPACING.sm}
          renderSlide={slide => (
            <PinchZoomView height={slideHeight}>
              <PhotoSlide {...slide} isFullScreen />
            </PinchZoomView>
          )}
        />
        <IconButton
          icon={faXmark}
          label={t('common.close')}
          color="onScrim"
          onPress={onClose}
          style={[styles.closeButton, { top }]}
        />
      </GestureHandlerRootView>
    </Modal>
  );
}

const useStyles = createThemedStyles(colors => ({
  viewer: { flex: 1, backgroundColor: colors.photoBackdrop },
  closeButton: {
    position: 'absolute',
    left: SPACING.xs,
    backgroundColor: colors.scrim,
  },
}));
