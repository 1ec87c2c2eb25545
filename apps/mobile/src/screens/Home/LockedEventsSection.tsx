import { faTicket } from '@fortawesome/free-solid-svg-icons/faTicket';
import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { Card } from '../../components/Card';
import { HeadingRow } from '../../components/HeadingRow';
import { InfoRow } from '../../components/InfoRow';
import { PremiumBadge } from '../../components/PremiumBadge';
import { SPACING } from '../../constants/theme.constants';
import { useRequirePremium } from '../../hooks/useRequirePremium';
import { useSearchCity } from '../../hooks/useSearchCity';

/** Renders nothing unless the city is known to have events. */
export function LockedEventsSection(): ReactElement | null {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const requirePremium = useRequirePremium();
  const city = useSearchCity();

  function openEvents(): void {
    navigation.navigate('Main', { screen: 'Events' });
  }

  if (!city?.upcomingEventCount) {
    return null;
  }
  return (
    <View>
      <HeadingRow title={t('events.home.title')}>
        <PremiumBadge />
      </HeadingRow>
      <Card style={styles.card}>
        <InfoRow
          icon={faTicket}
          tone="premium"
          text={t('events.home.eventCount', {
            count: city.upcomingEventCount,
            city: city.name,
          })}
          caption={t('events.home.lockedCaption')}
          onPress={() => requirePremium('events', openEvents)}
        />
      </Card>
    </View>
  );
}

const styles = StyleSheet.create({ card: { paddingVertical: SPACING.sm } });
