import type { ReactElement } from 'react';
import { View } from 'react-native';
import { MIN_HEIGHTS, RADII, SPACING } from '../constants/theme.constants';
import { createThemedStyles } from '../contexts/ThemeContext';
import { AppText } from './AppText';
import { Touchable } from './Touchable';

const COMPACT_INSET = (MIN_HEIGHTS.touchTarget - MIN_HEIGHTS.chip) / 2;

interface SegmentedControlProps<Value> {
  /** Names the group for a screen reader. */
  label: string;
  options: { value: Value; label: string }[];
  selectedValue: Value | undefined;
  onSelect(value: Value): void;
  /** Draws the control like two compact chips, inside touch targets of the full height. */
  isCompact?: boolean;
}

export function SegmentedControl<Value extends string | number>({
  label,
  options,
  selectedValue,
  onSelect,
  isCompact = false,
}: SegmentedControlProps<Value>): ReactElement {
  const styles = useStyles();
  return (
    <View
      role="radiogroup"
      aria-label={label}
      style={isCompact ? styles.compactRow : styles.track}
    >
      {isCompact && <View style={[styles.track, styles.compactTrack]} />}
      {options.map(option => {
        const isSelected = option.value === selectedValue;
        return (
          <Touchable
            key={option.value}
            label={option.label}
            role="radio"
            aria-checked={isSelected}
            onPress={() => onSelect(option.value)}
            style={[styles.target, isCompact && styles.compactTarget]}
          >
            <View
              style={[
                styles.segment,
                isCompact && styles.compactSegment,
                isSelected && styles.selectedSegment,
              ]}
            >
              <AppText
                variant={isCompact ? 'compactLabel' : 'label'}
                color={isSelected ? 'text' : 'textMuted'}
              >
                {option.label}
              </AppText>
            </View>
          </Touchable>
        );
      })}
    </View>
  );
}

const useStyles = createThemedStyles(colors => ({
  track: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    borderRadius: RADII.button,
    borderWidth: 1,
    borderColor: colors.divider,
    backgroundColor: colors.surface,
  },
  target: { flexGrow: 1, padding: 3 },
  segment: {
    flexGrow: 1,
    alignItems: 'center',
    justifyContent: 'center',
    paddingHorizontal: SPACING.xs,
    borderRadius: RADII.input,
    borderWidth: 1,
    borderColor: colors.surface,
  },
  compactRow: { flexDirection: 'row', flexGrow: 2 },
  compactTrack: {
    position: 'absolute',
    top: COMPACT_INSET,
    bottom: COMPACT_INSET,
    width: '100%',
    borderRadius: RADII.chip,
  },
  compactTarget: { paddingHorizontal: 0, paddingVertical: COMPACT_INSET },
  compactSegment: {
    paddingHorizontal: SPACING.sm,
    borderRadius: RADII.chip,
    borderColor: 'transparent',
  },
  selectedSegment: {
    borderColor: colors.controlBorder,
    backgroundColor: colors.background,
  },
}));
