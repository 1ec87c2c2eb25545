import type { Coordinates } from '@cityvane/shared';
import { useState, type ReactElement, type ReactNode } from 'react';
import { StyleSheet, View, type LayoutChangeEvent } from 'react-native';
import { useDependencies } from '../../contexts/DependenciesContext';
import { useAppSelector } from '../../store/store.hooks';
import type {
  MapFocus,
  MapMarker,
  MapProps,
  Size,
} from '../../types/map.types';
import {
  canSplitCluster,
  clusterMarkers,
  spreadStops,
  toClusterMarker,
  type MarkerCluster,
} from '../../utils/map-cluster.utils';
import { revealPoint, zoomInOnPoints } from '../../utils/map-region.utils';
import { useMapBackground } from './AppMap/hooks/useMapBackground';
import { useMapRegion } from './AppMap/hooks/useMapRegion';

const NO_INSETS = { top: 0, bottom: 0 };

type ForwardedProps = Pick<
  MapProps,
  | 'insets'
  | 'markers'
  | 'circles'
  | 'pin'
  | 'coveredHeight'
  | 'isInteractive'
  | 'onMapPress'
  | 'onPinChange'
>;

interface AppMapProps extends Partial<ForwardedProps> {
  focus: MapFocus;
  /** Joined by a line. They are moved apart, never clustered. */
  stops?: MapMarker[];
  /** `markers` are hidden from this zoom on. */
  markerZoomLimit?: number;
  /** The id of a marker or a stop. */
  selectedId?: string;
  /** The height above the bottom inset that a selection's card will cover. A pressed marker moves clear of it. */
  selectionClearance?: number;
  /** Receives several ids for markers at one position. */
  onSelect?(ids: string[]): void;
  /** Renders controls over the map. `pannedCenter` is null until the user pans. */
  renderOverlay?(pannedCenter: Coordinates | null): ReactNode;
}

/** Fills its parent with the injected `MapView`, and fits and clusters for it. */
export function AppMap(props: AppMapProps): ReactElement {
  const [size, setSize] = useState<Size | null>(null);

  function handleLayout({ nativeEvent }: LayoutChangeEvent): void {
    const { width, height } = nativeEvent.layout;
    // A hidden screen can report an empty layout.
    if (width > 0 && height > 0) {
      setSize({ width, height });
    }
  }

  return (
    <View
      testID="map-frame"
      style={StyleSheet.absoluteFill}
      onLayout={handleLayout}
    >
      {size && <MeasuredMap {...props} size={size} />}
    </View>
  );
}

function MeasuredMap({
  size,
  focus,
  insets = NO_INSETS,
  markers = [],
  stops = [],
  circles = [],
  markerZoomLimit = Infinity,
  selectedId,
  selectionClearance = 0,
  isInteractive = true,
  onSelect,
  renderOverlay,
  ...mapProps
}: AppMapProps & { size: Size }): ReactElement {
  const { MapView } = useDependencies();
  const devicePoint = useAppSelector(state => state.location.devicePoint);
  const layout = { size, insets };
  const { region, pannedCenter, moveMap } = useMapRegion(focus, layout);
  const background = useMapBackground(region);
  const clusters = [
    ...clusterMarkers(
      region.zoom < markerZoomLimit ? markers : [],
      region.zoom,
    ),
    ...spreadStops(stops, region.zoom).map((stop): MarkerCluster => [stop]),
  ];

  function handleMarkerPress(markerId: string): void {
    const cluster = clusters.find(([marker]) => marker.id === markerId);
    if (!cluster) {
      return;
    }
    if (canSplitCluster(cluster)) {
      moveMap(zoomInOnPoints(region, layout, cluster), 'marker');
    } else {
      moveMap(
        revealPoint(region, layout, cluster[0], selectionClearance),
        'marker',
      );
      onSelect?.(cluster.map(marker => marker.id));
    }
  }

  return (
    <>
      <MapView
        {...mapProps}
        {...layout}
        region={region}
        markers={clusters.map(cluster => toClusterMarker(cluster, selectedId))}
        line={stops}
        circles={circles}
        userPosition={devicePoint}
        background={background}
        isInteractive={isInteractive}
        onRegionChange={nextRegion => moveMap(nextRegion, 'gesture')}
        onMarkerPress={handleMarkerPress}
      />
      {renderOverlay?.(pannedCenter)}
    </>
  );
}
