import {
  Compression,
  ResolvedValueCache,
  type Cache,
  type DecompressFunc,
  type Source,
} from 'pmtiles';
import { MEGABYTE } from '../../utils/size.constants';
import {
  gunzipBlock,
  MAX_BLOCK_MEGABYTES,
} from '../../utils/vector-tile.utils';

/** 20 bytes for each tile of the largest allowed extract. Parsing multiplies the size by up to 60. */
const MAX_DIRECTORY_MEGABYTES = 2;

export const decompressBlock: DecompressFunc = async (bytes, compression) =>
  compression === Compression.Gzip
    ? new Uint8Array(gunzipBlock(new Uint8Array(bytes))).buffer
    : bytes;

export const skipDecompression: DecompressFunc = async bytes => bytes;

/** Reads an archive's blocks: its header, directories, metadata and tiles. */
export function createBlockSource(file: Blob, key: string): Source {
  return {
    getKey: () => key,
    async getBytes(offset, length) {
      if (length > MAX_BLOCK_MEGABYTES * MEGABYTE) {
        throw new Error(
          `a block of ${length} bytes exceeds the limit of ${MAX_BLOCK_MEGABYTES} MB`,
        );
      }
      return { data: await file.slice(offset, offset + length).arrayBuffer() };
    },
  };
}

/** Keeps every directory of one archive, so that the limit on their total size bounds memory and time. */
export function createDirectoryCache(): Cache {
  let byteCount = 0;
  return new ResolvedValueCache(Infinity, true, async (bytes, compression) => {
    const directory = await decompressBlock(bytes, compression);
    byteCount += Math.max(directory.byteLength, bytes.byteLength);
    if (byteCount > MAX_DIRECTORY_MEGABYTES * MEGABYTE) {
      throw new Error(
        `the directories exceed the limit of ${MAX_DIRECTORY_MEGABYTES} MB when decompressed`,
      );
    }
    return directory;
  });
}
