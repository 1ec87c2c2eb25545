import { faCheck } from '@fortawesome/free-solid-svg-icons/faCheck';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { AppText } from '../../components/AppText';
import { FactLine } from '../../components/FactLine';
import { Icon } from '../../components/Icon';
import { StopTile } from '../../components/StopTile';
import { Touchable } from '../../components/Touchable';
import { SPACING } from '../../constants/theme.constants';
import { useCurrentTime } from '../../contexts/CurrentTimeContext';
import { createThemedStyles } from '../../contexts/ThemeContext';
import type { StopSubject } from '../../types/itinerary.types';
import { formatTimeRange } from '../../utils/event-time.utils';
import {
  getSubjectName,
  listSubjectLabels,
} from '../../utils/itinerary-stop.utils';

const BOX_SIZE = 24;

interface SubjectCheckboxProps {
  subject: StopSubject;
  isChecked: boolean;
  /** True if another itinerary has it. */
  isCovered: boolean;
  isDisabled: boolean;
  onPress(): void;
}

export function SubjectCheckbox({
  subject,
  isChecked,
  isCovered,
  isDisabled,
  onPress,
}: SubjectCheckboxProps): ReactElement {
  const { t } = useTranslation();
  const styles = useStyles();
  const currentYear = useCurrentTime().getFullYear();
  const name = getSubjectName(subject);
  const labels = [
    ...(subject.event ? [formatTimeRange(subject.event, currentYear)] : []),
    ...listSubjectLabels(subject),
    ...(isCovered ? [t('itinerary.form.covered')] : []),
  ];
  return (
    <Touchable
      label={[name, ...labels].join(', ')}
      role="checkbox"
      aria-checked={isChecked}
      disabled={isDisabled}
      onPress={onPress}
      style={styles.row}
    >
      <StopTile subject={subject} size={40} />
      <View style={styles.texts}>
        <AppText variant="label">{name}</AppText>
        <FactLine variant="caption" facts={labels.map(label => ({ label }))} />
      </View>
      <View style={[styles.box, isChecked && styles.checkedBox]}>
        {isChecked && <Icon icon={faCheck} size={12} color="onAccent" />}
      </View>
    </Touchable>
  );
}

const useStyles = createThemedStyles(colors => ({
  row: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: SPACING.md,
    paddingVertical: SPACING.sm,
  },
  texts: { flex: 1 },
  box: {
    alignItems: 'center',
    justifyContent: 'center',
    width: BOX_SIZE,
    height: BOX_SIZE,
    borderRadius: BOX_SIZE / 2,
    borderWidth: 1.5,
    borderColor: colors.controlBorder,
  },
  checkedBox: { borderColor: colors.accent, backgroundColor: colors.accent },
}));
