import { useEffect, useRef, useState, type ReactElement } from 'react';
import { ScrollView, StyleSheet } from 'react-native';
import { SPACING } from '../constants/theme.constants';
import type { ChipOption } from '../types/chip.types';
import { FilterChip } from './FilterChip';

interface ChipSelectorProps<Value> {
  options: ChipOption<Value>[];
  selectedValue: Value;
  onSelect(value: Value): void;
  isCompact?: boolean;
}

/** A horizontally scrolling single choice that keeps the selected chip in view. */
export function ChipSelector<Value extends string | number | null>({
  options,
  selectedValue,
  onSelect,
  isCompact,
}: ChipSelectorProps<Value>): ReactElement {
  const scrollViewRef = useRef<ScrollView>(null);
  const [chipOffsets, setChipOffsets] = useState<Record<string, number>>({});
  const selectedOffset = chipOffsets[String(selectedValue)];

  useEffect(() => {
    if (selectedOffset !== undefined) {
      scrollViewRef.current?.scrollTo({
        x: Math.max(0, selectedOffset - SPACING.xxl * 2),
      });
    }
  }, [selectedOffset]);

  return (
    <ScrollView
      ref={scrollViewRef}
      horizontal
      role="radiogroup"
      keyboardShouldPersistTaps="handled"
      showsHorizontalScrollIndicator={false}
      style={styles.scrollView}
      contentContainerStyle={styles.content}
    >
      {options.map(({ value, ...chipProps }) => (
        <FilterChip
          key={String(value)}
          {...chipProps}
          role="radio"
          isCompact={isCompact}
          isSelected={value === selectedValue}
          onPress={() => onSelect(value)}
          onLayout={({ nativeEvent }) =>
            setChipOffsets(offsets => ({
              ...offsets,
              [String(value)]: nativeEvent.layout.x,
            }))
          }
        />
      ))}
    </ScrollView>
  );
}

const styles = StyleSheet.create({
  scrollView: { flexGrow: 0, flexShrink: 0 },
  content: { gap: SPACING.sm, paddingHorizontal: SPACING.gutter },
});
