import type { ComponentProps, PropsWithChildren, ReactElement } from 'react';
import { Keyboard, View } from 'react-native';
import { SearchBar } from '../../components/SearchBar';
import { TabScreen } from '../../components/TabScreen';
import { RADII, SPACING } from '../../constants/theme.constants';
import { createThemedStyles } from '../../contexts/ThemeContext';
import { PlannedTimeBar } from './PlannedTimeBar';

/** A screen that opens with the keyboard up. A touch on its children, the results, closes it. */
export function SearchLayout({
  children,
  ...searchBarProps
}: PropsWithChildren<ComponentProps<typeof SearchBar>>): ReactElement {
  const styles = useStyles();
  return (
    <TabScreen>
      <SearchBar autoFocus {...searchBarProps} style={styles.searchBar} />
      <View onTouchStart={Keyboard.dismiss} style={styles.content}>
        <PlannedTimeBar />
        {children}
      </View>
    </TabScreen>
  );
}

const useStyles = createThemedStyles(colors => ({
  searchBar: {
    marginHorizontal: SPACING.gutter,
    marginBottom: SPACING.xs,
    borderRadius: RADII.chip,
    boxShadow: `0 2px 8px ${colors.shadow}`,
  },
  content: { flex: 1 },
}));
