import type { Coordinates } from '@cityvane/shared';
import { useState } from 'react';
import { shallowEqual } from 'react-redux';
import type {
  MapFocus,
  MapLayout,
  MapRegion,
} from '../../../../types/map.types';
import { fitRegion, isPannedFrom } from '../../../../utils/map-region.utils';

interface MapRegionState {
  region: MapRegion;
  /** The map's centre once the user has panned away from the focus, else null. */
  pannedCenter: Coordinates | null;
  moveMap(region: MapRegion, cause: 'gesture' | 'marker'): void;
}

export function useMapRegion(
  focus: MapFocus,
  layout: MapLayout,
): MapRegionState {
  const fittedRegion = fitRegion(focus.points, layout, focus.maxZoom);
  const initialState = {
    focusKey: focus.key,
    fittedRegion,
    movedRegion: null as MapRegion | null,
    hasGesture: false,
  };
  const [state, setState] = useState(initialState);
  const isFitOutdated =
    state.focusKey !== focus.key ||
    (!state.movedRegion && !shallowEqual(state.fittedRegion, fittedRegion));
  if (isFitOutdated && !focus.isLoading) {
    setState(initialState);
  }

  const region = state.movedRegion ?? state.fittedRegion;
  const isPanned =
    state.hasGesture &&
    !isFitOutdated &&
    isPannedFrom(state.fittedRegion, region);
  return {
    region,
    pannedCenter: isPanned ? { lat: region.lat, lng: region.lng } : null,
    moveMap: (movedRegion, cause) =>
      setState(current => ({
        ...current,
        movedRegion,
        hasGesture: current.hasGesture || cause === 'gesture',
      })),
  };
}
