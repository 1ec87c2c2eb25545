import { faArrowsRotate } from '@fortawesome/free-solid-svg-icons/faArrowsRotate';
import { faDiamondTurnRight } from '@fortawesome/free-solid-svg-icons/faDiamondTurnRight';
import { faXmark } from '@fortawesome/free-solid-svg-icons/faXmark';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { AppText } from '../../components/AppText';
import { Icon } from '../../components/Icon';
import { Touchable } from '../../components/Touchable';
import { useIsNarrowScreen } from '../../hooks/useIsNarrowScreen';

const ACTION_STYLES = {
  directions: { icon: faDiamondTurnRight, color: 'accent' },
  swap: { icon: faArrowsRotate, color: 'accent' },
  remove: { icon: faXmark, color: 'textMuted' },
} as const;

interface StopActionProps {
  action: keyof typeof ACTION_STYLES;
  stopName: string;
  onPress(): void;
}

export function StopAction({
  action,
  stopName,
  onPress,
}: StopActionProps): ReactElement {
  const { t } = useTranslation();
  const isNarrowScreen = useIsNarrowScreen();
  const { icon, color } = ACTION_STYLES[action];
  return (
    <Touchable
      label={t(`itinerary.stop.${action}Label`, { name: stopName })}
      onPress={onPress}
      style={styles.action}
    >
      {!isNarrowScreen && <Icon icon={icon} size={13} color={color} />}
      <AppText variant="compactLabel" color={color}>
        {t(`itinerary.stop.${action}`)}
      </AppText>
    </Touchable>
  );
}

const styles = StyleSheet.create({
  action: {
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'center',
    gap: 6,
  },
});
