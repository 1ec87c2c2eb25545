import type { ReactElement } from 'react';
import { View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { MIN_HEIGHTS, RADII, SPACING } from '../constants/theme.constants';
import { createThemedStyles } from '../contexts/ThemeContext';
import { AppText } from './AppText';
import { Touchable } from './Touchable';

export interface ToastContent {
  message: string;
  action?: { label: string; onPress(): void };
}

interface ToastProps extends ToastContent {
  /** The height of the screen's pinned controls. The toast stays above them and the tab bar. */
  bottomInset: number;
  onDismiss(): void;
}

export function Toast({
  message,
  action,
  bottomInset,
  onDismiss,
}: ToastProps): ReactElement {
  const styles = useStyles();
  const tabBarHeight = useSafeAreaInsets().bottom + MIN_HEIGHTS.tabBar;
  const bottom = Math.max(bottomInset, tabBarHeight) + SPACING.md;

  function runAction(): void {
    onDismiss();
    action?.onPress();
  }

  return (
    <View testID="toast" style={[styles.toast, { bottom }]}>
      <AppText role="alert" color="background" style={styles.message}>
        {message}
      </AppText>
      {action && (
        <Touchable
          label={action.label}
          onPress={runAction}
          style={styles.action}
        >
          <AppText variant="label" color="background">
            {action.label}
          </AppText>
        </Touchable>
      )}
    </View>
  );
}

const useStyles = createThemedStyles(colors => ({
  toast: {
    position: 'absolute',
    left: SPACING.gutter,
    right: SPACING.gutter,
    flexDirection: 'row',
    alignItems: 'center',
    gap: SPACING.md,
    paddingHorizontal: SPACING.gutter,
    borderRadius: RADII.button,
    backgroundColor: colors.text,
  },
  message: { flex: 1, paddingVertical: SPACING.md },
  action: { alignItems: 'center', justifyContent: 'center' },
}));
