import { useState, type PropsWithChildren, type ReactElement } from 'react';
import { View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { SPACING } from '../constants/theme.constants';
import { createThemedStyles } from '../contexts/ThemeContext';
import { useToastInset } from '../contexts/ToastContext';

/** Holds the main action of a screen without the tab bar, below its scrolling content. */
export function PinnedFooter({ children }: PropsWithChildren): ReactElement {
  const styles = useStyles();
  const insets = useSafeAreaInsets();
  const [height, setHeight] = useState(0);
  useToastInset(height);
  return (
    <View
      testID="pinned-footer"
      onLayout={event => setHeight(event.nativeEvent.layout.height)}
      style={[styles.footer, { paddingBottom: insets.bottom + SPACING.md }]}
    >
      {children}
    </View>
  );
}

const useStyles = createThemedStyles(colors => ({
  footer: {
    gap: SPACING.sm,
    paddingHorizontal: SPACING.gutter,
    paddingTop: SPACING.md,
    borderTopWidth: 1,
    borderTopColor: colors.divider,
    backgroundColor: colors.background,
  },
}));
