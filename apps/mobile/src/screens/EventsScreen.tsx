import { faBell } from '@fortawesome/free-solid-svg-icons/faBell';
import { faMagnifyingGlass } from '@fortawesome/free-solid-svg-icons/faMagnifyingGlass';
import { useNavigation } from '@react-navigation/native';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { EventCardSkeleton } from '../components/EventCardSkeleton';
import { IconButton } from '../components/IconButton';
import { TabHeader, TabScreen } from '../components/TabScreen';
import { VIEW_SWITCHES, type ResultsView } from '../constants/map.constants';
import { SPACING } from '../constants/theme.constants';
import { useRequirePremium } from '../hooks/useRequirePremium';
import { useSearchLocation } from '../hooks/useSearchLocation';
import { PlannedTimeBar } from './common/PlannedTimeBar';
import { PremiumGate } from './common/PremiumGate';
import { SearchPointGate } from './common/SearchPointGate';
import { CityEvents } from './Events/CityEvents';

export function EventsScreen(): ReactElement {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const requirePremium = useRequirePremium();
  const cityName = useSearchLocation().location?.cityName;
  const [view, setView] = useState<ResultsView>('list');
  const { nextView, icon } = VIEW_SWITCHES[view];

  return (
    <TabScreen>
      <TabHeader
        title={t('events.title')}
        subtitle={cityName ?? undefined}
        action={
          <>
            {cityName && (
              <>
                <IconButton
                  icon={faMagnifyingGlass}
                  label={t('events.search.label')}
                  onPress={() =>
                    requirePremium('events', () =>
                      navigation.navigate('EventSearch'),
                    )
                  }
                />
                <IconButton
                  icon={icon}
                  label={t(`map.views.${nextView}`)}
                  onPress={() =>
                    requirePremium('events', () => setView(nextView))
                  }
                />
              </>
            )}
            <IconButton
              icon={faBell}
              label={t('events.openTopics')}
              onPress={() =>
                requirePremium('topics', () => navigation.navigate('Topics'))
              }
              style={styles.bell}
            />
          </>
        }
      />
      <PlannedTimeBar />
      <PremiumGate feature="events">
        <SearchPointGate skeleton={<EventCardSkeleton />}>
          {(point, location) => (
            <CityEvents point={point} location={location} view={view} />
          )}
        </SearchPointGate>
      </PremiumGate>
    </TabScreen>
  );
}

const styles = StyleSheet.create({ bell: { marginRight: -SPACING.sm } });
