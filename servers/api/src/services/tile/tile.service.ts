import {
  isTileInBasemap,
  SECOND_MS,
  type TileAddress,
  type TileParams,
} from '@cityvane/shared';
import { hash } from 'node:crypto';
import type { Pool } from 'pg';
import {
  findDataTile,
  listBasemaps,
} from '../../db/repositories/basemap.repository';
import type { StoredBasemap } from '../../types/basemap.types';
import { ApiError } from '../../utils/api-error';
import { getDataTileAddress, toBasemap } from '../../utils/basemap.utils';
import { createCachedLoader } from '../../utils/cache.utils';
import type { DrawingPool } from './drawing-pool';
import { createTileCache } from './tile-cache';

/** A process notices another's import within this time, and a cached tile needs no query. */
const BASEMAP_LIST_TTL_MS = SECOND_MS;

const CACHE_LIMITS = { maxBytes: 64_000_000, maxPendingCount: 64 };

interface TileCoverage {
  /** The basemaps that include the tile, in order of preference. */
  basemaps: StoredBasemap[];
  /** Changes when one of them is added, replaced or removed. */
  version: string;
}

interface TileService {
  /** Throws a 404 error for a tile outside every basemap. */
  getCoverage(address: TileAddress): Promise<TileCoverage>;
  /** Returns a WebP image. `authorizeDrawing` is called, and may throw, only if the tile is undrawn. */
  getImage(
    tile: TileParams,
    coverage: TileCoverage,
    authorizeDrawing: () => Promise<void>,
  ): Promise<Buffer>;
}

function createNotFoundError(): ApiError {
  return new ApiError(404, 'tile_not_found', 'No basemap has this tile');
}

export function createTileService(
  database: Pool,
  drawingPool: Pick<DrawingPool, 'drawTile'>,
): TileService {
  const tileCache = createTileCache(CACHE_LIMITS);
  const getBasemaps = createCachedLoader(
    () => listBasemaps(database),
    BASEMAP_LIST_TTL_MS,
  );

  async function drawTile(
    tile: TileParams,
    basemaps: StoredBasemap[],
  ): Promise<Buffer> {
    // An extract of a polygon lacks some of the tiles within its bounds.
    for (const { sourceId, maxDataZoom } of basemaps) {
      const address = getDataTileAddress(tile, maxDataZoom);
      const dataTile = await findDataTile(database, sourceId, address);
      if (dataTile) {
        return drawingPool.drawTile({ tile, dataTile });
      }
    }
    throw createNotFoundError();
  }

  return {
    async getCoverage(address) {
      const basemaps = (await getBasemaps()).filter(basemap =>
        isTileInBasemap(address, toBasemap(basemap)),
      );
      if (basemaps.length === 0) {
        throw createNotFoundError();
      }
      const versions = basemaps.map(basemap => basemap.version);
      return {
        basemaps,
        version: hash('sha256', versions.join(), 'base64url'),
      };
    },
    async getImage(tile, { basemaps, version }, authorizeDrawing) {
      const key = [version, tile.theme, tile.z, tile.x, tile.y].join('/');
      if (!tileCache.hasImage(key)) {
        await authorizeDrawing();
      }
      return tileCache.getImage(key, () => drawTile(tile, basemaps));
    },
  };
}
