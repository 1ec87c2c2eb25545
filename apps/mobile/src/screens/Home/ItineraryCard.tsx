import { faChevronRight } from '@fortawesome/free-solid-svg-icons/faChevronRight';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { AppText } from '../../components/AppText';
import { Card } from '../../components/Card';
import { Divider } from '../../components/Divider';
import { Icon } from '../../components/Icon';
import { PremiumBadge } from '../../components/PremiumBadge';
import { RouteIllustration } from '../../components/RouteIllustration';
import { Touchable } from '../../components/Touchable';
import { STALE_TIMES } from '../../constants/query.constants';
import { SPACING } from '../../constants/theme.constants';
import { useCurrentTime } from '../../contexts/CurrentTimeContext';
import { useIsPremium } from '../../hooks/queries/useAccount';
import { useSavedItineraries } from '../../hooks/queries/useSavedItineraries';
import { useStartItinerary } from '../../hooks/useStartItinerary';
import { listUpcomingItineraries } from '../../utils/itinerary-draft.utils';
import { ItineraryLink } from '../common/ItineraryLink';

/** Starts a new itinerary, and links to the user's next one in the city. */
export function ItineraryCard({
  cityKey,
}: {
  cityKey: string | null;
}): ReactElement {
  const { t } = useTranslation();
  const isPremium = useIsPremium();
  const currentTime = useCurrentTime();
  const startItinerary = useStartItinerary();
  const { data: itineraries = [] } = useSavedItineraries({
    staleTime: STALE_TIMES.medium,
  });
  const nextItinerary = listUpcomingItineraries(
    itineraries,
    cityKey,
    currentTime,
  ).at(0);
  return (
    <Card style={styles.card}>
      <Touchable
        label={t('itinerary.title')}
        accessibilityHint={t('itinerary.description')}
        onPress={startItinerary}
        style={styles.target}
      >
        <RouteIllustration />
        <View style={styles.texts}>
          <View style={styles.titleRow}>
            <AppText variant="heading">{t('itinerary.title')}</AppText>
            {isPremium ? (
              <Icon icon={faChevronRight} size={12} color="textMuted" />
            ) : (
              <PremiumBadge />
            )}
          </View>
          <AppText color="textMuted">{t('itinerary.description')}</AppText>
        </View>
      </Touchable>
      {nextItinerary && (
        <View style={styles.texts}>
          <Divider />
          <ItineraryLink itinerary={nextItinerary} />
        </View>
      )}
    </Card>
  );
}

const styles = StyleSheet.create({
  card: {
    marginTop: SPACING.md,
    padding: SPACING.sm,
    paddingBottom: SPACING.xs,
  },
  target: { gap: SPACING.md, paddingBottom: SPACING.md },
  texts: { gap: 2, paddingHorizontal: SPACING.sm },
  titleRow: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    justifyContent: 'space-between',
  },
});
