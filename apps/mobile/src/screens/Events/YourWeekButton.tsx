import { faStar } from '@fortawesome/free-solid-svg-icons/faStar';
import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { TextButton } from '../../components/TextButton';

export function YourWeekButton(): ReactElement {
  const { t } = useTranslation();
  const navigation = useNavigation();
  return (
    <TextButton
      icon={faStar}
      label={t('topics.selectionTitle')}
      onPress={() => navigation.navigate('WeeklySelection')}
    />
  );
}
