import type { Coordinates } from '@cityvane/shared';
import { useState, type ReactElement, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { ActivityIndicator, ScrollView, StyleSheet, View } from 'react-native';
import { Card } from '../../components/Card';
import { MIN_HEIGHTS, SPACING } from '../../constants/theme.constants';
import { useAppTheme } from '../../contexts/ThemeContext';
import { useBottomInset } from '../../hooks/useBottomInset';
import type { MapCircle, MapFocus, MapMarker } from '../../types/map.types';
import { AppMap } from './AppMap';
import { SelectionPager } from './ResultsMap/SelectionPager';

/** For the map's credit and the List button. */
const DEFAULT_FOOTER_HEIGHT = MIN_HEIGHTS.touchTarget + SPACING.md;

/** The card's pager, and the lower half of a selected marker. */
const CARD_MARGIN = MIN_HEIGHTS.touchTarget + SPACING.lg;

interface ResultsMapProps {
  focus: MapFocus;
  markers: MapMarker[];
  circles?: MapCircle[];
  /** The usual height of what `renderSelection` returns. */
  selectionHeight: number;
  /** The height that stays uncovered below the card. */
  footerHeight?: number;
  /** Fills the card while nothing is selected, such as an empty state. */
  notice?: ReactNode;
  /** Returns the card's content for the selected marker. */
  renderSelection(markerId: string): ReactNode;
  /** Returns the controls at the top. `pannedCenter` is null until the user pans. */
  renderActions(pannedCenter: Coordinates | null): ReactNode;
}

/** A list's rows as markers, with the selected one in a card. */
export function ResultsMap({
  focus,
  markers,
  circles,
  selectionHeight,
  footerHeight = DEFAULT_FOOTER_HEIGHT,
  notice,
  renderSelection,
  renderActions,
}: ResultsMapProps): ReactElement {
  const { t } = useTranslation();
  const { colors } = useAppTheme();
  const bottomInset = useBottomInset();
  const [cardHeight, setCardHeight] = useState(0);
  const [selection, setSelection] = useState({
    focusKey: focus.key,
    ids: [] as string[],
    index: 0,
  });
  const selectedIds =
    selection.focusKey === focus.key
      ? selection.ids.filter(id => markers.some(marker => marker.id === id))
      : [];
  const selectedIndex = Math.min(selection.index, selectedIds.length - 1);
  const selectedId = selectedIds.at(selectedIndex);
  const cardContent =
    selectedId === undefined ? notice : renderSelection(selectedId);

  function selectMarkers(ids: string[], index = 0): void {
    setSelection({ focusKey: focus.key, ids, index });
  }

  function renderOverlay(pannedCenter: Coordinates | null): ReactElement {
    return (
      <View
        style={[styles.overlay, { paddingBottom: bottomInset + footerHeight }]}
      >
        <View style={styles.actions}>
          {focus.isLoading ? (
            <Card style={styles.spinner}>
              <ActivityIndicator
                color={colors.accent}
                aria-label={t('common.loading')}
              />
            </Card>
          ) : (
            renderActions(pannedCenter)
          )}
        </View>
        {cardContent && (
          <Card
            testID="map-card"
            aria-live="polite"
            onLayout={event => setCardHeight(event.nativeEvent.layout.height)}
            style={styles.card}
          >
            <ScrollView alwaysBounceVertical={false}>
              <View style={selectedId !== undefined && styles.selection}>
                {cardContent}
              </View>
            </ScrollView>
            {/* Below the content, so that its buttons stay put when the card's height changes. */}
            {selectedIds.length > 1 && (
              <SelectionPager
                label={t('map.pager.position', {
                  number: selectedIndex + 1,
                  total: selectedIds.length,
                })}
                index={selectedIndex}
                count={selectedIds.length}
                onChange={index => selectMarkers(selectedIds, index)}
              />
            )}
          </Card>
        )}
      </View>
    );
  }

  return (
    <View style={styles.map}>
      <AppMap
        focus={focus}
        insets={{ top: MIN_HEIGHTS.touchTarget, bottom: bottomInset }}
        markers={markers}
        circles={circles}
        coveredHeight={cardContent ? footerHeight + cardHeight : 0}
        selectedId={selectedId}
        selectionClearance={footerHeight + selectionHeight + CARD_MARGIN}
        onSelect={selectMarkers}
        onMapPress={() => selectMarkers([])}
        renderOverlay={renderOverlay}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  map: { flex: 1 },
  overlay: {
    flex: 1,
    justifyContent: 'space-between',
    paddingHorizontal: SPACING.gutter,
    pointerEvents: 'box-none',
  },
  actions: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    justifyContent: 'center',
    columnGap: SPACING.xs,
    paddingTop: SPACING.xs,
    pointerEvents: 'box-none',
  },
  spinner: { marginTop: SPACING.xs, padding: SPACING.sm },
  card: { flexShrink: 1, padding: 0 },
  selection: { paddingHorizontal: SPACING.gutter },
});
