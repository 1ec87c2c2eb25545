import { faLocationArrow } from '@fortawesome/free-solid-svg-icons/faLocationArrow';
import { faLocationDot } from '@fortawesome/free-solid-svg-icons/faLocationDot';
import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { Card } from '../../components/Card';
import { InfoRow } from '../../components/InfoRow';
import { SPACING } from '../../constants/theme.constants';
import type { SearchPoint } from '../../hooks/useSearchPoint';

interface StartPointCardProps {
  cityName: string;
  point: SearchPoint;
  neighbourhoodName: string | null;
  /** Only the search point can be changed, in the map picker. */
  isSearchPoint: boolean;
}

export function StartPointCard({
  cityName,
  point,
  neighbourhoodName,
  isSearchPoint,
}: StartPointCardProps): ReactElement {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const isDevice = point.source === 'device';
  const name =
    point.label ?? [neighbourhoodName, cityName].filter(Boolean).join(', ');
  return (
    <Card style={styles.card}>
      <InfoRow
        icon={isDevice ? faLocationArrow : faLocationDot}
        text={
          isDevice
            ? t('itinerary.form.startsAtDevice')
            : t('itinerary.form.startsAtPoint')
        }
        caption={name}
        onPress={
          isSearchPoint ? () => navigation.navigate('MapPicker') : undefined
        }
      />
    </Card>
  );
}

const styles = StyleSheet.create({ card: { paddingVertical: SPACING.xs } });
