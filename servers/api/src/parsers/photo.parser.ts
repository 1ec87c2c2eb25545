import sharp from 'sharp';

export interface PhotoSize {
  maxEdgePixels: number;
  jpegQuality: number;
}

/** Fills the width of a large phone at three pixels per point. */
export const PLACE_PHOTO_SIZE: PhotoSize = {
  maxEdgePixels: 1280,
  jpegQuality: 80,
};
/** One copy serves a list of cards, and fills a page's width at two pixels per point. */
export const EVENT_IMAGE_SIZE: PhotoSize = {
  maxEdgePixels: 800,
  jpegQuality: 75,
};

const MAX_INPUT_PIXEL_COUNT = 120_000_000;
/** Enough for a picture card. */
const MAX_THUMBNAIL_EDGE_PIXELS = 400;
const THUMBNAIL_JPEG_QUALITY = 70;
/** SVG is excluded: it can refer to other files, and take minutes to render. */
const PHOTO_FORMATS = ['jpeg', 'png', 'webp', 'gif', 'tiff', 'heif'];

/** Returns an upright JPEG without the original's metadata, such as its GPS position. */
export async function resizePhoto(
  content: Buffer,
  { maxEdgePixels, jpegQuality }: PhotoSize,
): Promise<Buffer> {
  const image = sharp(content, {
    limitInputPixels: MAX_INPUT_PIXEL_COUNT,
    failOn: 'error',
    autoOrient: true,
  });
  const { format } = await image.metadata();
  if (!PHOTO_FORMATS.includes(format)) {
    throw new Error(`${format} is not a photo format`);
  }
  return image
    .resize(maxEdgePixels, maxEdgePixels, {
      fit: 'inside',
      withoutEnlargement: true,
    })
    .flatten({ background: 'white' })
    .jpeg({ quality: jpegQuality, progressive: true })
    .toBuffer();
}

/** `photoContent` is a result of `resizePhoto`. */
export function createThumbnail(photoContent: Buffer): Promise<Buffer> {
  return sharp(photoContent)
    .resize(MAX_THUMBNAIL_EDGE_PIXELS, MAX_THUMBNAIL_EDGE_PIXELS, {
      fit: 'inside',
      withoutEnlargement: true,
    })
    .jpeg({ quality: THUMBNAIL_JPEG_QUALITY })
    .toBuffer();
}
