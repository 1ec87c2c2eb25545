import { LRUCache } from 'lru-cache';
import { ApiError } from '../../utils/api-error';

interface TileCacheLimits {
  maxBytes: number;
  /** Bounds the tiles that are being read, queued or drawn. */
  maxPendingCount: number;
}

interface TileCache {
  /** True if the image is cached or being drawn. */
  hasImage(key: string): boolean;
  /** Concurrent calls for one key share one call of `drawImage`. A failure is not cached. */
  getImage(key: string, drawImage: () => Promise<Buffer>): Promise<Buffer>;
}

export function createTileCache({
  maxBytes,
  maxPendingCount,
}: TileCacheLimits): TileCache {
  const images = new LRUCache<string, Buffer>({
    maxSize: maxBytes,
    sizeCalculation: image => image.length,
  });
  const pendingImages = new Map<string, Promise<Buffer>>();

  return {
    hasImage: key => images.has(key) || pendingImages.has(key),
    async getImage(key, drawImage) {
      const knownImage = images.get(key) ?? pendingImages.get(key);
      if (knownImage) {
        return knownImage;
      }
      if (pendingImages.size >= maxPendingCount) {
        throw new ApiError(
          503,
          'tile_queue_full',
          'Too many tiles are waiting to be drawn',
        );
      }
      const pendingImage = drawImage();
      pendingImages.set(key, pendingImage);
      try {
        const image = await pendingImage;
        images.set(key, image);
        return image;
      } finally {
        pendingImages.delete(key);
      }
    },
  };
}
