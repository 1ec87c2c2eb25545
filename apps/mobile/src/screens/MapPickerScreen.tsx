import { usePreventRemove } from '@react-navigation/native';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Keyboard, KeyboardAvoidingView, StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { SearchBar } from '../components/SearchBar';
import { MAP_ZOOMS } from '../constants/map.constants';
import { MIN_HEIGHTS, SPACING } from '../constants/theme.constants';
import { useToastInset } from '../contexts/ToastContext';
import { useCoveredCities } from '../hooks/queries/useCoveredCities';
import { useRequirePremium } from '../hooks/useRequirePremium';
import type { RootScreenProps } from '../navigation/navigation.types';
import { refreshDeviceLocation } from '../store/location.thunks';
import { updateSearch } from '../store/search.slice';
import { useAppDispatch } from '../store/store.hooks';
import type { SearchResult } from '../types/response.types';
import { toCityMarker } from '../utils/map-marker.utils';
import { AppMap } from './common/AppMap';
import { useLocationAllowedEffect } from './MapPicker/hooks/useLocationAllowedEffect';
import { usePickerFocus } from './MapPicker/hooks/usePickerFocus';
import { usePin, type PinSelection } from './MapPicker/hooks/usePin';
import { PointCard } from './MapPicker/PointCard';
import { SearchResultsCard } from './MapPicker/SearchResultsCard';

export function MapPickerScreen({
  navigation,
}: RootScreenProps<'MapPicker'>): ReactElement {
  const { t } = useTranslation();
  const dispatch = useAppDispatch();
  const requirePremium = useRequirePremium();
  const insets = useSafeAreaInsets();
  const { data: cities = [] } = useCoveredCities();
  const { pin, placeId, location, isLoadingLabel, setPin } = usePin(cities);
  const { focus, zoomToResult } = usePickerFocus(cities);
  const [query, setQuery] = useState('');
  const [isSearching, setSearching] = useState(false);
  const [cardHeight, setCardHeight] = useState(0);
  const paddingTop = insets.top + SPACING.sm;
  const paddingBottom = Math.max(insets.bottom, SPACING.gutter);
  useToastInset(paddingBottom + cardHeight);

  function closeSearch(): void {
    Keyboard.dismiss();
    setSearching(false);
  }
  // Going back closes the results first.
  usePreventRemove(isSearching, closeSearch);

  function movePin(selection: PinSelection): void {
    closeSearch();
    setQuery('');
    setPin(selection);
  }

  function selectResult(result: SearchResult): void {
    movePin(result);
    zoomToResult(result, result.kind);
  }

  function selectCity([cityKey]: string[]): void {
    const city = cities.find(({ key }) => key === cityKey);
    if (city) {
      movePin(city);
      zoomToResult(city, 'city');
    }
  }

  function setSearchPointToPin(): void {
    dispatch(updateSearch({ pickedPoint: pin }));
    navigation.goBack();
  }

  function resetPoint(): void {
    dispatch(updateSearch({ pickedPoint: null }));
    dispatch(refreshDeviceLocation());
    navigation.goBack();
  }

  useLocationAllowedEffect(() => {
    dispatch(updateSearch({ pickedPoint: null }));
    navigation.popTo('Main', {
      screen: 'HomeTab',
      params: { screen: 'Home', pop: true },
    });
  });

  return (
    <View style={styles.screen}>
      <AppMap
        focus={focus}
        pin={{ ...pin, label: t('mapPicker.pinLabel', { name: pin.label }) }}
        markers={cities.map(toCityMarker)}
        markerZoomLimit={MAP_ZOOMS.region}
        circles={cities.map(({ lat, lng, radiusKm }) => ({
          lat,
          lng,
          radiusM: radiusKm * 1000,
          tone: 'success',
        }))}
        insets={{
          top: paddingTop + MIN_HEIGHTS.touchTarget,
          bottom: paddingBottom + cardHeight,
        }}
        onSelect={selectCity}
        onMapPress={movePin}
        onPinChange={movePin}
      />
      <KeyboardAvoidingView
        behavior="padding"
        enabled={isSearching}
        style={styles.overlay}
      >
        <View
          style={[
            styles.overlay,
            styles.controls,
            { paddingTop, paddingBottom },
          ]}
        >
          <SearchBar
            label={t('mapPicker.search.label')}
            placeholder={t('mapPicker.search.placeholder')}
            query={query}
            onChangeQuery={setQuery}
            onFocus={() => setSearching(true)}
            onBack={() => navigation.goBack()}
          />
          {isSearching ? (
            <SearchResultsCard
              query={query.trim()}
              origin={pin}
              cities={cities}
              onSelect={selectResult}
            />
          ) : (
            <PointCard
              name={pin.label}
              placeId={placeId}
              location={location}
              isLoadingName={isLoadingLabel}
              onExplore={() => requirePremium('explore', setSearchPointToPin)}
              onReset={resetPoint}
              onLayout={event => setCardHeight(event.nativeEvent.layout.height)}
            />
          )}
        </View>
      </KeyboardAvoidingView>
    </View>
  );
}

const styles = StyleSheet.create({
  screen: { flex: 1 },
  overlay: { flex: 1, pointerEvents: 'box-none' },
  controls: { gap: SPACING.sm, paddingHorizontal: SPACING.gutter },
});
