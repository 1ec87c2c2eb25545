import { getDistanceM, type Bounds } from '@cityvane/shared';
import { clamp } from 'es-toolkit';
import { replaceBasemap } from '../../db/repositories/basemap.repository';
import {
  openBasemapArchive,
  readArchivePart,
  type BasemapArchive,
} from '../../parsers/basemap/archive.parser';
import { validateVectorTile } from '../../parsers/basemap/tile-validation';
import type { City, SourceEntry } from '../../types/city.types';
import type { SourceImporter } from '../../types/import.types';
import { MEGABYTE } from '../../utils/size.constants';

const MAX_DECOMPRESSED_MEGABYTES = 2000;

interface ValidatedArchive extends BasemapArchive {
  tileCount: number;
}

function assertOverlapsCity(
  { west, south, east, north }: Bounds,
  city: City,
): void {
  const distanceM = getDistanceM(city, {
    lat: clamp(city.lat, south, north),
    lng: clamp(city.lng, west, east),
  });
  if (distanceM > city.radiusKm * 1000) {
    throw new Error(
      `the archive covers ${west},${south},${east},${north} (west, south, east, north), which is ${Math.round(distanceM / 1000)} km from center`,
    );
  }
}

/** Parses every tile, so that a damaged one fails the import and not a request. Returns their count. */
async function validateTiles(archive: BasemapArchive): Promise<number> {
  let tileCount = 0;
  let byteCount = 0;
  let hasRoads = false;
  for await (const { z, x, y, content } of archive.readTiles()) {
    const tile = await readArchivePart(`tile ${z}/${x}/${y}`, () =>
      validateVectorTile(content),
    );
    tileCount += 1;
    // Padding can make the stored bytes the larger number.
    byteCount += Math.max(tile.decompressedByteCount, content.length);
    hasRoads ||= 'roads' in tile.layers;
    if (byteCount > MAX_DECOMPRESSED_MEGABYTES * MEGABYTE) {
      throw new Error(
        `the archive's tiles exceed the limit of ${MAX_DECOMPRESSED_MEGABYTES} MB when decompressed`,
      );
    }
  }
  if (!hasRoads) {
    throw new Error('the archive has no tile with roads');
  }
  return tileCount;
}

export const basemapImporter: SourceImporter<SourceEntry, ValidatedArchive> = {
  async readSource({ city, filePath }) {
    const archive = await openBasemapArchive(filePath);
    assertOverlapsCity(archive.extent.bounds, city);
    return { ...archive, tileCount: await validateTiles(archive) };
  },
  async writeSource({ transaction, sourceId }, archive) {
    await replaceBasemap(
      transaction,
      sourceId,
      archive.extent,
      archive.readTiles(),
    );
    return { importedCount: archive.tileCount, skippedRecords: [] };
  },
};
