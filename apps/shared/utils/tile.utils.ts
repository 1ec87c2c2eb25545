import type { Coordinates } from '../schemas/common.schema';
import type { Basemap, Bounds, TileAddress } from '../schemas/tile.schema';
import { toRadians } from './geo.utils';

/** The maximums are inclusive. */
interface TileRange {
  minX: number;
  minY: number;
  maxX: number;
  maxY: number;
}

/** Returns the Web Mercator tile that contains the point, or the nearest one beyond 85° of latitude. */
export function getTileAddress(
  { lat, lng }: Coordinates,
  zoom: number,
): TileAddress {
  const tileCount = 2 ** zoom;
  const toIndex = (fraction: number): number =>
    Math.max(0, Math.min(Math.floor(fraction * tileCount), tileCount - 1));
  return {
    z: zoom,
    x: toIndex(0.5 + lng / 360),
    y: toIndex(0.5 - Math.asinh(Math.tan(toRadians(lat))) / (2 * Math.PI)),
  };
}

export function getTileRange(bounds: Bounds, zoom: number): TileRange {
  const first = getTileAddress({ lat: bounds.north, lng: bounds.west }, zoom);
  const last = getTileAddress({ lat: bounds.south, lng: bounds.east }, zoom);
  return { minX: first.x, minY: first.y, maxX: last.x, maxY: last.y };
}

export function isTileInBasemap(
  { z, x, y }: TileAddress,
  { bounds, minZoom, maxZoom }: Basemap,
): boolean {
  if (z < minZoom || z > maxZoom) {
    return false;
  }
  const { minX, minY, maxX, maxY } = getTileRange(bounds, z);
  return x >= minX && x <= maxX && y >= minY && y <= maxY;
}
