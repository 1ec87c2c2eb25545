import type { LocationInfo } from '@cityvane/shared';
import { faLocationArrow } from '@fortawesome/free-solid-svg-icons/faLocationArrow';
import { faLocationDot } from '@fortawesome/free-solid-svg-icons/faLocationDot';
import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { Card } from '../../components/Card';
import { InfoRow } from '../../components/InfoRow';
import { SPACING } from '../../constants/theme.constants';
import { useCurrentTime } from '../../contexts/CurrentTimeContext';
import type { SearchPoint } from '../../hooks/useSearchPoint';
import { getCityName } from '../../utils/itinerary-text.utils';
import { formatDate, toLocationTime } from '../../utils/time.utils';

interface StartPointCardProps {
  point: SearchPoint;
  location: LocationInfo;
  /** Only the search point can be changed, in the map picker. */
  isSearchPoint: boolean;
}

export function StartPointCard({
  point,
  location,
  isSearchPoint,
}: StartPointCardProps): ReactElement {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const time = formatDate(toLocationTime(useCurrentTime(), location), 'time');
  const isDevice = point.source === 'device';
  const name =
    point.label ??
    [location.neighbourhoodName, getCityName(location)]
      .filter(Boolean)
      .join(', ');
  return (
    <Card style={styles.card}>
      <InfoRow
        icon={isDevice ? faLocationArrow : faLocationDot}
        text={
          isDevice
            ? t('itinerary.form.startsAtDevice')
            : t('itinerary.form.startsAtPoint')
        }
        caption={
          isDevice ? name : `${name} · ${t('home.weather.localTime', { time })}`
        }
        onPress={
          isSearchPoint ? () => navigation.navigate('MapPicker') : undefined
        }
      />
    </Card>
  );
}

const styles = StyleSheet.create({
  card: { marginBottom: SPACING.xs, paddingVertical: SPACING.xs },
});
