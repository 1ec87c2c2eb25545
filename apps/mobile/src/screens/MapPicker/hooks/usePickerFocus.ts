import type { Coordinates } from '@cityvane/shared';
import { nanoid } from '@reduxjs/toolkit';
import { useState } from 'react';
import { MAP_ZOOMS } from '../../../constants/map.constants';
import { useSearchPoint } from '../../../hooks/useSearchPoint';
import type { MapFocus } from '../../../types/map.types';
import type { SearchResult } from '../../../types/response.types';
import { isKeyOf } from '../../../utils/type-guard.utils';
import { FALLBACK_POINT } from './usePin';

const RESULT_ZOOMS = {
  city: MAP_ZOOMS.city,
  neighbourhood: MAP_ZOOMS.neighbourhood,
  place: MAP_ZOOMS.place,
};

interface PickerFocus {
  focus: MapFocus;
  zoomToResult(point: Coordinates, kind: SearchResult['kind']): void;
}

/** The map opens at street scale on the search point, else on the covered cities. */
export function usePickerFocus(cities: Coordinates[]): PickerFocus {
  const searchPoint = useSearchPoint();
  const [resultFocus, setResultFocus] = useState<MapFocus | null>(null);
  const initialFocus = searchPoint
    ? { key: 'search-point', points: [searchPoint], maxZoom: MAP_ZOOMS.street }
    : {
        key: 'cities',
        points: cities.length > 0 ? cities : [FALLBACK_POINT],
        maxZoom: cities.length > 0 ? MAP_ZOOMS.city : MAP_ZOOMS.min,
      };

  return {
    focus: resultFocus ?? initialFocus,
    zoomToResult: (point, kind) =>
      setResultFocus({
        // Unique, so that choosing the same result again returns the map to it.
        key: nanoid(),
        points: [point],
        maxZoom: isKeyOf(RESULT_ZOOMS, kind)
          ? RESULT_ZOOMS[kind]
          : MAP_ZOOMS.street,
      }),
  };
}
