import { VectorTile } from '@mapbox/vector-tile';
import { gunzipSync } from 'node:zlib';
import Pbf from 'pbf';
import { getErrorCode } from './error.utils';
import { MEGABYTE } from './size.constants';

export const MAX_BLOCK_MEGABYTES = 10;

export interface ParsedVectorTile {
  /** A layer's features are decoded on access. */
  layers: VectorTile['layers'];
  decompressedByteCount: number;
}

/** Decompresses one tile, directory or metadata block of a basemap archive. */
export function gunzipBlock(bytes: Uint8Array): Buffer {
  try {
    return gunzipSync(bytes, {
      maxOutputLength: MAX_BLOCK_MEGABYTES * MEGABYTE,
    });
  } catch (error) {
    throw getErrorCode(error) === 'ERR_BUFFER_TOO_LARGE'
      ? new Error(
          `it exceeds the limit of ${MAX_BLOCK_MEGABYTES} MB when decompressed`,
        )
      : error;
  }
}

/** Parses a gzipped Mapbox Vector Tile. */
export function parseVectorTile(content: Uint8Array): ParsedVectorTile {
  const bytes = gunzipBlock(content);
  const { layers } = new VectorTile(new Pbf(bytes));
  return { layers, decompressedByteCount: bytes.length };
}
