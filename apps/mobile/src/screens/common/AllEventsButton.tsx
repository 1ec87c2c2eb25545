import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { AppButton } from '../../components/AppButton';

interface AllEventsButtonProps {
  /** Called before the Events tab opens. */
  onPress?(): void;
}

export function AllEventsButton({
  onPress,
}: AllEventsButtonProps): ReactElement {
  const { t } = useTranslation();
  const navigation = useNavigation();

  function openEvents(): void {
    onPress?.();
    navigation.navigate('Main', { screen: 'Events' }, { pop: true });
  }

  return (
    <AppButton label={t('events.detail.seeEvents')} onPress={openEvents} />
  );
}
