import type { PlaceCategoryId } from '@cityvane/shared';
import { useQueryClient } from '@tanstack/react-query';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { RefreshControl, StyleSheet, View } from 'react-native';
import { HeadingRow } from '../../components/HeadingRow';
import { ScreenScrollView } from '../../components/ScreenScrollView';
import { SPACING } from '../../constants/theme.constants';
import { useCurrentTime } from '../../contexts/CurrentTimeContext';
import { createEventsQueryKey } from '../../hooks/queries/useEvents';
import { useTopSights } from '../../hooks/queries/useTopSights';
import type { WeatherResult } from '../../hooks/queries/useWeather';
import { useDevicePositionUpdates } from '../../hooks/useDevicePositionUpdates';
import { useNearbyRefresh } from '../../hooks/useNearbyRefresh';
import { useReferenceTime } from '../../hooks/useReferenceTime';
import type { SearchPoint } from '../../hooks/useSearchPoint';
import { setCategory } from '../../store/search.slice';
import { useAppDispatch } from '../../store/store.hooks';
import { getSuggestions } from '../../utils/suggestion.utils';
import { toLocationTime } from '../../utils/time.utils';
import { ListBanners } from '../common/ListBanners';
import type { CoveredLocation } from '../common/SearchPointGate';
import { CategoryChips } from './CategoryChips';
import { useNearestPlaces } from './hooks/useNearestPlaces';
import { ItineraryCard } from './ItineraryCard';
import { NearestPlacesSection } from './NearestPlacesSection';
import { OpenNowSwitch } from './OpenNowSwitch';
import { PlanAheadButton } from './PlanAheadButton';
import { SearchButton } from './SearchButton';
import { SuggestionChips } from './SuggestionChips';
import { TodayEventsSection } from './TodayEventsSection';
import { TopSightsSection } from './TopSightsSection';
import { WeatherCard } from './WeatherCard';

interface HomeContentProps {
  point: SearchPoint;
  location: CoveredLocation;
  weatherResult: WeatherResult;
  onOpenList(): void;
  onOpenSearch(): void;
}

export function HomeContent({
  point,
  location,
  weatherResult,
  onOpenList,
  onOpenSearch,
}: HomeContentProps): ReactElement {
  const { t } = useTranslation();
  const dispatch = useAppDispatch();
  const queryClient = useQueryClient();
  const currentTime = useCurrentTime();
  const referenceTime = useReferenceTime();
  const localTime = toLocationTime(referenceTime ?? currentTime, location);
  const { categoryIds, reason } = getSuggestions(
    localTime.hour(),
    weatherResult.weather,
  );
  const { query, placesResult } = useNearestPlaces(point, categoryIds);
  const sightsResult = useTopSights(point);
  useDevicePositionUpdates();
  const refreshProps = useNearbyRefresh(() => {
    weatherResult.refetch();
    sightsResult.refetch();
    queryClient.invalidateQueries({ queryKey: createEventsQueryKey() });
    return placesResult.refetch();
  });

  function openList(category: PlaceCategoryId | null): void {
    dispatch(setCategory(category));
    onOpenList();
  }

  return (
    <ScreenScrollView
      refreshControl={<RefreshControl {...refreshProps} />}
      contentContainerStyle={styles.content}
    >
      <ListBanners placesResult={placesResult} />
      <WeatherCard
        weather={weatherResult.weather}
        isLoading={weatherResult.isLoading}
        isPlanned={referenceTime !== undefined}
        location={location}
        localTime={localTime}
        reason={reason}
      />
      <SearchButton onPress={onOpenSearch} />
      <View style={styles.suggestions}>
        <HeadingRow
          title={t(referenceTime ? 'home.suggestedThen' : 'home.suggestedNow')}
        >
          <PlanAheadButton location={location} />
        </HeadingRow>
        <SuggestionChips
          categoryIds={categoryIds}
          isLoading={weatherResult.isLoading}
          onPress={openList}
        />
      </View>
      <OpenNowSwitch />
      <CategoryChips onPress={openList} />
      <NearestPlacesSection
        query={query}
        placesResult={placesResult}
        onSeeAll={() => openList(query.category ?? null)}
      />
      <TopSightsSection sights={sightsResult.sights} />
      <TodayEventsSection point={point} location={location} />
      <ItineraryCard cityKey={location.cityKey} />
    </ScreenScrollView>
  );
}

const styles = StyleSheet.create({
  content: { gap: SPACING.sm, paddingTop: SPACING.xs },
  suggestions: { marginTop: -SPACING.xs },
});
