import type { Dayjs } from 'dayjs';
import { useState, type ReactElement } from 'react';
import { AppText } from '../../components/AppText';
import { BottomSheet } from '../../components/BottomSheet';
import { Touchable } from '../../components/Touchable';
import { RADII, SPACING } from '../../constants/theme.constants';
import { createThemedStyles } from '../../contexts/ThemeContext';
import { HourGrid } from '../common/PlanAhead/HourGrid';

interface HourFieldProps {
  label: string;
  valueText: string;
  time: Dayjs;
  enabledHours: number[];
  onSelect(hourOfDay: number): void;
}

export function HourField({
  label,
  valueText,
  time,
  enabledHours,
  onSelect,
}: HourFieldProps): ReactElement {
  const styles = useStyles();
  const [isSheetVisible, setSheetVisible] = useState(false);

  function selectTime(selectedTime: Dayjs): void {
    onSelect(selectedTime.hour());
    setSheetVisible(false);
  }

  return (
    <>
      <Touchable
        label={`${label}, ${valueText}`}
        onPress={() => setSheetVisible(true)}
        style={styles.field}
      >
        <AppText color="textMuted">{label}</AppText>
        <AppText variant="rowTitle" color="accent">
          {valueText}
        </AppText>
      </Touchable>
      <BottomSheet
        title={label}
        isVisible={isSheetVisible}
        onClose={() => setSheetVisible(false)}
      >
        <HourGrid
          label={label}
          selectedTime={time}
          enabledHours={enabledHours}
          onSelect={selectTime}
        />
      </BottomSheet>
    </>
  );
}

const useStyles = createThemedStyles(colors => ({
  field: {
    flex: 1,
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignContent: 'center',
    alignItems: 'center',
    justifyContent: 'space-between',
    columnGap: SPACING.sm,
    paddingHorizontal: SPACING.md,
    borderRadius: RADII.button,
    borderWidth: 1,
    borderColor: colors.divider,
  },
}));
