import { EARTH_RADIUS_M, toRadians, type Coordinates } from '@cityvane/shared';
import { geoMercator } from 'd3-geo';
import { MAP_ZOOMS } from '../constants/map.constants';
import type { MapLayout, MapRegion, Point, Size } from '../types/map.types';
import { clampNumber } from './number.utils';

const WORLD_SIZE_AT_ZOOM_0 = 256;

export interface Viewport {
  /** The world point at the view's top left corner. */
  origin: Point;
  zoom: number;
}

/** Projects to world points, whose x and y run from 0 to 1. */
export const WORLD_PROJECTION = geoMercator()
  .scale(1 / (2 * Math.PI))
  .translate([0.5, 0.5]);

function clampToWorld({ x, y }: Point): Point {
  return { x: clampNumber(x, 0, 1), y: clampNumber(y, 0, 1) };
}

/** Returns the world's width and height in screen points. */
export function getWorldSize(zoom: number): number {
  return WORLD_SIZE_AT_ZOOM_0 * 2 ** zoom;
}

export function getMetresPerPoint(zoom: number, lat: number): number {
  return (
    (2 * Math.PI * EARTH_RADIUS_M * Math.cos(toRadians(lat))) /
    getWorldSize(zoom)
  );
}

export function projectCoordinates({ lat, lng }: Coordinates): Point {
  const [x, y] = WORLD_PROJECTION([lng, lat]) ?? [0, 0];
  return clampToWorld({ x, y });
}

export function unprojectPoint(worldPoint: Point): Coordinates {
  const { x, y } = clampToWorld(worldPoint);
  const [lng, lat] = WORLD_PROJECTION.invert?.([x, y]) ?? [0, 0];
  return { lat, lng };
}

function toWorldPoint({ origin, zoom }: Viewport, screenPoint: Point): Point {
  const worldSize = getWorldSize(zoom);
  return {
    x: origin.x + screenPoint.x / worldSize,
    y: origin.y + screenPoint.y / worldSize,
  };
}

export function toScreenPoint(
  { origin, zoom }: Viewport,
  coordinates: Coordinates,
): Point {
  const { x, y } = projectCoordinates(coordinates);
  const worldSize = getWorldSize(zoom);
  return { x: (x - origin.x) * worldSize, y: (y - origin.y) * worldSize };
}

/** A `screenPoint` beyond the world's edge gives the nearest coordinates on the edge. */
export function toCoordinates(
  viewport: Viewport,
  screenPoint: Point,
): Coordinates {
  return unprojectPoint(toWorldPoint(viewport, screenPoint));
}

function alignViewport(
  worldPoint: Point,
  screenPoint: Point,
  requestedZoom: number,
): Viewport {
  const zoom = clampNumber(requestedZoom, MAP_ZOOMS.min, MAP_ZOOMS.max);
  const worldSize = getWorldSize(zoom);
  return {
    origin: {
      x: worldPoint.x - screenPoint.x / worldSize,
      y: worldPoint.y - screenPoint.y / worldSize,
    },
    zoom,
  };
}

export function getUncoveredSize({ size, insets }: MapLayout): Size {
  return {
    width: size.width,
    height: Math.max(size.height - insets.top - insets.bottom, 1),
  };
}

export function getUncoveredCenter(layout: MapLayout): Point {
  const { width, height } = getUncoveredSize(layout);
  return { x: width / 2, y: layout.insets.top + height / 2 };
}

export function toViewport(region: MapRegion, layout: MapLayout): Viewport {
  return alignViewport(
    projectCoordinates(region),
    getUncoveredCenter(layout),
    region.zoom,
  );
}

export function toMapRegion(viewport: Viewport, layout: MapLayout): MapRegion {
  return {
    ...toCoordinates(viewport, getUncoveredCenter(layout)),
    zoom: viewport.zoom,
  };
}

/** Scales by `factor` and keeps the world point at `focalPoint` in place. */
export function scaleViewport(
  viewport: Viewport,
  factor: number,
  focalPoint: Point,
): Viewport {
  return alignViewport(
    toWorldPoint(viewport, focalPoint),
    focalPoint,
    viewport.zoom + Math.log2(factor),
  );
}

/** Moves the content by `offset`, at most until the world's edge reaches `screenCenter`. */
export function panViewport(
  viewport: Viewport,
  offset: Point,
  screenCenter: Point,
): Viewport {
  const worldCenter = toWorldPoint(viewport, {
    x: screenCenter.x - offset.x,
    y: screenCenter.y - offset.y,
  });
  return alignViewport(clampToWorld(worldCenter), screenCenter, viewport.zoom);
}
