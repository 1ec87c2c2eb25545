import type { ReactElement } from 'react';
import { View } from 'react-native';
import { SPACING } from '../constants/theme.constants';
import { createThemedStyles } from '../contexts/ThemeContext';
import { AppText } from './AppText';
import { Touchable } from './Touchable';

/** At a larger scale, a word no longer fits a third of a 320-point screen. */
const MAX_LABEL_SCALE = 1.7;

interface UnderlinedTabsProps<Value> {
  tabs: { value: Value; label: string }[];
  selectedValue: Value;
  onSelect(value: Value): void;
}

export function UnderlinedTabs<Value extends string>({
  tabs,
  selectedValue,
  onSelect,
}: UnderlinedTabsProps<Value>): ReactElement {
  const styles = useStyles();
  return (
    <View role="tablist" style={styles.tabs}>
      {tabs.map(({ value, label }) => {
        const isSelected = value === selectedValue;
        return (
          <Touchable
            key={value}
            label={label}
            role="tab"
            aria-selected={isSelected}
            onPress={() => onSelect(value)}
            style={styles.tab}
          >
            <AppText
              variant="label"
              color={isSelected ? 'accent' : 'textMuted'}
              maxFontSizeMultiplier={MAX_LABEL_SCALE}
              style={styles.label}
            >
              {label}
            </AppText>
            {isSelected && <View style={styles.underline} />}
          </Touchable>
        );
      })}
    </View>
  );
}

const useStyles = createThemedStyles(colors => ({
  tabs: {
    flexDirection: 'row',
    paddingHorizontal: SPACING.gutter,
    borderBottomWidth: 1,
    borderBottomColor: colors.divider,
  },
  tab: { flex: 1, justifyContent: 'center', paddingVertical: SPACING.xs },
  label: { textAlign: 'center' },
  underline: {
    position: 'absolute',
    right: 0,
    bottom: -1,
    left: 0,
    height: 3,
    borderRadius: 2,
    backgroundColor: colors.accent,
  },
}));
