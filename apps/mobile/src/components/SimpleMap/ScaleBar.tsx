import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { createThemedStyles } from '../../contexts/ThemeContext';
import { useAppSelector } from '../../store/store.hooks';
import { formatDistance, roundScaleDistance } from '../../utils/unit.utils';
import { AppText } from '../AppText';
import { MAX_TITLE_SCALE } from '../TabScreen';

const MAX_WIDTH = 80;

interface ScaleBarProps {
  metresPerPoint: number;
}

export function ScaleBar({ metresPerPoint }: ScaleBarProps): ReactElement {
  const { t } = useTranslation();
  const styles = useStyles();
  const units = useAppSelector(state => state.settings.units);
  const lengthM = roundScaleDistance(MAX_WIDTH * metresPerPoint, units);
  const distance = formatDistance(lengthM, units);

  return (
    <View
      accessible
      role="img"
      aria-label={t('map.scale', { distance })}
      style={styles.scale}
    >
      <AppText variant="badge" maxFontSizeMultiplier={MAX_TITLE_SCALE}>
        {distance}
      </AppText>
      <View style={[styles.bar, { width: lengthM / metresPerPoint }]} />
    </View>
  );
}

const useStyles = createThemedStyles(colors => ({
  scale: { pointerEvents: 'none' },
  bar: {
    height: 6,
    borderWidth: 1.5,
    borderTopWidth: 0,
    borderColor: colors.textMuted,
  },
}));
