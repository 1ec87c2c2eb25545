import type { PropsWithChildren, ReactElement, ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { MIN_HEIGHTS, SPACING } from '../constants/theme.constants';
import { AppText } from './AppText';

/** Like the platforms' own large titles, which grow less than body text. */
export const MAX_TITLE_SCALE = 1.4;

/** The root of a tab's first screen, which has no navigation header. */
export function TabScreen({ children }: PropsWithChildren): ReactElement {
  const insets = useSafeAreaInsets();
  return (
    <View style={[styles.screen, { paddingTop: insets.top + SPACING.sm }]}>
      {children}
    </View>
  );
}

interface TabHeaderProps {
  title: string;
  subtitle?: string;
  /** A control at the trailing edge. */
  action?: ReactNode;
}

export function TabHeader({
  title,
  subtitle,
  action,
}: TabHeaderProps): ReactElement {
  return (
    <View style={styles.header}>
      <View style={styles.titles}>
        <AppText
          variant="screenTitle"
          role="heading"
          maxFontSizeMultiplier={MAX_TITLE_SCALE}
        >
          {title}
        </AppText>
        {subtitle !== undefined && (
          <AppText color="textMuted" maxFontSizeMultiplier={MAX_TITLE_SCALE}>
            {subtitle}
          </AppText>
        )}
      </View>
      {action}
    </View>
  );
}

const styles = StyleSheet.create({
  screen: { flex: 1 },
  header: {
    flexDirection: 'row',
    alignItems: 'center',
    minHeight: MIN_HEIGHTS.touchTarget,
    paddingHorizontal: SPACING.gutter,
  },
  // The subtitle moves below the title when they do not fit side by side.
  titles: {
    flex: 1,
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'baseline',
    columnGap: SPACING.sm,
  },
});
