import { faForward } from '@fortawesome/free-solid-svg-icons/faForward';
import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { Card } from '../../components/Card';
import { InfoRow } from '../../components/InfoRow';
import { SPACING } from '../../constants/theme.constants';
import { useRequirePremium } from '../../hooks/useRequirePremium';
import type { ItineraryDraft } from '../../types/itinerary.types';

interface NextDayCardProps {
  draft: ItineraryDraft;
  previousItineraries: ItineraryDraft[];
}

export function NextDayCard({
  draft,
  previousItineraries,
}: NextDayCardProps): ReactElement {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const requirePremium = useRequirePremium();

  function openForm(): void {
    navigation.navigate('ItineraryForm', {
      startPoint: { lat: draft.request.lat, lng: draft.request.lng },
      previousItineraries: [...previousItineraries, draft],
    });
  }

  return (
    <Card style={styles.card}>
      <InfoRow
        icon={faForward}
        tone="premium"
        text={t('itinerary.nextDay.title')}
        caption={t('itinerary.nextDay.caption')}
        onPress={() => requirePremium('itinerary', openForm)}
      />
    </Card>
  );
}

const styles = StyleSheet.create({ card: { paddingVertical: SPACING.xs } });
