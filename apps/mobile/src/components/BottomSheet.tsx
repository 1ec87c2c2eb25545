import { faXmark } from '@fortawesome/free-solid-svg-icons/faXmark';
import type { ReactElement, ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { ScrollView, View } from 'react-native';
import { SPACING } from '../constants/theme.constants';
import { createThemedStyles } from '../contexts/ThemeContext';
import { useIsLargeText } from '../hooks/useIsLargeText';
import { AppModal, type AppModalProps } from './AppModal';
import { AppText } from './AppText';
import { IconButton } from './IconButton';
import { MAX_TITLE_SCALE } from './TabScreen';

interface BottomSheetProps extends Omit<AppModalProps, 'variant'> {
  title: string;
  /** Pinned below the scrolling children. With large text it scrolls too, or it could fill the sheet. */
  footer?: ReactNode;
}

export function BottomSheet({
  title,
  footer,
  children,
  ...modalProps
}: BottomSheetProps): ReactElement {
  const { t } = useTranslation();
  const styles = useStyles();
  const isLargeText = useIsLargeText();
  return (
    <AppModal variant="sheet" {...modalProps}>
      <View style={styles.header}>
        <AppText
          variant="title"
          role="heading"
          maxFontSizeMultiplier={MAX_TITLE_SCALE}
          style={styles.title}
        >
          {title}
        </AppText>
        <IconButton
          icon={faXmark}
          label={t('common.close')}
          color="textMuted"
          onPress={modalProps.onClose}
        />
      </View>
      <ScrollView
        keyboardShouldPersistTaps="handled"
        contentContainerStyle={styles.content}
      >
        {children}
        {footer && isLargeText && (
          <View style={styles.scrollingFooter}>{footer}</View>
        )}
      </ScrollView>
      {footer && !isLargeText && <View style={styles.footer}>{footer}</View>}
    </AppModal>
  );
}

const useStyles = createThemedStyles(colors => ({
  header: {
    flexDirection: 'row',
    alignItems: 'center',
    padding: SPACING.sm,
    paddingLeft: SPACING.gutter,
  },
  title: { flex: 1 },
  content: {
    gap: SPACING.gutter,
    paddingHorizontal: SPACING.gutter,
    paddingBottom: SPACING.gutter,
  },
  scrollingFooter: { gap: SPACING.sm },
  footer: {
    gap: SPACING.sm,
    paddingHorizontal: SPACING.gutter,
    paddingVertical: SPACING.md,
    borderTopWidth: 1,
    borderTopColor: colors.divider,
  },
}));
