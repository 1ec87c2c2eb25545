import { getDistanceM, type Coordinates } from '@cityvane/shared';
import { MAP_ZOOMS } from '../constants/map.constants';
import type { MapLayout, MapRegion } from '../types/map.types';
import {
  getMetresPerPoint,
  getUncoveredCenter,
  getUncoveredSize,
  getWorldSize,
  panViewport,
  projectCoordinates,
  toMapRegion,
  toScreenPoint,
  toViewport,
  unprojectPoint,
} from './map-viewport.utils';
import { clampNumber } from './number.utils';

/** The fraction of the uncovered area that fitted points span. Controls float over the rest. */
const FILL_RATIO = 0.7;

/** In points. A pinch or a shaky tap moves the centre less. */
const MIN_PAN_DISTANCE = 24;

/** In points. On a short screen, it keeps a revealed marker below the top inset. */
const MIN_TOP_MARGIN = 32;

/** A larger step would lose the surroundings of a cluster of two. */
const MAX_ZOOM_STEP = 3;

/** Returns the closest region, up to `maxZoom`, that shows all `points`. There must be at least one. */
export function fitRegion(
  points: Coordinates[],
  layout: MapLayout,
  maxZoom: number,
): MapRegion {
  const worldPoints = points.map(projectCoordinates);
  const xValues = worldPoints.map(point => point.x);
  const yValues = worldPoints.map(point => point.y);
  const [left, right] = [Math.min(...xValues), Math.max(...xValues)];
  const [top, bottom] = [Math.min(...yValues), Math.max(...yValues)];
  const { width, height } = getUncoveredSize(layout);
  const worldSize =
    FILL_RATIO * Math.min(width / (right - left), height / (bottom - top));
  return {
    ...unprojectPoint({ x: (left + right) / 2, y: (top + bottom) / 2 }),
    zoom: clampNumber(
      Math.log2(worldSize / getWorldSize(0)),
      MAP_ZOOMS.min,
      maxZoom,
    ),
  };
}

/** Fits `points`, but always zooms in, so that repeated calls separate them on a map of any size. */
export function zoomInOnPoints(
  region: MapRegion,
  layout: MapLayout,
  points: Coordinates[],
): MapRegion {
  const { lat, lng, zoom } = fitRegion(
    points,
    layout,
    region.zoom + MAX_ZOOM_STEP,
  );
  return { lat, lng, zoom: clampNumber(zoom, region.zoom + 1, MAP_ZOOMS.max) };
}

/** Returns `region`, moved just enough that `point` is `clearance` points above the bottom inset. */
export function revealPoint(
  region: MapRegion,
  layout: MapLayout,
  point: Coordinates,
  clearance: number,
): MapRegion {
  const viewport = toViewport(region, layout);
  const maxY =
    layout.insets.top +
    Math.max(getUncoveredSize(layout).height - clearance, MIN_TOP_MARGIN);
  const offsetY = maxY - toScreenPoint(viewport, point).y;
  if (offsetY >= 0) {
    return region;
  }
  return toMapRegion(
    panViewport(viewport, { x: 0, y: offsetY }, getUncoveredCenter(layout)),
    layout,
  );
}

export function isPannedFrom(origin: Coordinates, region: MapRegion): boolean {
  return (
    getDistanceM(origin, region) >=
    MIN_PAN_DISTANCE * getMetresPerPoint(region.zoom, region.lat)
  );
}
